import { MINUTE } from '@household/core/models/time';
import { useSyncExternalStore } from 'react';
import { deviceDayAt } from '../utils/deviceTime';
import { environment } from '../utils/environment';

/**
 * Calls the listener at the start of every minute, and when the app returns to the foreground.
 * Returns a function that unsubscribes.
 */
function everyMinute(listener: () => void): () => void {
  let timer: ReturnType<typeof setTimeout>;
  const wait = (): void => {
    timer = setTimeout(
      () => {
        listener();
        wait();
      },
      MINUTE - (Date.now() % MINUTE),
    );
  };
  wait();
  const stop = environment.onReturn(listener);
  return () => {
    clearTimeout(timer);
    stop();
  };
}

export function today(): string {
  return deviceDayAt(Date.now());
}

export function useToday(): string {
  return useSyncExternalStore(everyMinute, today);
}

/** Returns the number of minutes since 1970, and renders the component again when that changes. */
export function useMinute(): number {
  return useSyncExternalStore(everyMinute, () =>
    Math.floor(Date.now() / MINUTE),
  );
}
