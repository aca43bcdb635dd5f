import { MINUTE } from '@household/core/models/time';
import { useSyncExternalStore } from 'react';
import { deviceDayAt } from '../utils/deviceTime';
import { environment } from '../utils/environment';

/** Calls the listener on each minute, midnight among them, and on return to the app. */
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

/** Renders the component again each minute. */
export function useMinute(): number {
  return useSyncExternalStore(everyMinute, () =>
    Math.floor(Date.now() / MINUTE),
  );
}
