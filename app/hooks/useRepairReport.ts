import type { Item } from '@household/core/models/records';
import { repairReport } from '../data/report/repairReport';
import { printPage } from '../utils/printPage';
import { today } from './clock';
import { useHousehold, useHouseholdRecord, useMoney } from './household';

/** Gives a function that hands over the report of one item, or of the whole home. */
export function useRepairReport(): (item?: Item) => Promise<void> {
  const { records } = useHousehold().sync;
  const householdName = useHouseholdRecord().name;
  const money = useMoney();
  return item => {
    const source = { records, householdName, money, today: today() };
    const { html, name } = repairReport(source, item);
    return printPage(html, name);
  };
}
