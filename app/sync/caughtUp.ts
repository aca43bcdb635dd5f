import type { HouseholdSync } from './householdSync';

/** Syncs now. Resolves once the queue is sent and the cache is fresh, however long an outage makes that. */
export function caughtUp(sync: HouseholdSync): Promise<void> {
  const before = sync.state.getState().pulls;
  sync.wake();
  return new Promise(resolve => {
    const stop = sync.state.subscribe(({ pulls, unsent }) => {
      if (pulls === before || unsent.length > 0) return;
      stop();
      resolve();
    });
  });
}
