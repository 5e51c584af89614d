import { Platform, type GestureResponderEvent } from 'react-native';

const DOUBLE_TAP_MS = 450;
const THUMB_DRIFT = 24;

let last = { at: -Infinity, x: 0, y: 0 };

/**
 * The second tap of a double tap lands on whatever the first one has put under the finger, such as
 * Delete where Save was. This says whether a press is such a tap.
 */
export function isSecondTap(event?: GestureResponderEvent): boolean {
  if (!event?.nativeEvent) return false;
  const {
    pageX: x,
    pageY: y,
    detail = 0,
  } = event.nativeEvent as typeof event.nativeEvent & { detail?: number };
  const at = performance.now();
  // A browser counts the taps itself.
  const sameSpot =
    Platform.OS === 'web' ? detail > 1 : Math.hypot(x - last.x, y - last.y) < THUMB_DRIFT;
  if (sameSpot && at - last.at < DOUBLE_TAP_MS) return true;
  last = { at, x, y };
  return false;
}
