import type { Cost, Item } from '@household/core/models/records';
import { paidCentsOf } from '@household/core/rules/costs/costTotals';
import { parseAmount } from '@household/core/rules/money';
import { search } from './search';

export interface Searchable {
  cost: Cost;
  itemName?: string;
}

export function searchable(
  costs: readonly Cost[],
  items: readonly Item[],
): Searchable[] {
  const names = new Map(items.map(item => [item.id, item.name]));
  return costs.map(cost => ({ cost, itemName: names.get(cost.itemId ?? '') }));
}

export const wordsOfCost = ({ cost, itemName }: Searchable): string =>
  [cost.description, itemName, cost.provider, cost.notes].join(' ');

/** Finds costs by their words, or by an amount however it is written. “45” also finds 45.99. */
export function searchCosts(
  entries: readonly Searchable[],
  query: string,
  locale: string,
  currency: string,
): Cost[] {
  const centsOf = (text: string): number | null => {
    const parsed = parseAmount(text, locale, currency);
    return 'cents' in parsed ? parsed.cents : null;
  };
  const amountTest = (word: string): ((row: Searchable) => boolean) | null => {
    const cents = centsOf(word);
    if (cents === null) return null;
    const most = /[.,]\d\d?\D*$/.test(word) ? cents : cents + 99;
    return ({ cost }) =>
      [cost.amountCents, paidCentsOf(cost)].some(
        amount => amount >= cents && amount <= most,
      );
  };
  // “1 234,56 €” is one amount, not three words.
  const words = centsOf(query) === null ? query : query.replace(/\s/g, '');
  return search(entries, words, wordsOfCost, amountTest).map(
    ({ cost }) => cost,
  );
}
