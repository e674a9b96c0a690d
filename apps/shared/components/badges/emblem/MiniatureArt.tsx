import type { ReactElement } from 'react';
import { Defs, G, Path } from 'react-native-svg';
import { ARTWORK, BADGE_COLORS } from '../../../constants';
import type { Badge } from '../../../rules';
import type { ArtProps } from './EmblemArt';
import { OUTLINES } from './outlines';
import { MiniatureRibbon } from './Ribbon';
import { Shading, useDrawingId } from './Shading';
import { HEART, LEAF, mirrored, Repeated, type Placement } from './shapes';

const STALK = 'M-2.6 0H2.6V31H-2.6Z';

const SYMBOLS: Record<Badge, { shape: string; at: Placement[] }> = {
  beginner: {
    shape: LEAF,
    at: [
      [1, 9, -54, 1.75],
      [-1, 6, 42, 2.05],
    ],
  },
  contributor: {
    shape: LEAF,
    at: [[0, 2, 0, 1.7], ...mirrored([[0, 19, 58, 1.7]])],
  },
  hero: { shape: HEART, at: [[0, 1, 0, 2.7]] },
  champion: { shape: HEART, at: [[0, 2, 0, 1.9]] },
  legend: { shape: HEART, at: [[0, 12, 0, 2.3]] },
};

interface Props extends ArtProps {
  /** One colour in place of the gradient, which halves the elements to draw: for long lists. */
  isFlat?: boolean;
}

/** An earned emblem at the size of a line of text: its silhouette, its colour and one bold symbol. */
export function MiniatureArt({
  badge,
  milestone,
  isFlat,
}: Props): ReactElement {
  if (!milestone) return <Silhouette badge={badge} isFlat={isFlat} />;
  return (
    <G>
      <G transform="translate(0 -12) scale(0.8)">
        <Silhouette badge={badge} isFlat={isFlat} />
      </G>
      <MiniatureRibbon badge={badge} milestone={milestone} />
    </G>
  );
}

function Silhouette({ badge, isFlat }: Omit<Props, 'milestone'>): ReactElement {
  const id = useDrawingId();
  const { rim, enamel } = BADGE_COLORS[badge];
  // The Legend's dark enamel would vanish on a dark ground, so its crown is all gold.
  const [ground, edge, ink] =
    badge === 'legend'
      ? [rim, rim[2], enamel[1]]
      : [enamel, enamel[0], ARTWORK.shine];
  const symbol = SYMBOLS[badge];
  return (
    <G fill={ink}>
      {!isFlat && (
        <Defs>
          <Shading id={id} shades={ground} />
        </Defs>
      )}
      <Path
        d={OUTLINES[badge].body}
        fill={isFlat ? ground[1] : `url(#${id})`}
        stroke={edge}
        strokeWidth={4}
        strokeLinejoin="round"
      />
      <Repeated {...symbol} />
      {symbol.shape === LEAF && <Path d={STALK} />}
    </G>
  );
}
