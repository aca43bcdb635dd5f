import type { HiddenTab } from './notifierTypes';

/** Null in the phone app, which has no browser tab and uses system notifications instead. */
export const hiddenTab: HiddenTab | null = null;
