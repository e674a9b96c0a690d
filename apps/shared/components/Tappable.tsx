import type { ReactElement } from 'react';
import {
  Platform,
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { acceptPress } from './double-tap';

export interface TappableProps extends Omit<
  PressableProps,
  'style' | 'onPressIn'
> {
  style?: StyleProp<ViewStyle>;
  /** Replaces the fading that shows a press. */
  pressedStyle?: StyleProp<ViewStyle>;
  /** For a control that people tap several times in a row, such as "next photo". */
  repeatable?: boolean;
  /** Runs as the finger lands, which may also be the start of a scroll. */
  onTouchDown?: () => void;
}

/** A browser's `onPressIn` waits for a timer, which Chromium holds back until the finger lifts. */
const TOUCH_DOWN = Platform.OS === 'web' ? 'onPointerDown' : 'onPressIn';

/** In a browser, Pressable answers Space only as a button, though checkboxes, radios and tabs need it too. */
function pressOnSpace({ role = 'button', onPress }: TappableProps): object {
  if (Platform.OS !== 'web' || role === 'button') return {};
  return {
    onKeyDown: (event: GestureResponderEvent & { key: string }) => {
      if (event.key !== ' ') return;
      event.preventDefault();
      onPress?.(event);
    },
  };
}

/** A pressable that shows when it is pressed or disabled, and takes a double tap as one. */
export function Tappable({
  style,
  pressedStyle = styles.pressed,
  repeatable,
  onTouchDown,
  disabled,
  ...rest
}: TappableProps): ReactElement {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      {...rest}
      {...(!disabled && { [TOUCH_DOWN]: onTouchDown })}
      onPress={event => {
        if (repeatable || acceptPress(event)) rest.onPress?.(event);
      }}
      {...(!disabled && pressOnSpace(rest))}
      style={({ pressed }) => [
        style,
        pressed && pressedStyle,
        disabled && styles.disabled,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.5 },
});
