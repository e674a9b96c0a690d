import type { ReactElement } from 'react';
import { G, Path } from 'react-native-svg';
import { ARTWORK } from '../../../constants';
import type { Badge } from '../../../rules';
import {
  disc,
  LEAF,
  mirrored,
  Repeated,
  SPARKLE,
  type Placement,
} from './shapes';

/** Two branches that climb a circle from its foot, with a pair of leaves at each angle. */
function laurel(radius: number, angles: number[]): Placement[] {
  // From the tip down, so that each pair lies over the one above it.
  return mirrored(
    angles.flatMap((degrees, index): Placement[] => {
      const radians = (degrees * Math.PI) / 180;
      const x = radius * Math.sin(radians);
      const y = radius * Math.cos(radians);
      const along = 90 - degrees - 8;
      return index === 0
        ? [[x, y, along, 0.75]]
        : [
            [x, y, along - 30, 0.72],
            [x, y, along + 32, 0.8],
          ];
    }),
  );
}

const WINGS = mirrored([
  [28, 31, 84, 1],
  [33, 22, 72, 1.25],
  [36, 10, 57, 1.5],
  [37, -4, 40, 1.85],
]);

const LEAVES: Partial<Record<Badge, Placement[]>> = {
  hero: WINGS,
  champion: laurel(52, [84, 76, 61, 46, 31, 16, 1]),
  legend: laurel(55, [98, 90, 76, 62, 48, 34, 19, 3]),
};

const SPARKLES: Partial<Record<Badge, Placement[]>> = {
  champion: mirrored([[33, -40, 0, 1.2]]),
  legend: mirrored([
    [25, -44, 0, 1.6],
    [36, -56, 0, 0.8],
  ]),
};

interface Props {
  badge: Badge;
  metal: string;
  edge: string;
}

/** The wings, laurels and sparkles behind the higher emblems. */
export function Ornaments({ badge, metal, edge }: Props): ReactElement {
  return (
    <G fill={metal} stroke={edge} strokeWidth={0.7} strokeLinejoin="round">
      <Repeated shape={LEAF} at={LEAVES[badge] ?? []} />
      <Repeated shape={SPARKLE} at={SPARKLES[badge] ?? []} />
    </G>
  );
}

/** The stones in the band of the Legend's crown. */
export function Jewels({ edge }: { edge: string }): ReactElement {
  return (
    <G stroke={edge} strokeWidth={0.7}>
      <Path d="M0 34.5L7 39.5L0 44.5L-7 39.5Z" fill={ARTWORK.ruby} />
      <Path d={disc(2.8, -29, 37) + disc(2.8, 29, 37)} fill={ARTWORK.ruby} />
      <Path
        d={disc(2.2, -16.5, 38.7) + disc(2.2, 16.5, 38.7)}
        fill={ARTWORK.shine}
      />
    </G>
  );
}
