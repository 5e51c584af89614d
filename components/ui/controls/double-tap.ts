import { Platform, type GestureResponderEvent } from 'react-native';

const DOUBLE_TAP_MS = 450;
const THUMB_DRIFT = 24;

let last = { at: -Infinity, x: 0, y: 0, guarded: false };

/** Guards the spot of the last tap after all, as it has turned out to change the screen. */
export function guardLastTap(): void {
  last.guarded = true;
}

/**
 * The second tap of a double tap lands on whatever the first one has put under the finger, such as
 * Delete where Save was. This says whether a press is such a tap. One that `repeats` leaves the
 * screen as it is, so the next tap is never its second.
 */
export function isSecondTap(event?: GestureResponderEvent, repeats = false): boolean {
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
  if (last.guarded && sameSpot && at - last.at < DOUBLE_TAP_MS) return true;
  last = { at, x, y, guarded: !repeats };
  return false;
}
