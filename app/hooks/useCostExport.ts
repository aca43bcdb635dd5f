import type { Cost } from '@household/core/models/records';
import { newestFirst } from '../data/costs';
import { categoryLooks } from '../data/items';
import { locale } from '../utils/deviceLocale';
import { fileSharing } from '../utils/shareFile';
import { useHousehold, useHouseholdRecord, useMemberName } from './household';

/** Returns a function that shares costs as a CSV file, named after the household and `subject`. */
export function useCostExport(): (
  costs: readonly Cost[],
  subject: string,
) => Promise<void> {
  const {
    sync: { records },
    userId,
  } = useHousehold();
  const nameOf = useMemberName();
  const { name, currency } = useHouseholdRecord();
  return async (costs, subject) => {
    if (costs.length === 0)
      throw new Error(`${subject} has no costs to export.`);
    const ownName = records.get('membership', userId)?.displayName;
    // The CSV writer is loaded on first use, to keep the web app's first download small.
    const { costsCsv } = await import('../data/costsCsv').catch(() => {
      throw new Error(
        'The export could not load. Try again when you are online.',
      );
    });
    const rows = newestFirst(costs)
      .reverse()
      .map(cost => {
        const item = records.get('item', cost.itemId ?? '');
        return {
          ...cost,
          paidBy: cost.paidBy ? nameOf(cost.paidBy, ownName) : '',
          item: item?.name ?? '',
          category: item ? categoryLooks[item.category].label : '',
        };
      });
    await fileSharing.shareBytes(costsCsv(rows, currency, locale), {
      name: `Costs - ${subject} - ${name}.csv`,
      mime: 'text/csv',
    });
  };
}
