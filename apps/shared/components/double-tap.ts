import type { GestureResponderEvent } from 'react-native';
import { DOUBLE_TAP } from '../constants';

let lastTap: { x: number; y: number; at: number } | null = null;

/** Whether a press counts. The second tap of a double tap does not, whatever lies under it by then. */
export function acceptPress(event?: GestureResponderEvent): boolean {
  const { pageX: x, pageY: y, timestamp: at = 0 } = event?.nativeEvent ?? {};
  // A press by a keyboard or a screen reader has no position.
  if (!x || !y) return true;
  if (
    lastTap &&
    at - lastTap.at < DOUBLE_TAP.ms &&
    Math.hypot(x - lastTap.x, y - lastTap.y) <= DOUBLE_TAP.radius
  )
    return false;
  lastTap = { x, y, at };
  return true;
}
