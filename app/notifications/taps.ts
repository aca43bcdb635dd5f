import { create } from 'zustand';
import type { NotificationTap } from './notifierTypes';

/** A tap waits here until the screens are up. */
export const useWaitingTap = create<{ tap: NotificationTap | null }>(() => ({
  tap: null,
}));

export function queueTap(tap: NotificationTap): void {
  useWaitingTap.setState({ tap });
}
