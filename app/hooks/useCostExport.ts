import type { Cost } from '@household/core/models/records';
import { newestFirst } from '../data/costs';
import { categoryLooks } from '../data/items';
import { loadCostsCsv } from '../data/loadCostsCsv';
import { locale } from '../utils/deviceLocale';
import { fileSharing } from '../utils/shareFile';
import { useHousehold, useHouseholdRecord } from './household';

/** Gives a function that shares costs as a CSV file, named after the household and `subject`. */
export function useCostExport(): (
  costs: readonly Cost[],
  subject: string,
) => Promise<void> {
  const { records } = useHousehold().sync;
  const { name, currency } = useHouseholdRecord();
  return async (costs, subject) => {
    if (costs.length === 0)
      throw new Error(`${subject} has no costs to export.`);
    const costsCsv = await loadCostsCsv();
    const rows = newestFirst(costs)
      .reverse()
      .map(cost => {
        const item = records.get('item', cost.itemId ?? '');
        return {
          ...cost,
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
