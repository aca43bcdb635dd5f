import { useEffect } from 'react';
import { prepareSearch } from '../data/search';
import { environment } from '../utils/environment';

/**
 * Builds the search text of each row after the first paint, so that the first keystroke is as quick as
 * the next.
 */
export function usePreparedSearch<T extends object>(
  rows: readonly T[],
  wordsOf: (row: T) => string,
): void {
  useEffect(() => {
    let stop: (() => void) | undefined;
    const callOff = environment.afterPaint(() => {
      stop = prepareSearch(rows, wordsOf);
    });
    return () => {
      callOff();
      stop?.();
    };
  }, [rows, wordsOf]);
}
