import type { HiddenTab } from './notifierTypes';

/** A phone has no tabs: its own notifications show in the background. */
export const hiddenTab: HiddenTab | null = null;
