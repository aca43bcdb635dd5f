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

/** Folds a long list's words in small batches, so that the first keystroke need not. Gives a function that stops it. */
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
 * The rows that hold every word of the query, whatever its case, accents and punctuation.
 * A row's words are remembered, so `wordsOf` must depend on nothing but the row.
 * `otherTest` may give a second way for a word, as it was typed, to match a row.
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
