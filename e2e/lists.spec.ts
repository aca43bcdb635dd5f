import { inListOrder } from '@household/core/rules/lists/lists';
import { createHousehold } from '@household/server/testing/apiUser';
import {
  button,
  card,
  expect,
  field,
  offlineBanner,
  tab,
  test,
  text,
} from './support/fixtures';
import { choose, goOffline, openRow, tick } from './support/steps';
import { swipe } from './support/touch';

const handles = page => page.getByTestId('drag-handle');
const expectEntries = (page, texts) =>
  expect(page.getByRole('checkbox')).toHaveText(
    texts.map(words => new RegExp(`${words}$`)),
  );
const storedTexts = async api =>
  inListOrder(await api.all('listEntry')).map(entry => entry.text);

async function addEntry(page, words) {
  await field(page, 'New entry').fill(words);
  await field(page, 'New entry').press('Enter');
}

async function openGroceries(api, devices, texts) {
  const list = await api.put('list', { title: 'Groceries' });
  const entries = [];
  for (const words of texts)
    entries.push(await api.put('listEntry', { listId: list.id, text: words }));
  for (const { page } of devices) {
    await tab(page, 'Lists').click();
    await openRow(page, 'Groceries');
    await expect(handles(page).first()).toBeVisible();
  }
  return entries;
}

async function centreOfHandle(page, index) {
  const { x, y, width, height } = await handles(page).nth(index).boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

async function drag(page, from, to, meanwhile?) {
  await handles(page).nth(from).hover();
  const { x, y } = await centreOfHandle(page, to);
  await page.mouse.down();
  await page.mouse.move(x, y, { steps: 20 });
  await meanwhile?.();
  await page.mouse.up();
}

test('acceptance check 8: offline sync', async ({ members }) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await openGroceries(ana.api, [ben], ['Bread']);
  await tab(ana.page, 'Lists').click();
  await expect(button(ana.page, /^Groceries.*1 to buy/)).toBeVisible();
  await goOffline(ana);
  await openRow(ana.page, 'Groceries');
  await addEntry(ana.page, 'Milk');
  await expectEntries(ana.page, ['Bread', 'Milk']);
  expect(await storedTexts(ben.api)).toEqual(['Bread']);

  ana.link.setOffline(false);
  await expectEntries(ben.page, ['Bread', 'Milk']);
  await expect(offlineBanner(ana.page)).toBeHidden();
});

test('a list works in a browser that could not fetch the code for dragging', async ({
  server,
  openDevice,
}) => {
  const [api] = await createHousehold(server, 'Ana');
  const list = await api.put('list', { title: 'Groceries' });
  const { page } = await openDevice(api, { serviceWorkers: 'block' });
  await page.route('**/withGestures-*', route => route.abort());
  await Promise.all([
    page.waitForEvent('requestfailed', request =>
      request.url().includes('withGestures'),
    ),
    page.goto(`/list/${list.id}`),
  ]);
  await addEntry(page, 'Milk');
  await tick(page, 'Milk').click();
  await expect
    .poll(() => api.all('listEntry'))
    .toMatchObject([{ checked: true }]);
  await expect(handles(page)).toHaveCount(0);
});

test('two people adding at once both keep their entry', async ({ members }) => {
  const both = await members('Ana', 'Ben');
  const [ana, ben] = both;
  await openGroceries(ana.api, both, ['Bread']);
  await Promise.all(both.map(goOffline));
  await Promise.all([addEntry(ana.page, 'Milk'), addEntry(ben.page, 'Eggs')]);
  both.forEach(({ link }) => link.setOffline(false));
  await expect.poll(() => storedTexts(ana.api)).toHaveLength(3);
  const stored = await storedTexts(ana.api);
  expect([...stored].sort()).toEqual(['Bread', 'Eggs', 'Milk']);
  await Promise.all(both.map(({ page }) => expectEntries(page, stored)));
});

test('“Milk” deleted offline stays gone when an older edit arrives later', async ({
  members,
}) => {
  const both = await members('Ana', 'Ben');
  const [ana, ben] = both;
  await openGroceries(ana.api, both, ['Bread', 'Milk']);
  await Promise.all(both.map(goOffline));
  await tick(ben.page, 'Milk').click();
  await expect(tick(ben.page, 'Milk')).toBeChecked();
  await button(ana.page, 'Edit: Milk').click();
  await button(ana.page, 'Delete entry').click();
  ana.link.setOffline(false);
  await expect.poll(() => storedTexts(ana.api)).toEqual(['Bread']);
  ben.link.setOffline(false);
  await Promise.all(both.map(({ page }) => expectEntries(page, ['Bread'])));
  expect(await storedTexts(ana.api)).toEqual(['Bread']);
});

test('dragging moves an entry with one write, also after the rows have shifted', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const before = await openGroceries(
    ana.api,
    [ana, ben],
    ['Apples', 'Bread', 'Cheese', 'Dates'],
  );
  await drag(ana.page, 0, 2);
  await expectEntries(ben.page, ['Bread', 'Cheese', 'Apples', 'Dates']);
  expect(await ana.api.all('listEntry')).toEqual(
    expect.arrayContaining(before.slice(1)),
  );

  const { listId } = before[0];
  await ben.api.put('listEntry', {
    listId,
    text: `${'Very '.repeat(30)}long`,
    position: -5,
  });
  await expectEntries(ana.page, ['long', 'Bread', 'Cheese', 'Apples', 'Dates']);
  await drag(ana.page, 4, 2);
  await expectEntries(ben.page, ['long', 'Bread', 'Dates', 'Cheese', 'Apples']);
  await expectEntries(ana.page, ['long', 'Bread', 'Dates', 'Cheese', 'Apples']);
});

test('a finger drags by the handle and scrolls elsewhere, and a long list draws only part of itself but shows a new entry', async ({
  server,
  openDevice,
}) => {
  const [api] = await createHousehold(server, 'Ana');
  const { page } = await openDevice(api, { hasTouch: true, isMobile: true });
  await openGroceries(
    api,
    [{ page }],
    Array.from({ length: 120 }, (_, index) => `No. ${index}`),
  );
  await swipe(
    page,
    await centreOfHandle(page, 1),
    (await centreOfHandle(page, 3)).y,
  );
  await expect
    .poll(async () => (await storedTexts(api)).indexOf('No. 1'))
    .toBe(3);
  expect(await page.getByRole('checkbox').count()).toBeLessThan(120);
  await swipe(page, { x: 150, y: 600 }, 200);
  await expect(tick(page, 'No. 0')).not.toBeInViewport();
  await addEntry(page, 'Milk');
  await expect(tick(page, 'Milk')).toBeInViewport();
});

test('a list is made, filled, ticked, reordered without dragging, renamed and deleted', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await tab(page, 'Lists').click();
  await button(page, 'Add list').click();
  await field(page, 'Title').fill('Deck');
  await choose(page, 'Project');
  await button(page, 'Save').click();
  await addEntry(page, '   ');
  await expect(text(page, 'Enter the entry.')).toBeVisible();
  await addEntry(page, 'x'.repeat(201));
  await expect(
    text(page, 'Keep the entry to 200 characters or fewer.'),
  ).toBeVisible();
  await expect(field(page, 'New entry')).toHaveValue('x'.repeat(201));
  await addEntry(page, 'Sweep');
  await page.keyboard.type('Stain\nSand\n');
  await expectEntries(page, ['Sweep', 'Stain', 'Sand']);
  await expect(handles(page)).toHaveCount(3);

  await button(page, 'Edit: Sand').click();
  await button(page, 'Move up').click();
  await expect(text(page, '2 of 3')).toBeVisible();
  await field(page, 'Entry').fill('Sand twice');
  await button(page, 'Save').click();
  await tick(page, 'Sweep').click();
  await expect(tick(page, 'Sweep')).toBeChecked();
  await expectEntries(page, ['Sweep', 'Sand twice', 'Stain']);
  await button(page, 'Back').click();
  await button(page, /^Deck.*Project · 2 to do/).click();
  await expect(card(page, 'Ticked')).toContainText('Sweep');

  await button(page, 'Edit list').click();
  await field(page, 'Title').fill('Porch');
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Porch' })).toBeVisible();
  await button(page, 'Edit list').click();
  await button(page, 'Delete list').click();
  await expect(text(page, 'Start a shopping or project list.')).toBeVisible();
  await expect.poll(() => api.all('listEntry')).toEqual([]);
});

test('dragging one entry while someone deletes another moves the one that was held', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const [apples] = await openGroceries(
    ana.api,
    [ana],
    ['Apples', 'Bread', 'Cheese', 'Dates'],
  );
  await drag(ana.page, 2, 1, async () => {
    await ben.api.ok('DELETE', `/records/listEntry/${apples.id}`);
    // The title arrives after the delete, which the held list does not show.
    await ben.api.put('list', { title: 'Market' }, apples.listId);
    await text(ana.page, 'Market').waitFor();
  });
  await expectEntries(ana.page, ['Cheese', 'Bread', 'Dates']);
  await expect
    .poll(() => storedTexts(ben.api))
    .toEqual(['Cheese', 'Bread', 'Dates']);

  await handles(ana.page).first().click();
  await ben.api.put('listEntry', { listId: apples.listId, text: 'Eggs' });
  await expectEntries(ana.page, ['Cheese', 'Bread', 'Dates', 'Eggs']);
});

test('“Clear ticked” leaves what is still to buy', async ({ members }) => {
  const [ana] = await members('Ana');
  await openGroceries(ana.api, [ana], ['Apples', 'Bread', 'Cheese']);
  await tick(ana.page, 'Apples').click();
  await tick(ana.page, 'Cheese').click();
  await button(ana.page, 'Clear ticked').click();
  await expectEntries(ana.page, ['Bread']);
  await expect.poll(() => storedTexts(ana.api)).toEqual(['Bread']);
});
