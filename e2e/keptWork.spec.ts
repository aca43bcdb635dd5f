import { button, card, expect, field, test, text } from './support/fixtures';
import {
  goOffline,
  goOnline,
  openFromMore,
  sendBuzz,
  tick,
} from './support/steps';

test('an open editor follows another member’s save, and both keep their notes', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('item', { name: 'Boiler', notes: 'Cellar' });
  await Promise.all(
    [ana, ben].map(({ page }) => page.goto(`/edit/item?id=${id}`)),
  );
  const notes = page => page.getByRole('textbox', { name: /^Notes/ });
  await notes(ana.page).fill('Cellar\nBleed it yearly');
  await notes(ben.page).fill('Cellar\nCall Joe');
  await field(ben.page, 'Name').fill('Gas boiler');
  await button(ben.page, 'Save').click();

  await expect(field(ana.page, 'Name')).toHaveValue('Gas boiler');
  await expect(notes(ana.page)).toHaveValue('Cellar\nBleed it yearly');
  await button(ana.page, 'Save').click();
  await expect
    .poll(() => ana.api.get('item', id))
    .toMatchObject({
      name: 'Gas boiler',
      notes: 'Cellar\nCall Joe\nBleed it yearly',
    });
});

test('notes that are too long once merged stay in their editor', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const { id } = await api.put('item', { name: 'Boiler' });
  await page.goto(`/edit/item?id=${id}`);
  const notes = page.getByRole('textbox', { name: /^Notes/ });
  await notes.fill('Bleed it yearly');
  await api.put('item', { name: 'Gas boiler', notes: 'x'.repeat(3999) }, id);
  await expect(field(page, 'Name')).toHaveValue('Gas boiler');
  await button(page, 'Save').click();
  await expect(text(page, /together they are too long/)).toBeVisible();
  await expect(notes).toHaveValue('Bleed it yearly');
});

for (const isOffline of [false, true]) {
  test(`a part opened at 1 and tapped to 0 elsewhere is 1 once that is typed${isOffline ? ', offline' : ''}`, async ({
    members,
  }) => {
    const [ana] = await members('Ana');
    const { page, api } = ana;
    const { id } = await api.put('part', { name: 'Fuse', quantity: 1 });
    await page.goto(`/edit/part?id=${id}`);
    await expect(field(page, 'Quantity')).toHaveValue('1');
    if (isOffline) await goOffline(ana);
    await api.ok('POST', `/parts/${id}/adjust`, { delta: -1 });
    await expect(field(page, 'Quantity')).toHaveValue(isOffline ? '1' : '0');
    await field(page, 'Quantity').selectText();
    await page.keyboard.type('1');
    await button(page, 'Save').click();
    await goOnline(ana);
    await expect.poll(() => api.get('part', id)).toMatchObject({ quantity: 1 });
  });
}

test('passing through a part’s quantity without typing keeps another member’s −', async ({
  members,
}) => {
  const [ana] = await members('Ana');
  const { page, api } = ana;
  const { id } = await api.put('part', { name: 'Fuse', quantity: 3 });
  await page.goto(`/edit/part?id=${id}`);
  await expect(field(page, 'Quantity')).toHaveValue('3');
  await goOffline(ana);
  await api.ok('POST', `/parts/${id}/adjust`, { delta: -1 });
  await field(page, 'Quantity').press('Tab');
  await field(page, 'Minimum').fill('1');
  await button(page, 'Save').click();
  await goOnline(ana);
  // Writes are sent in order, so any recount has arrived once this buzz has.
  await sendBuzz(page, 'Buy fuses');
  await expect.poll(() => api.all('buzz')).toHaveLength(1);
  expect(await api.get('part', id)).toMatchObject({
    quantity: 2,
    minQuantity: 1,
  });
});

test('an offline Done and its Undo leave another member’s Done alone', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('choreRule', {
    title: 'Bins',
    intervalCount: 1,
    intervalUnit: 'weeks',
    startDate: '2020-01-01',
    rotation: [ana.api.id, ben.api.id],
  });
  await ben.page.goto(`/chore/${id}`);
  await expect(text(ben.page, 'Next turn: Ana')).toBeVisible();
  await goOffline(ben);
  await ana.api.ok('POST', `/chores/${id}/complete`);
  await button(ben.page, 'Mark done').click();
  await button(card(ben.page, 'Log'), /^Undo/).click();
  await expect(text(ben.page, 'Next turn: Ana')).toBeVisible();
  await button(ben.page, 'Back').click();
  await sendBuzz(ben.page, 'Oops');
  await goOnline(ben);
  await expect.poll(() => ana.api.all('buzz')).toHaveLength(1);
  expect(await ana.api.all('completion')).toMatchObject([
    { doneBy: ana.api.id },
  ]);
  expect(await ana.api.get('choreRule', id)).toMatchObject({ turnIndex: 1 });
});

test('a part added to the list again keeps the words and the tick that a member gave its entry', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('part', { name: 'Fuse' });
  const restock = ({ page }) => button(page, 'Add to shopping list: Fuse');
  await Promise.all([ana, ben].map(({ page }) => openFromMore(page, 'Parts')));
  await expect(restock(ben)).toBeVisible();
  await goOffline(ben);
  await restock(ana).click();
  await expect.poll(() => ana.api.all('listEntry')).toHaveLength(1);
  const hers = { text: 'Two fuses', checked: true };
  const { listId } = await ana.api.put('listEntry', hers, id);
  await ana.api.put('list', { title: 'Hardware' }, listId);

  await restock(ben).click();
  await expect(restock(ben)).toBeHidden();
  await goOnline(ben);
  await expect(restock(ben)).toBeVisible();
  expect(await ana.api.all('listEntry')).toMatchObject([hers]);

  await restock(ben).click();
  await expect
    .poll(() => ana.api.all('listEntry'))
    .toMatchObject([{ text: 'Two fuses', checked: false }]);
  expect(await ana.api.all('list')).toMatchObject([{ title: 'Hardware' }]);
});

test('three pasted lines become three entries', async ({ members }) => {
  const [{ page, api }] = await members('Ana');
  const { id } = await api.put('list', { title: 'Shopping' });
  await page.goto(`/list/${id}`);
  const box = field(page, 'New entry');
  await box.fill('Rice\n'.repeat(101));
  await box.press('Enter');
  await expect(text(page, 'Add at most 100 lines at a time.')).toBeVisible();
  await box.clear();

  await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.evaluate(() =>
    navigator.clipboard.writeText('Rice\r\nBeans\n\n Salt\n'),
  );
  await box.press('ControlOrMeta+v');
  await box.press('Enter');
  await expect(tick(page, 'Salt')).toBeVisible();
  await expect(page.getByRole('checkbox')).toHaveText([
    /Rice/,
    /Beans/,
    /Salt/,
  ]);
  await expect(box).toHaveValue('');
  await expect(box).toBeFocused();
});
