import { SECOND } from '@household/core/models/time';

/** Calls the listener when the machine's clock goes backwards. Returns a function that stops watching. */
export function onClockSetBack(listener: () => void): () => void {
  const lead = (): number => Date.now() - performance.now();
  let last = lead();
  const timer = setInterval(() => {
    const wentBack = lead() < last - SECOND;
    last = lead();
    if (wentBack) listener();
  }, SECOND);
  return () => clearInterval(timer);
}
