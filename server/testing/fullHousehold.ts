import type { RecordType } from '@household/core/models/records';
import type { SyncPage } from '@household/core/models/sync';
import { type ApiUser, createHousehold, type SignInTarget } from './apiUser';
import { attach } from './uploads';

/** A marker in every text that the household holds, so that a test can look for leaks of it. */
export const PRIVATE_TEXT = 'Zanzibar Büro 🐝';

export interface FullHousehold {
  owner: ApiUser;
  member: ApiUser;
  /** One record of each type. The buzz is open, and from the owner to themself. */
  ids: Record<RecordType, string>;
  notificationId: string;
  /** A part that waits in Recently deleted. */
  deletedPartId: string;
  /** A second item, which can be merged into the first. */
  twinItemId: string;
}

/** A household with at least one record of every type, made through the API. */
export async function createFullHousehold(
  target: SignInTarget,
): Promise<FullHousehold> {
  const [owner, member] = await createHousehold(target, 'Ana', 'Ben');
  const [title, name] = [PRIVATE_TEXT, PRIVATE_TEXT];
  const monthly = { title, intervalCount: 1, intervalUnit: 'months' };
  const { id: itemId } = await owner.put('item', { name, category: 'home' });
  await attach(owner, itemId);
  await owner.put('part', { name, itemId, quantity: 2 });
  const repair = await owner.put('buzz', {
    title,
    assigneeId: member.id,
    itemId,
  });
  await member.ok('POST', `/buzzes/${repair.id}/done`, { costCents: 4500 });
  await owner.put('buzz', { title, assigneeId: owner.id });
  await owner.put('checkup', { ...monthly, nextDue: '2900-01-31' });
  const chore = await owner.put('choreRule', {
    ...monthly,
    startDate: '2900-01-31',
    rotation: [owner.id, member.id],
  });
  await owner.ok('POST', `/chores/${chore.id}/complete`);
  const list = await owner.put('list', { title, kind: 'shopping' });
  await owner.put('listEntry', { listId: list.id, text: title });
  const kid = await owner.put('kid', { name, color: 'blue', jarTarget: 1 });
  const kidChore = await owner.put('kidChore', { kidId: kid.id, title });
  await owner.ok('POST', `/kid-chores/${kidChore.id}/tick`);
  await owner.ok('POST', `/kids/${kid.id}/empty-jar`, { note: title });

  const { changes } = await owner.ok<SyncPage>('GET', '/sync');
  const ids = Object.fromEntries(changes.map(({ type, id }) => [type, id]));
  const [notification] = await owner.notifications();
  const { id: deletedPartId } = await owner.put('part', { name, itemId });
  await member.ok('DELETE', `/records/part/${deletedPartId}`);
  const twin = await owner.put('item', { name: 'Twin', notes: name });
  return {
    owner,
    member,
    ids: ids as FullHousehold['ids'],
    notificationId: notification?.id ?? '',
    deletedPartId,
    twinItemId: twin.id,
  };
}
