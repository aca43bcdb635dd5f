import type { View } from 'react-native';

/**
 * Moves keyboard focus to a page that has come to the front. Returns a function to call when the
 * page leaves the front.
 */
export type HoldFocus = (page: View) => (() => void) | undefined;

/** Does nothing in the phone app, whose native navigator moves the focus. */
export const holdFocus: HoldFocus = () => undefined;
