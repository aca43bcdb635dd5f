import type { RefObject } from 'react';
import type { View } from 'react-native';

export type Control = RefObject<View | null>;

export interface Spot {
  x: number;
  y: number;
}

/** How far a finger strays from where it was aimed. It is less than half a row. */
const STRAY = 24;

/** The screen that a control is on. Sheets and toasts outside the navigator have none. */
interface Screen {
  isFocused(): boolean;
}

interface Mounted {
  control: Control;
  screen?: Screen;
}

const mounted = new Set<Mounted>();
const movedAt = new WeakMap<Control, number>();
/** Where each control was before a change that has not been drawn yet. */
let before: Map<Mounted, Spot | undefined> | undefined;

export function isNear(a: Spot, b: Spot): boolean {
  return Math.hypot(a.x - b.x, a.y - b.y) < STRAY;
}

/** Follows a control's place until the function that it gives is called. */
export function followControl(control: Control, screen?: Screen): () => void {
  const entry = { control, screen };
  mounted.add(entry);
  return () => mounted.delete(entry);
}

/** A control on a covered screen has no spot. */
function measure(): Map<Mounted, Spot | undefined> {
  const spots = new Map<Mounted, Spot | undefined>();
  const isInFront = new Map<Screen | undefined, boolean>();
  mounted.forEach(entry => {
    const { control, screen } = entry;
    if (!isInFront.has(screen))
      isInFront.set(screen, screen?.isFocused() ?? true);
    const view = isInFront.get(screen) ? control.current : null;
    spots.set(entry, view?.getBoundingClientRect());
  });
  return spots;
}

function noteMoves(): void {
  const spots = before;
  if (!spots) return;
  before = undefined;
  const now = performance.now();
  measure().forEach((to, entry) => {
    const from = spots.get(entry);
    if (!spots.has(entry) || (from && to && !isNear(from, to)))
      movedAt.set(entry.control, now);
  });
}

/** Call it before a change that the member cannot foresee is drawn. What that moved or brought is noted once it is painted. */
export function watchForMoves(): void {
  if (before) return;
  before = measure();
  requestAnimationFrame(() => setTimeout(noteMoves));
}

/** When such a change last moved or brought this control, on the clock that dates taps. */
export function lastMoveOf(control: Control): number {
  noteMoves();
  return movedAt.get(control) ?? -Infinity;
}
