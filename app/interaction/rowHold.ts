// Keeps rows still under a thumb that is working down a list. A tap on a row's own control (a tick,
// Done, a stepper) starts a hold. A pause, a tap on any other control or leaving the screen ends it.
import { SECOND } from '@household/core/models/time';
import { createContext, useLayoutEffect, useRef } from 'react';
import { create } from 'zustand';

const PAUSE_MS = 3 * SECOND;

/** The height that each tapped row had when it was first tapped. Empty while there is no hold. */
const useTappedRows = create<ReadonlyMap<object, number>>(() => new Map());
let pauseTimer: ReturnType<typeof setTimeout> | undefined;

export function releaseRows(): void {
  clearTimeout(pauseTimer);
  if (useTappedRows.getState().size > 0)
    useTappedRows.setState(new Map(), true);
}

/** Starts or extends the hold. `row` is any object that identifies the tapped row. */
export function holdRows(row: object, height: number): void {
  clearTimeout(pauseTimer);
  pauseTimer = setTimeout(releaseRows, PAUSE_MS);
  useTappedRows.setState(rows => new Map([[row, height], ...rows]), true);
}

/** What a tap on a control does to the hold, just before the control acts. */
export const RowHoldContext = createContext<(() => void) | null>(releaseRows);

/** The height that a tapped row keeps until the hold ends. */
export function useHeldHeight(row: object): number | undefined {
  return useTappedRows(rows => rows.get(row));
}

/** Returns `value`, or during a hold the value from just before it. For anything whose change would move rows. */
export function useHeld<T>(value: T): T {
  const lastShown = useRef(value);
  const shown = useTappedRows(rows =>
    rows.size > 0 ? lastShown.current : value,
  );
  useLayoutEffect(() => {
    lastShown.current = shown;
  });
  return shown;
}
