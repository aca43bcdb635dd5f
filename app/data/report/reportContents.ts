import type { Cost, Item } from '@household/core/models/records';
import type { RecordReader } from '@household/core/rules/engine/recordReader';

/** What a member chose to include in a report. An item's own report uses only `notes`. */
export interface ReportContents {
  notes: boolean;
  vehicles: boolean;
  /** Repairs and checkups that are linked to no item. */
  withoutItem: boolean;
}

/** The default. Notes may be private, and the family's cars are not sold with the house. */
export const FOR_A_BUYER: ReportContents = {
  notes: false,
  vehicles: false,
  withoutItem: true,
};

/** Whether the home report includes an item. `undefined` stands for the work that has no item. */
export function isInHomeReport(
  item: Item | undefined,
  include: ReportContents,
): boolean {
  if (!item) return include.withoutItem;
  return item.category !== 'vehicle' || include.vehicles;
}

/** Returns the costs in the report of one item, or of the whole home. */
export function reportedCosts(
  records: RecordReader,
  include: ReportContents,
  item?: Item,
): readonly Cost[] {
  if (item) return records.children('cost', item.id);
  return records
    .all('cost')
    .filter(({ itemId }) =>
      isInHomeReport(records.get('item', itemId ?? ''), include),
    );
}
