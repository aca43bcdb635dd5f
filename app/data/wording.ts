import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { Choice } from './looks';

/** "1 repair", "2 repairs". Hermes has no `Intl.PluralRules`, and the app's words are English. */
export function counted(count: number, one: string, many = `${one}s`): string {
  return `${count} ${count === 1 ? one : many}`;
}

/** Keeps a short phrase on one line. */
export function unbroken(phrase: string): string {
  return phrase.replaceAll(' ', '\u00A0');
}

export function choicesOf<T extends string>(values: readonly T[]): Choice<T>[] {
  return values.map(value => ({ value, label: upperFirst(value) }));
}
