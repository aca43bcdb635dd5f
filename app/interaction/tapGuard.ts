import type { RefObject } from 'react';
import type { GestureResponderEvent, View } from 'react-native';
import { TARGET } from '../styles/shared';

/** Two taps are a double tap if they come within this time, and land less than a thumb's width apart. */
const DOUBLE_TAP_MS = 350;

/** A control that is meant to be tapped again and again, such as Back, a tick, a stepper or an arrow. */
interface RepeatingControl {
  view: RefObject<View | null>;
  name?: string;
}

let lastTap:
  | { x: number; y: number; at: number; repeating?: RepeatingControl }
  | undefined;

/**
 * Whether two quick taps are both deliberate. The first control must still be on screen, which a
 * picker's tick is not once it has closed its sheet, or be followed by its twin, as Back is.
 */
function isSeries(
  first?: RepeatingControl,
  second?: RepeatingControl,
): boolean {
  if (!first || !second) return false;
  return first.view.current !== null || first.name === second.name;
}

/**
 * Returns false for the second half of a double tap, which would act twice, or act on whatever
 * the first half put under the finger. An ignored tap is not recorded, so it never extends the wait.
 */
export function acceptTap(
  event: GestureResponderEvent | undefined,
  repeating?: RepeatingControl,
): boolean {
  // A press by keyboard or screen reader has no position.
  if (!event?.nativeEvent.pageY) return true;
  // Use the event's time rather than the clock, because a busy phone handles a tap late.
  const {
    pageX: x,
    pageY: y,
    timestamp: at = event.timeStamp,
  } = event.nativeEvent;
  const isDoubleTap =
    lastTap &&
    at - lastTap.at < DOUBLE_TAP_MS &&
    Math.hypot(x - lastTap.x, y - lastTap.y) < TARGET &&
    !isSeries(lastTap.repeating, repeating);
  if (isDoubleTap) return false;
  lastTap = { x, y, at, repeating };
  return true;
}
