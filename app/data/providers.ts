import type { Cost } from '@household/core/models/records';
import {
  providerKey,
  subtotalsBy,
} from '@household/core/rules/costs/costTotals';
import { latestFirst } from './sorting';

export interface Provider {
  /** The same for every spelling of the name. */
  key: string;
  name: string;
  phone: string;
  lastUsed: string;
}

function latestOf(costs: readonly Cost[]): Cost | undefined {
  return costs.reduce<Cost | undefined>(
    (a, b) => (a && a.date + a.updatedAt > b.date + b.updatedAt ? a : b),
    undefined,
  );
}

/** Given one provider's costs, returns the latest spelling of their name and the latest phone number recorded. */
export function providerOf(costs: readonly Cost[]): Provider {
  const latest = latestOf(costs);
  const withPhone = latestOf(costs.filter(cost => cost.providerPhone));
  return {
    key: latest ? providerKey(latest) : '',
    name: latest?.provider ?? '',
    phone: withPhone?.providerPhone ?? '',
    lastUsed: latest?.date ?? '',
  };
}

/** Returns every provider that the costs name, most recently used first. */
export function providersOf(costs: readonly Cost[]): Provider[] {
  const groups = subtotalsBy(costs, providerKey).filter(({ key }) => key);
  return latestFirst(
    groups.map(group => providerOf(group.costs)),
    provider => provider.lastUsed,
  );
}
