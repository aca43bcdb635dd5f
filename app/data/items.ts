import { noonOf } from '@household/core/rules/days';
import {
  type Item,
  itemCategory,
  type ItemCategory,
} from '@household/core/models/records';
import { isCovered } from '@household/core/rules/stuff/items';
import { differenceInMonths } from 'date-fns/differenceInMonths';
import { formatDay } from './dates';
import type { IconName } from './looks';
import type { Tone } from '../styles/theme';
import { choicesOf, counted } from './wording';

export interface ItemLook {
  label: string;
  icon: IconName;
  tone: Tone;
}

export const categoryLooks: Record<ItemCategory, ItemLook> = {
  home: { label: 'Home', icon: 'home', tone: 'blue' },
  garage: { label: 'Garage', icon: 'tool', tone: 'orange' },
  vehicle: { label: 'Vehicle', icon: 'truck', tone: 'purple' },
  yard: { label: 'Yard', icon: 'sun', tone: 'green' },
  other: { label: 'Other', icon: 'box', tone: 'navy' },
};

export const noItemLook: ItemLook = {
  label: 'No item',
  icon: 'minus',
  tone: 'grey',
};

export const categoryChoices = choicesOf(itemCategory.options);

export function makeAndModel({ make, modelNumber }: Item): string {
  return `${make} ${modelNumber}`.trim();
}

/** Returns the item's make and model, or its category if it has neither. */
export function describeItem(item: Item): string {
  return makeAndModel(item) || categoryLooks[item.category].label;
}

/** Returns a sentence about the item's warranty, or null if the warranty does not cover `day`. */
export function describeCover(
  item: Item,
  day: string,
  today: string,
): string | null {
  const { name, warrantyEnds } = item;
  if (!warrantyEnds || !isCovered(item, day)) return null;
  const tense = warrantyEnds < today ? 'was' : 'is';
  return `${name} ${tense} under warranty until ${formatDay(warrantyEnds)}.`;
}

export function ageOf(purchaseDate: string, today: string): string {
  const months = differenceInMonths(noonOf(today), noonOf(purchaseDate));
  if (months < 1) return 'New';
  return months < 24
    ? counted(months, 'month')
    : counted(Math.floor(months / 12), 'year');
}

/** Returns the item's details as labels and values, leaving out the blank ones. */
export function factsOf(
  item: Item,
  money: (cents: number) => string,
): [label: string, value: string][] {
  const facts: [string, string][] = [
    ['Category', categoryLooks[item.category].label],
    ['Make', item.make],
    ['Model number', item.modelNumber],
    ['Serial number', item.serial],
    ['Price', item.priceCents === null ? '' : money(item.priceCents)],
  ];
  return facts.filter(([, value]) => value);
}
