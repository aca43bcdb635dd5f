import { deburr } from 'es-toolkit/string/deburr';

const PUNCTUATION = /[\p{P}\p{Sc}\p{Sk}\p{Sm}ʼ]/gu;

/** Lower-cases text and strips its accents and punctuation. Spaces stay, so that a search term cannot match across two words. */
export function foldSpelling(text: string): string {
  return deburr(text.replace(PUNCTUATION, '').normalize('NFKD').toLowerCase());
}

/**
 * Returns the same key for every spelling of one name, such as "Dishwasher", "dish washer" and "Dish-washer".
 * A name made only of punctuation is its own key, so that only a blank name has the empty key.
 */
export function nameKey(name: string): string {
  return foldSpelling(name).replace(/\s/g, '') || name.trim();
}
