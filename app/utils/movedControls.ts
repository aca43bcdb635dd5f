import type { RefObject } from 'react';
import type { View } from 'react-native';

export type Control = RefObject<View | null>;

export interface Spot {
  x: number;
  y: number;
}

/** How far a finger strays from where it was aimed. It is less than half a row. */
const STRAY = 24;

interface Mounted {
  control: Control;
  isInFront: () => boolean;
}

const mounted = new Set<Mounted>();
const movedAt = new WeakMap<Control, number>();
/** Where each control was before a change that has not been drawn yet. */
let before: Map<Mounted, Spot | undefined> | undefined;

export function isNear(a: Spot, b: Spot): boolean {
  return Math.hypot(a.x - b.x, a.y - b.y) < STRAY;
}

/** Follows a control's place until the function that it gives is called. */
export function followControl(
  control: Control,
  isInFront: () => boolean,
): () => void {
  const entry = { control, isInFront };
  mounted.add(entry);
  return () => mounted.delete(entry);
}

function spotOf({ control, isInFront }: Mounted): Spot | undefined {
  return isInFront() ? control.current?.getBoundingClientRect() : undefined;
}

function noteMoves(): void {
  const spots = before;
  if (!spots) return;
  before = undefined;
  const now = performance.now();
  mounted.forEach(entry => {
    const from = spots.get(entry);
    const to = from && spotOf(entry);
    if (!spots.has(entry) || (from && to && !isNear(from, to)))
      movedAt.set(entry.control, now);
  });
}

/** Call it before a change that the member cannot foresee is drawn. The next frame notes what it moved or brought. */
export function watchForMoves(): void {
  if (before) return;
  before = new Map([...mounted].map(entry => [entry, spotOf(entry)]));
  requestAnimationFrame(noteMoves);
}

/** When such a change last moved or brought this control, on the clock that dates taps. */
export function lastMoveOf(control: Control): number {
  noteMoves();
  return movedAt.get(control) ?? -Infinity;
}
