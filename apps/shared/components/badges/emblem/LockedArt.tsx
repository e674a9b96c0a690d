import type { ReactElement } from 'react';
import { G, Path } from 'react-native-svg';
import { LOCKED_COLORS } from '../../../constants';
import { useAppearance } from '../../../contexts';
import type { Badge } from '../../../rules';
import { Ornaments } from './Ornaments';
import { OUTLINES } from './outlines';
import { Plant } from './Plant';
import { disc } from './shapes';

const PADLOCK =
  'M-6-3V-5.5a6 6 0 0 1 12 0V-3H6.5q2 0 2 2V8q0 2-2 2H-6.5q-2 0-2-2V-1q0-2 2-2ZM-3.2-3H3.2V-5.5a3.2 3.2 0 0 0-6.4 0Z';

interface Props {
  badge: Badge;
  isDetailed: boolean;
}

/** An emblem still to be earned: grey, with a padlock. */
export function LockedArt({ badge, isDetailed }: Props): ReactElement {
  const { edge, fill, plant } = LOCKED_COLORS[useAppearance().scheme];
  const { body, inlay } = OUTLINES[badge];
  if (!isDetailed) {
    return (
      <G strokeLinejoin="round">
        <Path d={body} fill={fill} stroke={edge} strokeWidth={5} />
        <Path
          d={PADLOCK}
          fill={edge}
          fillRule="evenodd"
          transform="scale(2.2)"
        />
      </G>
    );
  }
  return (
    <G strokeLinejoin="round">
      <Ornaments badge={badge} metal={fill} edge={plant} />
      <Path d={body} fill={fill} stroke={edge} strokeWidth={1.6} />
      <Path d={inlay} fill="none" stroke={plant} strokeWidth={1.2} />
      <Plant badge={badge} fill={plant} />
      <G transform="translate(38 40)">
        <Path d={disc(18)} fill={edge} stroke={fill} strokeWidth={3} />
        <Path d={PADLOCK} fill={fill} fillRule="evenodd" />
      </G>
    </G>
  );
}
