import { useEffect, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withDelay,
  withSpring,
  withTiming,
} from 'react-native-reanimated';
import Svg from 'react-native-svg';
import { SIZE } from '../../constants';
import type { Badge } from '../../rules';
import { BACKDROP_SIDE, Confetti, Night, Rays } from './emblem/Backdrop';
import { Emblem } from './emblem/Emblem';
import { centredBox } from './emblem/shapes';

const HEIGHT = 200;

/** Lets the dialog fade in first. */
const PAUSE_MS = 200;

interface Props {
  badge: Badge;
  givenCount: number;
  /** The emblem springs in amid a burst of leaves, unless the system asks for reduced motion. */
  arrives?: boolean;
}

/** An emblem on show, as wide as its parent. */
export function BadgeStage({
  badge,
  givenCount,
  arrives = false,
}: Props): ReactElement {
  const isStill = useReducedMotion() || !arrives;
  const arrival = useSharedValue(isStill ? 1 : 0);
  const burst = useSharedValue(isStill ? 1 : 0);

  useEffect(() => {
    if (isStill) return;
    arrival.set(
      withDelay(
        PAUSE_MS,
        withSpring(1, { mass: 1, stiffness: 130, damping: 11 }),
      ),
    );
    burst.set(
      withDelay(
        PAUSE_MS + 120,
        withTiming(1, { duration: 1800, easing: Easing.out(Easing.exp) }),
      ),
    );
  }, [isStill, arrival, burst]);

  const emblemMotion = useAnimatedStyle(() => ({
    opacity: Math.min(1, 3 * arrival.get()),
    transform: [
      { scale: 0.2 + 0.8 * arrival.get() },
      { rotate: `${30 * (arrival.get() - 1)}deg` },
    ],
  }));
  const raysMotion = useAnimatedStyle(() => ({
    opacity: burst.get(),
    transform: [{ rotate: `${60 * (burst.get() - 1)}deg` }],
  }));
  const confettiMotion = useAnimatedStyle(() => ({
    opacity: burst.get(),
    transform: [
      { scale: 0.2 + 0.8 * burst.get() },
      { rotate: `${25 * (1 - burst.get())}deg` },
    ],
  }));

  return (
    <View aria-hidden style={styles.stage}>
      <View style={styles.layer}>
        <CentredSvg width={SIZE.column} height={HEIGHT}>
          <Night badge={badge} />
        </CentredSvg>
      </View>
      <Animated.View style={[styles.layer, raysMotion]}>
        <CentredSvg width={BACKDROP_SIDE} height={BACKDROP_SIDE}>
          <Rays badge={badge} />
        </CentredSvg>
      </Animated.View>
      <Animated.View style={[styles.layer, confettiMotion]}>
        <CentredSvg width={BACKDROP_SIDE} height={BACKDROP_SIDE}>
          <Confetti badge={badge} />
        </CentredSvg>
      </Animated.View>
      <Animated.View testID="staged-emblem" style={emblemMotion}>
        <Emblem badge={badge} givenCount={givenCount} size={160} />
      </Animated.View>
    </View>
  );
}

function CentredSvg({
  width,
  height,
  children,
}: {
  width: number;
  height: number;
  children: ReactNode;
}): ReactElement {
  return (
    <Svg width={width} height={height} viewBox={centredBox(width, height)}>
      {children}
    </Svg>
  );
}

const styles = StyleSheet.create({
  stage: {
    height: HEIGHT,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
  },
  layer: { position: 'absolute' },
});
