import type { ReactElement } from 'react';
import { Defs, G, LinearGradient, Path, Stop } from 'react-native-svg';
import { ARTWORK, BADGE_COLORS } from '../../../constants';
import type { Badge, Milestone } from '../../../rules';
import { Jewels, Ornaments } from './Ornaments';
import { OUTLINES } from './outlines';
import { Plant } from './Plant';
import { Ribbon } from './Ribbon';
import { Shading, useDrawingId } from './Shading';

export interface ArtProps {
  badge: Badge;
  milestone: Milestone | null;
}

/** An earned emblem, drawn as an enamel pin. */
export function EmblemArt({ badge, milestone }: ArtProps): ReactElement {
  const id = useDrawingId();
  const { rim, enamel, plant } = BADGE_COLORS[badge];
  const { body, inlay } = OUTLINES[badge];
  const [rimLight, , rimDark] = rim;
  return (
    <G>
      <Defs>
        <Shading id={`${id}rim`} shades={rim} />
        <Shading id={`${id}enamel`} shades={enamel} />
        <LinearGradient id={`${id}gloss`} x1="0" y1="0" x2="0.7" y2="1">
          <Stop offset={0} stopColor={ARTWORK.shine} stopOpacity={0.24} />
          <Stop offset={0.46} stopColor={ARTWORK.shine} stopOpacity={0.08} />
          <Stop offset={0.465} stopColor={ARTWORK.shine} stopOpacity={0} />
        </LinearGradient>
      </Defs>
      <Ornaments badge={badge} metal={`url(#${id}rim)`} edge={rimDark} />
      <Path
        d={body}
        fill={rimDark}
        transform="translate(0 2.5)"
        stroke={rimDark}
        strokeWidth={1}
      />
      <G strokeLinejoin="round">
        <Path
          d={body}
          fill={`url(#${id}rim)`}
          stroke={rimDark}
          strokeWidth={1}
        />
        <Path d={inlay} fill="none" stroke={rimLight} strokeWidth={3.4} />
        <Path
          d={inlay}
          fill={`url(#${id}enamel)`}
          stroke={enamel[2]}
          strokeWidth={1.2}
        />
      </G>
      <Path d={inlay} fill={`url(#${id}gloss)`} />
      {badge === 'legend' && !milestone && <Jewels edge={rimDark} />}
      <G transform="translate(0 1.6)">
        <Plant badge={badge} fill={enamel[2]} />
      </G>
      <Plant badge={badge} fill={plant.lit} shade={plant.shaded} />
      {milestone && <Ribbon badge={badge} milestone={milestone} />}
    </G>
  );
}
