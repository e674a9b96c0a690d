// The ribbon that shows an emblem's milestones: blossoms for the Champion's marks, and the Legend's stars.
import type { ReactElement } from 'react';
import { Defs, G, Path, Rect } from 'react-native-svg';
import { ARTWORK, BADGE_COLORS, type BadgeColors } from '../../../constants';
import type { Badge, Milestone } from '../../../rules';
import { Shading, useDrawingId } from './Shading';
import { disc, Repeated, type Placement } from './shapes';

// Each reaches 10 from 0,0.
const STAR =
  'M0-10L2.9-4L9.5-3.1L4.8 1.5L5.9 8.1L0 5L-5.9 8.1L-4.8 1.5L-9.5-3.1L-2.9-4Z';
const STAR_FACET = 'M0 0V-10L2.9-4Z';
const PETAL =
  'M0 0C-2.6-2-5-4.6-4.1-7.8C-3.4-10.2-1-10.4 0-8.8C1-10.4 3.4-10.2 4.1-7.8C5-4.6 2.6-2 0 0Z';
const HALF_PETAL = 'M0 0V-8.8C1-10.4 3.4-10.2 4.1-7.8C5-4.6 2.6-2 0 0Z';

const FIVE_WAYS = [0, 72, 144, 216, 288].map((degrees): Placement => [
  0,
  0,
  degrees,
  1,
]);

interface Props {
  badge: Badge;
  milestone: Milestone;
}

/** Where each of `count` things stands in a centred row. */
function rowOf(count: number, spacing: number): number[] {
  return Array.from(
    { length: count },
    (_, index) => (index - (count - 1) / 2) * spacing,
  );
}

function Star({ colors }: { colors: BadgeColors }): ReactElement {
  const { plant, enamel, rim } = colors;
  return (
    <G strokeLinejoin="round">
      <Path d={STAR} fill={enamel[2]} stroke={enamel[2]} strokeWidth={3} />
      <Path d={STAR} fill={plant.lit} stroke={rim[1]} strokeWidth={0.6} />
      <G fill={plant.shaded}>
        <Repeated shape={STAR_FACET} at={FIVE_WAYS} />
      </G>
    </G>
  );
}

function Blossom({ colors }: { colors: BadgeColors }): ReactElement {
  const { plant, enamel, rim } = colors;
  return (
    <G strokeLinejoin="round">
      <G fill={enamel[2]} stroke={enamel[2]} strokeWidth={2.2}>
        <Repeated shape={PETAL} at={FIVE_WAYS} />
      </G>
      <G fill={plant.lit}>
        <Repeated shape={PETAL} at={FIVE_WAYS} />
      </G>
      <G fill={ARTWORK.blossom}>
        <Repeated shape={HALF_PETAL} at={FIVE_WAYS} />
      </G>
      <Path d={disc(2.6)} fill={rim[1]} stroke={rim[2]} strokeWidth={0.5} />
    </G>
  );
}

/** An enamel ribbon with forked tails, across the foot of a detailed emblem. */
export function Ribbon({ badge, milestone }: Props): ReactElement {
  const id = useDrawingId();
  const colors = BADGE_COLORS[badge];
  const { rim, enamel } = colors;
  const Charm = milestone.kind === 'star' ? Star : Blossom;
  const end = 13 + 10 * milestone.level;
  const band = `M${-end} 40Q0 48 ${end} 40V55Q0 63 ${-end} 55Z`;
  const tail = `M${end - 6} 37L${end + 15} 33L${end + 9} 42L${end + 17} 48L${end - 6} 52Z`;
  return (
    <G strokeLinejoin="round">
      <Defs>
        <Shading id={id} shades={enamel} />
      </Defs>
      {[1, -1].map(side => (
        <G key={side} transform={`scale(${side} 1)`}>
          <Path d={tail} stroke={rim[2]} strokeWidth={3} />
          <Path d={tail} fill={enamel[2]} stroke={rim[1]} strokeWidth={1.5} />
        </G>
      ))}
      <Path d={band} stroke={rim[2]} strokeWidth={3.6} />
      <Path d={band} fill={`url(#${id})`} stroke={rim[0]} strokeWidth={1.8} />
      {rowOf(milestone.level, 24).map(x => (
        <G
          key={x}
          transform={`translate(${x} ${50.5 - (x * x) / 400}) scale(1.14)`}
        >
          <Charm colors={colors} />
        </G>
      ))}
    </G>
  );
}

/** The ribbon at the size of a line of text: a plain bar, with charms that can still be counted. */
export function MiniatureRibbon({ badge, milestone }: Props): ReactElement {
  const { rim, enamel } = BADGE_COLORS[badge];
  const isStar = milestone.kind === 'star';
  const width = (isStar ? 12 : 22) + 35 * milestone.level;
  return (
    <G>
      <Rect
        x={-width / 2}
        y={12}
        width={width}
        height={42}
        rx={16}
        fill={enamel[2]}
        stroke={rim[1]}
        strokeWidth={3.5}
      />
      {rowOf(milestone.level, 37).map(x => (
        <G key={x} transform={`translate(${x} 34.5) scale(1.8)`}>
          {isStar ? (
            <Path d={STAR} fill={rim[0]} />
          ) : (
            <G fill={ARTWORK.shine}>
              <Repeated shape={PETAL} at={FIVE_WAYS} />
              <Path d={disc(3)} fill={rim[1]} />
            </G>
          )}
        </G>
      ))}
    </G>
  );
}
