import { attach, filesOnDisk } from '@household/server/testing/uploads';
import { button, card, expect, test, text, toast } from './support/fixtures';
import { goOffline, goOnline, openFromMore } from './support/steps';

test('receipts that went with an offline delete are restored by another member', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('item', { name: 'Boiler' });
  await ana.page.goto(`/item/${id}`);
  await button(ana.page, 'Edit item').click();
  await goOffline(ana);
  for (let count = 0; count < 5; count += 1) await attach(ben.api, id);
  await openFromMore(ben.page, 'Recently deleted');
  await expect(
    text(ben.page, 'Nothing has been deleted lately.'),
  ).toBeVisible();

  await button(ana.page, 'Delete item').click();
  await expect(button(ana.page, /^Retire it/)).toBeVisible();
  await button(ana.page, 'Delete').click();
  await goOnline(ana);
  await expect(card(ben.page, 'Boiler')).toContainText('Deleted by Ana');
  await button(ben.page, 'Restore: Boiler').click();
  await expect(card(ben.page, 'Boiler')).toContainText('Restored');
  expect(await ana.api.all('attachment')).toHaveLength(5);
});

test('Undo brings back a list at once, though the signal went after the delete had synced', async ({
  members,
}) => {
  const [ana] = await members('Ana');
  const { page, api } = ana;
  const { id: listId } = await api.put('list', { title: 'Groceries' });
  await api.put('listEntry', { listId, text: 'Milk' });
  await page.goto('/lists');
  await button(page, /^Groceries/).click();
  await button(page, 'Edit list').click();
  await button(page, 'Delete list').click();
  await expect(toast(page, 'Deleted: Groceries')).toBeVisible();
  await expect.poll(() => api.all('list')).toEqual([]);

  ana.link.setOffline(true);
  await button(page, 'Undo').click();
  await button(page, /^Groceries/).click();
  await expect(text(page, 'Milk')).toBeVisible();
  await goOnline(ana);
  await expect
    .poll(() => api.all('listEntry'))
    .toMatchObject([{ text: 'Milk' }]);
});

test('“Clear ticked” asks nothing, and can be undone', async ({ members }) => {
  const [{ page, api }] = await members('Ana');
  const { id: listId } = await api.put('list', { title: 'Groceries' });
  const milk = await api.put('listEntry', {
    listId,
    text: 'Milk',
    checked: true,
  });
  await page.goto(`/list/${listId}`);
  await button(page, 'Clear ticked').click();
  await expect(toast(page, 'Cleared 1 ticked entry')).toBeVisible();
  await expect.poll(() => api.all('listEntry')).toEqual([]);
  await button(page, 'Undo').click();
  await expect.poll(() => api.all('listEntry')).toEqual([milk]);
});

test('“Delete for good” asks first, and takes the files off the disk', async ({
  members,
  server,
}) => {
  const [{ page, api }] = await members('Ana');
  const { id } = await api.put('item', { name: 'Boiler' });
  const { storageKey } = await attach(api, id);
  await api.ok('DELETE', `/records/item/${id}`);
  await openFromMore(page, 'Recently deleted');
  await button(page, 'Delete for good: Boiler').click();
  expect(await filesOnDisk(server)).toContain(storageKey);
  await button(page, 'Delete for good').click();
  await expect(card(page, 'Boiler')).toContainText('Deleted for good');
  await expect.poll(() => filesOnDisk(server)).not.toContain(storageKey);
});
