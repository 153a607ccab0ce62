import { Platform, type GestureResponderEvent } from 'react-native';

/** The time between the two releases. It is generous, since taps in gloves are slow. */
export const DOUBLE_TAP_MS = 500;
// In points. Less than the distance between the centres of two neighbouring controls.
const DOUBLE_TAP_REACH = 32;

let first: { control: string; timestamp: number; pageX: number; pageY: number } | undefined;

/**
 * Whether a tap is the second half of a double tap. It is told by place and time, not by control,
 * since the first half may have put another screen, dialog or button under the finger.
 */
export function isSecondTap(event: GestureResponderEvent | undefined, control: string, repeatable = false): boolean {
  if (!event?.nativeEvent || (repeatable && control === first?.control)) return false;
  if (followsFirst(event.nativeEvent)) return true;
  const { timestamp, pageX, pageY } = event.nativeEvent;
  first = { control, timestamp, pageX, pageY };
  return false;
}

function followsFirst(tap: GestureResponderEvent['nativeEvent'] & { detail?: number }): boolean {
  // A browser counts clicks itself.
  if (Platform.OS === 'web') return (tap.detail ?? 0) > 1;
  if (!first) return false;
  const distance = Math.hypot(tap.pageX - first.pageX, tap.pageY - first.pageY);
  return Math.abs(tap.timestamp - first.timestamp) < DOUBLE_TAP_MS && distance < DOUBLE_TAP_REACH;
}
