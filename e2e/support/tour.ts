import { screenPaths, tabPaths } from '@household/core/models/paths';
import type { RecordType } from '@household/core/models/records';
import type { StackRoutes, TabRoutes } from '@household/app/screens/routes';

type Screen = Exclude<keyof StackRoutes, 'Tabs'> | keyof TabRoutes;

/** The record that a screen shows or edits. */
const subjects: Partial<Record<Screen, RecordType>> = {
  BuzzDetail: 'buzz',
  BuzzEditor: 'buzz',
  ItemDetail: 'item',
  ItemEditor: 'item',
  CostDetail: 'cost',
  CostEditor: 'cost',
  CheckupDetail: 'checkup',
  CheckupEditor: 'checkup',
  ChoreDetail: 'choreRule',
  ChoreEditor: 'choreRule',
  ListDetail: 'list',
  ListEditor: 'list',
  ListEntryEditor: 'listEntry',
  PartEditor: 'part',
  KidDetail: 'kid',
  KidEditor: 'kid',
  KidChoreEditor: 'kidChore',
  AttachmentViewer: 'attachment',
};

/** Every screen that has an address, showing each of this member's records that it can, up to three. */
export async function everyAddress(api) {
  const addresses = [];
  for (const [screen, path] of Object.entries({
    ...tabPaths,
    ...screenPaths,
  })) {
    const type = subjects[screen];
    const records = type ? (await api.all(type)).slice(0, 3) : [];
    const address = `/${path}`;
    if (records.length === 0) addresses.push(address);
    for (const { id, kidId } of records) {
      const query = new URLSearchParams({ id, ...(kidId && { kidId }) });
      addresses.push(
        address.includes(':id')
          ? address.replace(':id', id)
          : `${address}?${query}`,
      );
    }
  }
  return addresses;
}
