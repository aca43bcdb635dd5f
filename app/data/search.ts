import { foldSpelling } from '@household/core/rules/spelling';

const BATCH = 1000;

const folded = new WeakMap<object, string>();

function textOf<T extends object>(row: T, wordsOf: (row: T) => string): string {
  const known = folded.get(row);
  if (known !== undefined) return known;
  const text = foldSpelling(wordsOf(row));
  folded.set(row, text);
  return text;
}

/**
 * Builds the search text of each row in background batches, so that the first keystroke is quick. Returns a
 * function that cancels the work.
 */
export function prepareSearch<T extends object>(
  rows: readonly T[],
  wordsOf: (row: T) => string,
): () => void {
  let timer: ReturnType<typeof setTimeout>;
  const foldFrom = (start: number): void => {
    timer = setTimeout(() => {
      rows.slice(start, start + BATCH).forEach(row => textOf(row, wordsOf));
      if (start + BATCH < rows.length) foldFrom(start + BATCH);
    });
  };
  foldFrom(0);
  return () => clearTimeout(timer);
}

/**
 * Returns the rows that contain every word of the query, ignoring case, accents and punctuation.
 * Each row's search text is cached, so `wordsOf` must depend on nothing but the row.
 * `otherTest` receives each word as it was typed, and may return a second test that also counts as a match.
 */
export function search<T extends object>(
  rows: readonly T[],
  query: string,
  wordsOf: (row: T) => string,
  otherTest?: (typed: string) => ((row: T) => boolean) | null,
): readonly T[] {
  const terms = query
    .split(/\s+/)
    .map(typed => ({ word: foldSpelling(typed), test: otherTest?.(typed) }))
    .filter(({ word }) => word);
  if (terms.length === 0) return rows;
  return rows.filter(row => {
    const text = textOf(row, wordsOf);
    return terms.every(({ word, test }) => text.includes(word) || test?.(row));
  });
}
