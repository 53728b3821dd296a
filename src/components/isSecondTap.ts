import type { GestureResponderEvent } from 'react-native';
import { TOUCH_TARGET } from '@/utils/theme';

const DOUBLE_TAP_MS = 300;

let last = { timestamp: -Infinity, pageX: 0, pageY: 0 };

/** The second half of a double tap would hit whatever the first half brought up in its place. */
export function isSecondTap({ nativeEvent: { timestamp, pageX, pageY } }: GestureResponderEvent): boolean {
  const isSoon = timestamp - last.timestamp < DOUBLE_TAP_MS;
  const isSecond = isSoon && Math.hypot(pageX - last.pageX, pageY - last.pageY) < TOUCH_TARGET;
  if (!isSecond) last = { timestamp, pageX, pageY };
  return isSecond;
}
