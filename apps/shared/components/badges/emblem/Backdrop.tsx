// The night, the rays and the falling leaves behind an emblem on show. All centre on 0,0.
import type { ReactElement } from 'react';
import { Defs, G, Path, RadialGradient, Stop } from 'react-native-svg';
import { BADGE_COLORS } from '../../../constants';
import type { Badge } from '../../../rules';
import { stopsOf, useDrawingId } from './Shading';
import { HEART, LEAF, Repeated, SPARKLE, type Placement } from './shapes';

/** The side of a square that holds the rays and the leaves. */
export const BACKDROP_SIDE = 400;

interface Props {
  badge: Badge;
}

interface GlowProps {
  shape: string;
  radius: number;
  /** The gradient's stops, from the centre outwards. */
  children: ReactElement[];
}

function Glow({ shape, radius, children }: GlowProps): ReactElement {
  const id = useDrawingId();
  return (
    <G>
      <Defs>
        <RadialGradient
          id={id}
          gradientUnits="userSpaceOnUse"
          cx={0}
          cy={0}
          r={radius}
        >
          {children}
        </RadialGradient>
      </Defs>
      <Path d={shape} fill={`url(#${id})`} />
    </G>
  );
}

/** Reaches past any frame that it is shown in. */
export function Night({ badge }: Props): ReactElement {
  return (
    <Glow shape="M-400-400h800v800h-800Z" radius={290}>
      {stopsOf(BADGE_COLORS[badge].night)}
    </Glow>
  );
}

const RAYS = Array.from({ length: 16 }, (_, index) => {
  const corner = (turn: number): string => {
    const radians = (Math.PI * (index + turn)) / 8;
    return `${(200 * Math.sin(radians)).toFixed(1)} ${(200 * Math.cos(radians)).toFixed(1)}`;
  };
  return `M0 0L${corner(-0.22)}L${corner(0.22)}Z`;
}).join('');

export function Rays({ badge }: Props): ReactElement {
  const [glow] = BADGE_COLORS[badge].rim;
  return (
    <Glow shape={RAYS} radius={180}>
      <Stop offset={0} stopColor={glow} stopOpacity={0.36} />
      <Stop offset={1} stopColor={glow} stopOpacity={0} />
    </Glow>
  );
}

const LEAVES: Placement[] = [
  [-112, -48, -50, 0.8],
  [104, -58, 35, 0.7],
  [-104, 66, -130, 0.6],
  [128, 38, 115, 0.85],
  [-152, 18, -80, 0.55],
  [62, -80, 60, 0.45],
];
const HEARTS: Placement[] = [
  [-78, -78, -18, 0.55],
  [98, 76, 16, 0.6],
  [152, -26, 22, 0.45],
];
const SPARKLES: Placement[] = [
  [-116, 8, 0, 1.3],
  [112, -14, 0, 0.9],
  [-148, -66, 0, 0.8],
  [142, -80, 0, 1.2],
  [-72, 84, 0, 0.7],
  [-142, 72, 0, 0.9],
  [156, 74, 0, 0.7],
];

export function Confetti({ badge }: Props): ReactElement {
  const { rim, plant } = BADGE_COLORS[badge];
  return (
    <G>
      <G fill={rim[1]}>
        <Repeated shape={LEAF} at={LEAVES} />
      </G>
      <G fill={plant.shaded}>
        <Repeated shape={HEART} at={HEARTS} />
      </G>
      <G fill={plant.lit}>
        <Repeated shape={SPARKLE} at={SPARKLES} />
      </G>
    </G>
  );
}
