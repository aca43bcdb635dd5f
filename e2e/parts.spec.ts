import {
  button,
  card,
  expect,
  field,
  offlineBanner,
  test,
  text,
} from './support/fixtures';
import { goOffline, openFromMore, openRow } from './support/steps';

const quantity = (page, name) => card(page, name).getByRole('status');

test('acceptance check 11: parts floor', async ({ members }) => {
  const [{ page, api }] = await members('Ana');
  await openFromMore(page, 'Parts');
  await button(page, 'Add part').click();
  await field(page, 'Name').fill('Fuse');
  await field(page, 'Quantity').fill('0');
  await button(page, 'Save').click();
  await button(page, 'One fewer: Fuse').click();
  await expect(quantity(page, 'Fuse')).toHaveText('0');

  await button(page, 'One more: Fuse').click();
  await expect(quantity(page, 'Fuse')).toHaveText('1');
  await expect.poll(() => api.all('part')).toMatchObject([{ quantity: 1 }]);
  await button(page, 'One fewer: Fuse').click({ clickCount: 3 });
  await expect.poll(() => api.all('part')).toMatchObject([{ quantity: 0 }]);
  await expect(quantity(page, 'Fuse')).toHaveText('0');
});

test('parts of one name keep their rows while one is counted up', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await api.put('part', { name: 'Fuse', quantity: 2 });
  await api.put('part', { name: 'Fuse', quantity: 7 });
  await openFromMore(page, 'Parts');
  await expect(quantity(page, 'Fuse')).toHaveText(['2', '7']);
  await button(page, 'One more: Fuse').first().click();
  await expect(quantity(page, 'Fuse')).toHaveText(['3', '7']);
});

test('a low part goes on one shopping list once, even from two offline phones', async ({
  members,
}) => {
  const both = await members('Ana', 'Ben');
  const [ana, ben] = both;
  await ana.api.put('part', {
    name: 'Filter',
    partNumber: 'F-20',
    quantity: 3,
    minQuantity: 2,
  });
  await Promise.all(both.map(({ page }) => openFromMore(page, 'Parts')));
  const restock = page => button(page, 'Add to shopping list: Filter');
  await expect(quantity(ana.page, 'Filter')).toHaveText('3');
  await expect(restock(ana.page)).toBeHidden();
  await button(ana.page, 'One fewer: Filter').click();
  await expect(restock(ben.page)).toBeVisible();

  await Promise.all(both.map(goOffline));
  for (const { page } of both) {
    await restock(page).dblclick();
    await expect(card(page, 'Filter')).toContainText('On the shopping list');
  }
  for (const { page, link } of both) {
    link.setOffline(false);
    await expect(offlineBanner(page)).toBeHidden();
  }
  await expect
    .poll(() => ana.api.all('listEntry'))
    .toMatchObject([{ text: 'Filter (F-20)' }]);
  expect(await ana.api.all('list')).toMatchObject([
    { title: 'Shopping', kind: 'shopping' },
  ]);
});

test('a part is added from its item, recounted and deleted', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const item = await api.put('item', { name: 'Fence' });
  await page.goto(`/item/${item.id}`);
  await button(page, 'Add part').click();
  await field(page, 'Name').fill('Screws');
  await field(page, 'Quantity').fill('-1');
  await button(page, 'Save').click();
  await expect(text(page, /^Enter a whole number from 0 to/)).toBeVisible();
  await field(page, 'Quantity').fill('1,200');
  await button(page, 'Save').click();
  await expect(quantity(page, 'Screws')).toHaveText('1200');

  await openRow(page, 'Screws');
  await field(page, 'Quantity').fill('40');
  await field(page, 'Minimum').fill('50');
  await button(page, 'Save').click();
  await expect(card(page, 'Parts')).toContainText('Running low');
  await expect
    .poll(() => api.all('part'))
    .toMatchObject([{ quantity: 40, minQuantity: 50, itemId: item.id }]);
  await openRow(page, 'Screws');
  await button(page, 'Delete part').click();
  await expect(card(page, 'Parts')).not.toContainText('Screws');
});

test('with several shopping lists, restocking asks once and remembers', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await api.put('list', { title: 'Christmas gifts' });
  const { id: listId } = await api.put('list', { title: 'Hardware' });
  await Promise.all(['Belt', 'Fuse'].map(name => api.put('part', { name })));
  await openFromMore(page, 'Parts');
  await button(page, 'Add to shopping list: Belt').click();
  await button(page, 'Hardware').click();
  await button(page, 'Add to shopping list: Fuse').click();
  await expect
    .poll(() => api.all('listEntry'))
    .toMatchObject([{ listId }, { listId }]);
});
