import { noonOf } from '@household/core/rules/days';
import {
  type Item,
  itemCategory,
  type ItemCategory,
} from '@household/core/models/records';
import { differenceInMonths } from 'date-fns/differenceInMonths';
import type { Choice, IconName } from './looks';
import type { Tone } from '../styles/theme';
import { counted } from './wording';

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

export const categoryChoices: Choice<ItemCategory>[] = itemCategory.options.map(
  value => ({ value, label: categoryLooks[value].label }),
);

/** Its make and model, or failing those its category. */
export function describeItem({ make, modelNumber, category }: Item): string {
  return `${make} ${modelNumber}`.trim() || categoryLooks[category].label;
}

export function ageOf(purchaseDate: string, today: string): string {
  const months = differenceInMonths(noonOf(today), noonOf(purchaseDate));
  if (months < 1) return 'New';
  return months < 24
    ? counted(months, 'month')
    : counted(Math.floor(months / 12), 'year');
}
