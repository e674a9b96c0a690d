import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import Svg from 'react-native-svg';
import { milestoneFor, type Badge } from '../../../rules';
import { EmblemArt } from './EmblemArt';
import { LockedArt } from './LockedArt';
import { MiniatureArt } from './MiniatureArt';
import { EMBLEM_SIDE, OUTLINES } from './outlines';
import { centredBox } from './shapes';

/** Below this size the ornaments and leaves would blur. */
const DETAILED_FROM = 32;

interface Props {
  badge: Badge;
  /** The giver's count, which adds their marks or stars. */
  givenCount?: number;
  size: number;
  locked?: boolean;
}

/** Decorative: the text or the label beside it names the badge. */
export const Emblem = memo(function Emblem({
  badge,
  givenCount = 0,
  size,
  locked = false,
}: Props): ReactElement {
  const isDetailed = size >= DETAILED_FROM;
  const side = isDetailed ? EMBLEM_SIDE : OUTLINES[badge].span;
  const Earned = isDetailed ? EmblemArt : MiniatureArt;
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox={centredBox(side, side)}>
        {locked ? (
          <LockedArt badge={badge} isDetailed={isDetailed} />
        ) : (
          <Earned badge={badge} milestone={milestoneFor(givenCount)} />
        )}
      </Svg>
    </View>
  );
});
