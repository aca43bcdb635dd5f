import { button, card, expect, field, test, text } from './support/fixtures';
import {
  choose,
  openFromMore,
  openRow,
  setClocks,
  tick,
} from './support/steps';

test('acceptance check 9: kid jar', async ({ members }) => {
  const [{ page, api }] = await members('Ana');
  await openFromMore(page, 'Kids');
  await button(page, 'Add kid').click();
  await field(page, 'Name').fill('Mia');
  await choose(page, 'Purple');
  await field(page, 'Jar target').fill('3');
  await button(page, 'Save').click();
  for (const [done, title] of ['Bed', 'Teeth', 'Toys'].entries()) {
    await button(page, 'Add chore').click();
    await field(page, 'Title').fill(title);
    await button(page, 'Save').click();
    await expect(card(page, 'Jar')).toContainText(`${done} of 3`);
    await expect(button(page, 'Empty jar')).toBeHidden();
    await tick(page, title).click();
  }
  await expect(card(page, 'Jar')).toContainText('3 of 3The jar is full!');

  await button(page, 'Empty jar').click();
  await field(page, 'Reward note').fill('Ice cream');
  await button(page, 'Save reward').click();
  await expect(card(page, 'Jar')).toContainText('0 of 3');
  await expect(card(page, 'Rewards')).toContainText('Ice cream');
  await expect
    .poll(() => api.all('jarReward'))
    .toMatchObject([{ note: 'Ice cream' }]);
  expect(await api.all('kid')).toMatchObject([
    { color: 'purple', jarCount: 0 },
  ]);

  await button(page, 'Delete: Ice cream').click();
  await expect.poll(() => api.all('jarReward')).toEqual([]);
});

test('daily chores reset at local midnight, and an untick takes one back only on the same day', async ({
  server,
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const kid = await api.put('kid', { name: 'Mia' });
  await api.put('kidChore', { kidId: kid.id, title: 'Bed', repeatDaily: true });
  await api.put('kidChore', { kidId: kid.id, title: 'Shed' });
  await setClocks(server, page, '2027-06-02T03:30:00Z');
  await openFromMore(page, 'Kids');
  await openRow(page, 'Mia');
  async function toggle(title, count) {
    await tick(page, title).click();
    await expect(card(page, 'Jar')).toContainText(`${count} of 10`);
  }
  await toggle('Bed', 1);
  await toggle('Bed', 0);
  await toggle('Bed', 1);
  await toggle('Shed', 2);
  await expect.poll(() => api.all('kid')).toMatchObject([{ jarCount: 2 }]);

  server.setTime('2027-06-02T04:00:00Z');
  await page.clock.fastForward('30:00');
  await expect(tick(page, 'Bed')).not.toBeChecked();
  await expect(tick(page, 'Shed')).toBeChecked();
  await toggle('Shed', 2);
  await expect(tick(page, 'Shed')).not.toBeChecked();
  await toggle('Bed', 3);
  await expect.poll(() => api.all('kid')).toMatchObject([{ jarCount: 3 }]);
});

test('a kid and their chores are edited and deleted', async ({ members }) => {
  const [{ page, api }] = await members('Ana');
  const kid = await api.put('kid', { name: 'Mia' });
  await api.put('kidChore', { kidId: kid.id, title: 'Bed' });
  await openFromMore(page, 'Kids');
  await openRow(page, 'Mia');
  await button(page, 'Edit: Bed').click();
  await tick(page, 'Repeat daily').click();
  await button(page, 'Save').click();
  await expect(card(page, 'Chores')).toContainText('BedEvery day');
  await button(page, 'Edit: Bed').click();
  await button(page, 'Delete chore').click();
  await expect(card(page, 'Chores')).not.toContainText('Bed');

  await button(page, 'Edit kid').click();
  await field(page, 'Name').fill('M'.repeat(31));
  await field(page, 'Jar target').fill('0');
  await button(page, 'Save').click();
  await expect(
    text(page, 'Keep the name to 30 characters or fewer.'),
  ).toBeVisible();
  await expect(
    text(page, 'Enter a whole number from 1 to 1000.'),
  ).toBeVisible();
  await button(page, 'Delete kid').click();
  await expect(text(page, /^Add a kid/)).toBeVisible();
});

test('a tick on a full jar says that it did not count', async ({ members }) => {
  const [{ page, api }] = await members('Ana');
  const { id: kidId } = await api.put('kid', { name: 'Mia', jarTarget: 1 });
  await Promise.all(
    ['Bed', 'Toys'].map(title => api.put('kidChore', { kidId, title })),
  );
  await page.goto(`/kid/${kidId}`);
  await tick(page, 'Bed').click();
  await tick(page, 'Toys').click();
  await expect(tick(page, 'Toys')).toContainText('Not counted');
  await expect(tick(page, 'Bed')).not.toContainText('Not counted');
});
