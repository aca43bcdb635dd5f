import deburr from 'lodash/deburr';

const PUNCTUATION = /[\p{P}\p{Sc}\p{Sk}\p{Sm}ʼ]/gu;

const folded = new WeakMap<object, string>();

function fold(text: string): string {
  return deburr(text.replace(PUNCTUATION, '').normalize('NFKD').toLowerCase());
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
    .map(typed => ({ word: fold(typed), test: otherTest?.(typed) }))
    .filter(({ word }) => word);
  if (terms.length === 0) return rows;
  return rows.filter(row => {
    let text = folded.get(row);
    if (text === undefined) {
      text = fold(wordsOf(row));
      folded.set(row, text);
    }
    return terms.every(({ word, test }) => text.includes(word) || test?.(row));
  });
}
