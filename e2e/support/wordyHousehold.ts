import { MAX_AMOUNT_CENTS, MAX_QUANTITY } from '@household/core/models/limits';
import { createHousehold } from '@household/server/testing/apiUser';
import { attach } from '@household/server/testing/uploads';

export const oneWord = length => 'Wm'.repeat(length / 2);

/** Four members, and a record of each type, with every text and figure as long as it may be. */
export async function wordyHousehold(server, words = oneWord) {
  const names = [...'ABCD'].map(initial => initial + words(40).slice(1));
  const people = await createHousehold(server, 'Ana', 'Ben', 'Cy', 'Di');
  await Promise.all(
    people.map((person, index) =>
      person.ok('PUT', '/account', { displayName: names[index] }),
    ),
  );
  const [me, other] = people;
  const [household] = await me.all('household');
  await me.put('household', { name: words(80), zip: '55401' }, household.id);

  const [name, title, long] = [80, 120, 200].map(words);
  const past = '2020-09-23';
  const interval = { intervalCount: 99, intervalUnit: 'months' };
  const { id: itemId } = await me.put('item', {
    name,
    make: name,
    modelNumber: name,
    serial: name,
    purchaseDate: past,
    priceCents: MAX_AMOUNT_CENTS,
    warrantyEnds: '2999-12-31',
    notes: words(4000),
  });
  await attach(me, itemId);
  await me.put('item', { name });

  const asked = { title, notes: words(1000), itemId, dueDate: past };
  await me.put('buzz', { ...asked, assigneeId: other.id });
  const finished = await other.put('buzz', { ...asked, assigneeId: me.id });
  await me.ok('POST', `/buzzes/${finished.id}/done`, {
    costCents: MAX_AMOUNT_CENTS,
    costDescription: long,
  });
  const [cost] = await me.all('cost');
  await me.put(
    'cost',
    { provider: name, providerPhone: words(40), notes: words(4000) },
    cost.id,
  );
  const taken = await other.put('buzz', { ...asked, assigneeId: me.id });
  await me.ok('POST', `/buzzes/${taken.id}/on-it`);
  await other.ok('POST', `/buzzes/${taken.id}/reply`, { text: long });

  const checkup = { title, itemId, ...interval, assigneeId: other.id };
  const { id } = await me.put('checkup', { ...checkup, nextDue: past });
  await other.ok('POST', `/checkups/${id}/complete`);
  await me.put('checkup', { nextDue: past }, id);
  const rotation = people.map(person => person.id).reverse();
  const chore = { title, ...interval, startDate: past, rotation };
  await me.put('choreRule', chore);
  const logged = await me.put('choreRule', chore);
  await other.ok('POST', `/chores/${logged.id}/complete`);
  const stock = { quantity: MAX_QUANTITY, minQuantity: MAX_QUANTITY };
  await me.put('part', { name, itemId, partNumber: name, ...stock });
  const list = await me.put('list', { title: name, kind: 'shopping' });
  await me.put('listEntry', { listId: list.id, text: long });
  const kid = await me.put('kid', { name: words(30), jarTarget: 1 });
  const kidChore = await me.put('kidChore', { kidId: kid.id, title });
  await me.ok('POST', `/kid-chores/${kidChore.id}/tick`);
  const deleted = await me.put('kidChore', { kidId: kid.id, title });
  await other.ok('DELETE', `/records/kidChore/${deleted.id}`);

  for (const { id: notificationId } of await me.notifications())
    await me.ok('POST', `/notifications/${notificationId}/received`);
  return me;
}
