import { useEffect, useState } from 'react';
import { SEEING_MS } from '../utils/tapGuard';

/**
 * The first place that another row has just taken, or Infinity. From there down, a finger was aimed
 * at something else. A change of `filter` is the member's own doing, and moves nothing unawares.
 */
export function useFirstMoved(
  rows: readonly { id: string }[],
  filter?: string,
): number {
  const [before, setBefore] = useState({ rows, filter });
  const [move, setMove] = useState<{ place: number }>();
  const place = before.rows.findIndex((row, at) => row.id !== rows[at]?.id);
  if (
    place >= 0 ||
    rows.length > before.rows.length ||
    filter !== before.filter
  ) {
    setBefore({ rows, filter });
    if (place >= 0 && filter === before.filter)
      setMove({ place: Math.min(place, move?.place ?? place) });
  }
  useEffect(() => {
    const timer = move && setTimeout(() => setMove(undefined), SEEING_MS);
    return () => clearTimeout(timer);
  }, [move]);
  return move?.place ?? Infinity;
}
