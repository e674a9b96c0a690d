import type { GestureResponderEvent } from 'react-native';
import { DOUBLE_TAP } from '../constants';

/**
 * Covers the tapped spot for a moment, so that the second tap of a double tap reaches nothing,
 * not even a library's control. A browser test waits for the cover to go, as for any other.
 */
export function acceptPress(event?: GestureResponderEvent): boolean {
  const click: unknown = event?.nativeEvent;
  // A press by a keyboard counts no clicks.
  if (!(click instanceof MouseEvent) || click.detail === 0) return true;

  const { ms, radius } = DOUBLE_TAP;
  const cover = document.createElement('div');
  Object.assign(cover.style, {
    position: 'fixed',
    zIndex: '10000',
    left: `${click.clientX - radius}px`,
    top: `${click.clientY - radius}px`,
    padding: `${radius}px`,
    cursor: 'pointer',
    touchAction: 'manipulation',
  });
  // Leaves the focus where it is.
  cover.onmousedown = press => press.preventDefault();
  document.body.append(cover);
  // Unlike a timer, this starts with the next frame, so a slow screen does not use the time up.
  cover.animate(null, ms).onfinish = () => cover.remove();
  return true;
}
