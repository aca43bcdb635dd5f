import type { GestureResponderEvent } from 'react-native';
import { type Control, isNear, lastMoveOf, type Spot } from './movedControls';

/** How long a member needs to see what has changed on the screen. */
const SEEING_MS = 500;

let last: (Spot & { control: Control; at: number }) | undefined;

/**
 * Whether a tap counts. One on a control that has only just come or moved does not. Nor does a second
 * one on the same spot, whatever lies there by then, unless it is the same control and that `repeats`.
 */
export function acceptTap(
  event: GestureResponderEvent | undefined,
  control: Control,
  repeats = false,
): boolean {
  // A key or a screen reader presses with no spot.
  if (!event?.nativeEvent.pageY) return true;
  // The event's own time, since a busy phone handles a tap late.
  const {
    pageX: x,
    pageY: y,
    timestamp: at = event.timeStamp,
  } = event.nativeEvent;
  const isJustAfter = (then: number): boolean =>
    Math.abs(at - then) < SEEING_MS;
  if (last && isJustAfter(last.at) && isNear(last, { x, y })) {
    if (control !== last.control) {
      // However long the finger drums, it has not seen this control.
      last.at = at;
      return false;
    }
    if (!repeats) return false;
  } else if (isJustAfter(lastMoveOf(control))) return false;
  last = { control, x, y, at };
  return true;
}
