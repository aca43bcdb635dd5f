import { createHousehold } from '@household/server/testing/apiUser';
import {
  button,
  card,
  expect,
  field,
  tab,
  test,
  text,
  toast,
} from './support/fixtures';
import { choose, openFromMore, openRow, setClocks } from './support/steps';

const monthly = {
  title: 'Test alarm',
  intervalCount: 1,
  intervalUnit: 'months',
};
const dueCard = page => card(page, 'Due today or overdue');

test('acceptance check 3: month-end clamping', async ({ server, members }) => {
  const [{ page, api }] = await members('Ana');
  await setClocks(server, page, '2027-01-31T15:00:00Z');
  await openFromMore(page, 'Checkups');
  await button(page, 'Add checkup').click();
  await field(page, 'Title').fill('Change filter');
  await field(page, 'Repeat every').fill('1');
  await choose(page, 'Months');
  await field(page, 'First due date').fill('2027-01-31');
  await button(page, 'Save').click();
  await openRow(page, 'Change filter');
  await button(page, 'Mark done').dblclick();

  await expect(text(page, 'Next due Feb 28, 2027')).toBeVisible();
  await expect(card(page, 'Log')).toContainText('Jan 31, 2027Done by you');
  await expect
    .poll(() => api.all('completion'))
    .toMatchObject([{ dueDate: '2027-01-31' }]);
  expect(await api.all('checkup')).toMatchObject([{ nextDue: '2027-02-28' }]);
});

test('Home lists what is due, and a double tap completes only the row tapped', async ({
  server,
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await api.put('checkup', { ...monthly, nextDue: '2027-03-01' });
  await api.put('checkup', {
    ...monthly,
    title: 'Flush heater',
    nextDue: '2027-03-02',
  });
  await api.put('checkup', {
    ...monthly,
    title: 'Later',
    nextDue: '2027-03-11',
  });
  await api.put('choreRule', {
    ...monthly,
    title: 'Mop',
    startDate: '2027-03-10',
    rotation: [api.id],
  });
  await setClocks(server, page, '2027-03-10T15:00:00Z');
  await expect(dueCard(page)).toContainText(
    /Test alarm.*Overdue since Mar 1.*Flush heater.*Mop.*Your turn.*Due today/,
  );
  await expect(dueCard(page)).not.toContainText('Later');
  await expect(text(page, 'Overdue since Mar 1')).toHaveCSS(
    'color',
    'rgb(198, 40, 40)',
  );

  await button(page, 'Done: Test alarm').dblclick();
  await expect(toast(page, 'Done: Test alarm')).toContainText(
    'Next due Apr 10',
  );
  await expect(text(dueCard(page), 'Test alarm')).toBeHidden();
  await button(page, 'Done: Mop').click();
  await expect
    .poll(async () => (await api.all('completion')).map(done => done.dueDate))
    .toEqual(['2027-03-01', '2027-03-10']);
});

test('a checkup is added from its item, takes a cost, and is edited and deleted', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const item = await api.put('item', { name: 'Furnace' });
  await page.goto(`/item/${item.id}`);
  await button(page, 'Add checkup').click();
  await field(page, 'Title').fill('Change filter');
  await button(page, 'Save').click();
  await expect(card(page, 'Checkups')).toContainText(
    'Change filterEvery 3 months',
  );
  await openRow(page, 'Change filter');
  await button(page, 'Mark done').click();
  await button(page, 'Add cost').click();
  await expect(field(page, 'Description')).toHaveValue('Change filter');
  await expect(button(page, 'Item: Furnace')).toBeVisible();
  await button(page, 'Back').click();

  await button(page, /^Delete: /).click();
  await expect(card(page, 'Log')).toContainText('Each time it is done');
  await button(page, 'Edit checkup').click();
  await choose(page, 'Me');
  await button(page, 'Save').click();
  await expect(text(page, 'Reminds you')).toBeVisible();
  await button(page, 'Edit checkup').click();
  await button(page, 'Delete checkup').click();
  await expect(card(page, 'Checkups')).not.toContainText('Change filter');
  await expect.poll(() => api.all('checkup')).toEqual([]);
});

test('a bad interval or date is named, and what was typed stays', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await page.goto('/edit/checkup');
  await field(page, 'Title').fill('Change filter');
  await field(page, 'First due date').fill('');
  const problem = text(page, 'Enter a whole number from 1 to 99.');
  for (const typed of ['', '0', '100', '1.5', '-2', 'three', '1e1']) {
    await field(page, 'Repeat every').fill('5');
    await expect(problem).toBeHidden();
    await field(page, 'Repeat every').fill(typed);
    await button(page, 'Save').click();
    await expect(problem).toBeVisible();
  }
  await expect(text(page, 'Choose a real date.')).toBeVisible();
  await field(page, 'Repeat every').fill(' 06 ');
  await field(page, 'First due date').fill('2040-01-01');
  await button(page, 'Save').click();
  await expect
    .poll(() => api.all('checkup'))
    .toMatchObject([{ title: 'Change filter', intervalCount: 6 }]);
});

test('23 March is 23 March in Honolulu and in Auckland', async ({
  server,
  openDevice,
}) => {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const honolulu = await openDevice(ana, { timezoneId: 'Pacific/Honolulu' });
  const auckland = await openDevice(ben, { timezoneId: 'Pacific/Auckland' });
  await Promise.all(
    [honolulu, auckland].map(({ page }) => openFromMore(page, 'Checkups')),
  );
  await button(honolulu.page, 'Add checkup').click();
  await field(honolulu.page, 'Title').fill('Gutters');
  await field(honolulu.page, 'First due date').fill('2090-03-23');
  await button(honolulu.page, 'Save').click();
  for (const { page } of [honolulu, auckland]) {
    await openRow(page, 'Gutters');
    await expect(text(page, 'Next due Mar 23, 2090')).toBeVisible();
    await button(page, 'Edit checkup').click();
    await expect(field(page, 'Next due date')).toHaveValue('2090-03-23');
  }
});

test('done at 23:56 in New York counts for that day', async ({
  server,
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await api.put('choreRule', {
    title: 'Water',
    intervalCount: 2,
    intervalUnit: 'days',
    startDate: '2027-08-06',
    rotation: [api.id],
  });
  await setClocks(server, page, '2027-08-07T03:56:00Z');
  await tab(page, 'Chores').click();
  await button(page, 'Done: Water').click();
  await expect
    .poll(() => api.all('choreRule'))
    .toMatchObject([{ nextDue: '2027-08-08' }]);
});

test('an empty Checkups offers the usual ones, at a tap each', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await openFromMore(page, 'Checkups');
  await button(page, 'Add: Clean the gutters').click();
  await button(page, 'Add: Test the smoke detectors').click();
  await expect(
    button(page, /^Clean the gutters.*Every 6 months/),
  ).toBeVisible();
  await expect(button(page, /^Add: /)).toHaveCount(1);
  await expect.poll(() => api.all('checkup')).toHaveLength(2);
});

test('a retired item’s checkup is due nowhere, and comes back with it', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  const { id: itemId } = await api.put('item', { name: 'Furnace' });
  await api.put('checkup', { ...monthly, itemId, nextDue: '2020-01-01' });
  await openFromMore(ben.page, 'Checkups');
  const expectRows = count =>
    Promise.all(
      [page, ben.page].map(each =>
        expect(button(each, /^Test alarm/)).toHaveCount(count),
      ),
    );
  await expectRows(1);
  await api.put('item', { retiredOn: '2020-02-01' }, itemId);
  await expectRows(0);
  await api.put('item', { retiredOn: null }, itemId);
  await expectRows(1);
});
