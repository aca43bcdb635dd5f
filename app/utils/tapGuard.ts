import type { GestureResponderEvent } from 'react-native';

/** How long a member needs to see what has changed on the screen. */
export const SEEING_MS = 500;
/** How far a finger strays between two taps that were meant as one. It is less than half a row. */
const STRAY = 24;

let last: { control: object; x: number; y: number; at: number } | undefined;

/**
 * Whether a tap counts. A second one on the same spot does not until the first one's result has been
 * seen, whatever lies there by then, unless it is on the same control and that one `repeats`.
 */
export function acceptTap(
  event: GestureResponderEvent | undefined,
  control: object,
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
  if (
    last &&
    Math.abs(at - last.at) < SEEING_MS &&
    Math.hypot(x - last.x, y - last.y) < STRAY
  ) {
    if (control !== last.control) {
      // However long the finger drums, it has not seen this control.
      last.at = at;
      return false;
    }
    if (!repeats) return false;
  }
  last = { control, x, y, at };
  return true;
}
