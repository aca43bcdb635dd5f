import { create } from 'zustand';
import type { NotificationTap } from './notifierTypes';

/** Holds a tap on a notification until the navigator has mounted and can open its screen. */
export const useWaitingTap = create<{ tap: NotificationTap | null }>(() => ({
  tap: null,
}));

export function queueTap(tap: NotificationTap): void {
  useWaitingTap.setState({ tap });
}
