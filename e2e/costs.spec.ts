import { readFile } from 'node:fs/promises';
import { createHousehold } from '@household/server/testing/apiUser';
import { attach } from '@household/server/testing/uploads';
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
import { finishBuzz, goOnline, setClocks } from './support/steps';

const radio = (page, name) => page.getByRole('radio', { name, exact: true });
const row = (page, start) => button(page, new RegExp(`^\\W*${start}`));
const rows = page => page.getByRole('button', { name: /\d repairs? · / });

/** Sets the server's clock, and gives a way to open devices whose clocks agree with it. */
const at = (instant, { server, openDevice }) => {
  server.setTime(instant);
  return async (user, options?) => {
    const device = await openDevice(user, options);
    await setClocks(server, device.page, instant);
    return device;
  };
};

async function openCosts(page) {
  await tab(page, 'More').click();
  await row(page, 'Costs').click();
}

async function addCost(page, amount, description) {
  await button(page, 'Add cost').click();
  await field(page, 'Amount').fill(amount);
  await field(page, 'Description').fill(description);
  await button(page, 'Save').click();
}

async function exported(page) {
  const download = page.waitForEvent('download');
  await button(page, 'Import, export and report').click();
  await button(page, 'Export CSV').click();
  const file = await download;
  return {
    name: file.suggestedFilename(),
    content: await readFile(await file.path(), 'utf8'),
  };
}

async function withHistory(fixtures) {
  const open = at('2030-06-15T16:00:00Z', fixtures);
  const [api] = await createHousehold(fixtures.server, 'Ana');
  const washer = await api.put('item', {
    name: 'Dishwasher',
    category: 'home',
    purchaseDate: '2023-03-23',
  });
  const car = await api.put('item', { name: 'Civic', category: 'vehicle' });
  await Promise.all(
    [
      ['2030-03-01', 'Pump', 12000, washer.id],
      ['2030-05-31', 'Door seal', 3000, washer.id],
      ['2030-03-31', 'Brakes', 30000, car.id],
      ['2030-01-01', 'Café window', 5000, null],
      ['2029-06-15', 'Hose', 40000, washer.id],
      ['2029-06-16', 'Tyres', 60000, car.id],
    ].map(([date, description, amountCents, itemId]) =>
      api.put('cost', { date, description, amountCents, itemId }),
    ),
  );
  return { api, washer, ...(await open(api)) };
}

test('acceptance check 2: the other member sees 45.00 on the item, in the year and in the chart', async ({
  server,
  openDevice,
}) => {
  const open = at('2030-06-15T16:00:00Z', { server, openDevice });
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const sink = await ana.put('item', { name: 'Sink' });
  await ana.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.id,
    itemId: sink.id,
  });
  const [{ page }, his] = await Promise.all([open(ana), open(ben)]);
  await row(page, 'This year').click();
  await expect(text(page, /Add what a repair cost/)).toBeVisible();

  await button(his.page, 'On it: Fix sink').click();
  await finishBuzz(his.page, 'Fix sink', '45.00');
  await expect(card(page, 'Spent this year')).toContainText('$45.00');
  await radio(page, 'By date').click();
  await expect(button(page, 'June 2030: $45.00')).toBeVisible();
  await expect(card(page, 'Costs by month').getByTestId('bar')).toBeVisible();
  await radio(page, 'By item').click();
  // A toast lies over it.
  await button(page, 'Sink, $45.00, 1 repair · 100%').press('Enter');
  await button(page, 'View item').click();
  await expect(card(page, 'Lifetime repairs')).toContainText('$45.00');
  await expect(text(page, '1 repair · $45.00 this year')).toBeVisible();

  // The cost leads to its buzz, where a later bill is added.
  await row(page, 'Fix sink').click();
  await card(page, 'From a buzz').getByRole('button').click();
  await expect(card(page, 'Cost')).toContainText('$45.00');
  await expect(card(page, 'Item')).toContainText('Sink');
  await button(page, 'Add cost').click();
  await expect(field(page, 'Description')).toHaveValue('Fix sink');
  await field(page, 'Amount').fill('5');
  await button(page, 'Save').click();
  await expect(card(page, 'Cost')).toContainText('Total$50.00');
  await expect(card(his.page, 'Repair costs')).toContainText('$50.00');
  await tab(his.page, 'Stuff').click();
  await expect(row(his.page, 'Sink')).toContainText('$50.00');
});

test('a cost leads to its buzz, and from there to another cost, each on its own page', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const buzz = await api.put('buzz', { title: 'Fix sink', assigneeId: api.id });
  await api.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 4500 });
  await api.put('cost', {
    description: 'Washer',
    amountCents: 99,
    buzzId: buzz.id,
  });
  await page.goto(`/buzz/${buzz.id}`);
  await row(page, 'Washer').click();
  await card(page, 'From a buzz').getByRole('button').click();
  await row(page, 'Fix sink').click();
  await button(page, 'Edit cost').click();
  await expect(field(page, 'Amount')).toHaveValue('45.00');
});

test('the year splits by item, category, month and search', async ({
  server,
  openDevice,
}) => {
  const { page } = await withHistory({ server, openDevice });
  await openCosts(page);
  await expect(card(page, 'Spent this year')).toContainText('$500.00');
  await expect(text(page, '$1,000.00 in all of 2029')).toBeVisible();
  await expect(rows(page)).toContainText([
    'Civic1 repair · 60%$300.00',
    'Dishwasher2 repairs · 30%$150.00',
    'No item1 repair · 10%$50.00',
  ]);

  await expect(rows(page).last()).toBeInViewport({ ratio: 1 });

  await radio(page, 'By date').click();
  await button(page, 'March 2030: $420.00').click();
  const march = await exported(page);
  expect(march.name).toBe('Costs - March 2030 - Maple Street.csv');
  expect(march.content.match(/[\d.]+(?=,USD)/g)).toEqual(['120.00', '300.00']);
  await radio(page, 'By category').click();
  await expect(rows(page)).toContainText([
    'Vehicle1 repair · 71%',
    'Home1 repair · 29%',
  ]);
  await radio(page, 'By date').click();
  await button(page, 'Next month').click();
  await radio(page, 'By category').click();
  await expect(text(page, 'No repair costs for April 2030.')).toBeVisible();
  await button(page, /Clear filter/).click();
  await expect(rows(page)).toHaveCount(3);

  await radio(page, '2029').click();
  await expect(card(page, 'Spent in 2029')).toContainText('$1,000.00');
  await radio(page, 'All time').click();
  await expect(card(page, 'Spent in total')).toContainText('$1,500.00');
  await radio(page, 'By date').click();
  await expect(button(page, '2029: $1,000.00')).toBeVisible();

  await button(page, 'Search').click();
  await field(page, 'Search costs').fill('dishw');
  await expect(text(page, '3 repairs · $550.00')).toBeVisible();
  await field(page, 'Search costs').fill('CAFE');
  await expect(row(page, 'Café window')).toBeVisible();
  await radio(page, '2029').click();
  await expect(text(page, 'None in 2029. All time has 1.')).toBeVisible();
});

test('an item shows its age and years, and deleting it changes no total', async ({
  server,
  openDevice,
}) => {
  const { page, api, washer } = await withHistory({ server, openDevice });
  await attach(api, washer.id);
  await tab(page, 'Stuff').click();
  await row(page, 'Dishwasher').click();
  await expect(card(page, 'Age')).toContainText('7 years');
  await expect(card(page, 'Warranty')).toBeHidden();
  await expect(card(page, 'Lifetime repairs')).toContainText('$550.00');
  await expect(button(page, '2030: $150.00')).toBeVisible();
  await expect(button(page, '2029: $400.00')).toBeVisible();
  const { name, content } = await exported(page);
  expect(name).toBe('Costs - Dishwasher - Maple Street.csv');
  expect(content.match(/[\d.]+(?=,USD)/g)).toEqual([
    '400.00',
    '120.00',
    '30.00',
  ]);

  await button(page, 'Edit item').click();
  await button(page, 'Delete item').click();
  await expect(
    text(page, /^Its 1 attachment will be deleted too/),
  ).toBeVisible();
  await button(page, 'Delete').click();
  await expect(row(page, 'Civic')).toBeVisible();
  await expect(row(page, 'Dishwasher')).toBeHidden();
  await openCosts(page);
  await expect(card(page, 'Spent this year')).toContainText('$500.00');
  await expect(rows(page)).toContainText([
    'Civic',
    'No item3 repairs · 40%$200.00',
  ]);
});

test('offline and with no chart engine, costs are added, edited, charted and deleted', async ({
  server,
  openDevice,
}) => {
  const { page, link, api } = await withHistory({ server, openDevice });
  await expect(card(page, 'Repair costs')).toContainText('$500.00');
  link.setOffline(true);
  await openCosts(page);
  await addCost(page, '1.055', 'Gutter');
  await expect(text(page, /1.055 is ambiguous/)).toBeVisible();
  await expect(field(page, 'Description')).toHaveValue('Gutter');
  await field(page, 'Amount').fill('$1,055 ');
  await expect(text(page, '$1,055.00')).toBeVisible();
  await button(page, 'Save').click();
  await expect(offlineBanner(page)).toBeVisible();
  await expect(card(page, 'Spent this year')).toContainText('$1,555.00');

  await radio(page, 'By date').click();
  await row(page, 'Brakes').click();
  await button(page, 'Edit cost').click();
  await field(page, 'Amount').fill('80.60');
  await field(page, 'Date').fill('2030-06-01');
  await button(page, 'Save').click();
  await button(page, 'Back').click();
  await button(page, 'June 2030: $1,135.60').click();
  await expect(row(page, 'Pump')).toBeHidden();
  await row(page, 'Gutter').click();
  await button(page, 'Edit cost').click();
  // Until the toast that lies over it has gone.
  await page.clock.fastForward('00:10');
  await button(page, 'Delete cost').click();
  await expect(card(page, 'Spent this year')).toContainText('$280.60');

  await goOnline({ page, link });
  await expect(offlineBanner(page)).toBeHidden();
  await expect
    .poll(async () =>
      (await api.all('cost')).reduce(
        (cents, cost) => cents + cost.amountCents,
        0,
      ),
    )
    .toBe(128060);
});

[
  {
    locale: 'en-US',
    currency: 'USD',
    typed: '1,234.56',
    shown: '$1,234.56',
    line: ',"Valve, 1/2""",,,1234.56,USD',
  },
  {
    locale: 'de-DE',
    currency: 'EUR',
    typed: '1.234,56 €',
    shown: '1.234,56 €',
    line: ';"Valve, 1/2""";;;"1234,56";EUR',
  },
  {
    locale: 'ja-JP',
    currency: 'JPY',
    typed: '４５００',
    shown: '￥4,500',
    line: ',"Valve, 1/2""",,,4500,JPY',
  },
].forEach(({ locale, currency, typed, shown, line }) => {
  test(`in ${locale}, an amount is typed, shown, edited and exported`, async ({
    server,
    openDevice,
  }) => {
    const [api] = await createHousehold(server, 'Ana');
    const [household] = await api.all('household');
    await api.put('household', { currency, name: 'Büro' }, household.id);
    const { page } = await openDevice(api, { locale });
    await openCosts(page);
    await addCost(page, typed, 'Valve');
    await expect(card(page, 'Spent this year')).toContainText(shown);

    await row(page, 'No item').click();
    await row(page, 'Valve').click();
    await button(page, 'Edit cost').click();
    await expect(text(page, shown)).toBeVisible();
    await field(page, 'Description').fill('Valve, 1/2"');
    await button(page, 'Save').click();
    await button(page, 'Back').click();
    await expect(row(page, 'Valve, 1/2"')).toContainText(shown);
    const { name, content } = await exported(page);
    expect(name).toMatch(/^Costs - \d{4} - Büro\.csv$/);
    expect(content).toContain(`${line}`);
  });
});

test('a cost on New Year’s Eve in Los Angeles counts in the old year, in Auckland too', async ({
  server,
  openDevice,
}) => {
  const open = at('2031-01-01T07:30:00Z', { server, openDevice });
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  const [auckland, losAngeles] = await Promise.all([
    open(ana, { timezoneId: 'Pacific/Auckland' }),
    open(ben, { timezoneId: 'America/Los_Angeles' }),
  ]);
  await button(losAngeles.page, 'On it: Fix sink').click();
  losAngeles.link.setOffline(true);
  await finishBuzz(losAngeles.page, 'Fix sink', '45.00');
  await expect(card(losAngeles.page, 'Repair costs')).toContainText('$45.00');
  await openCosts(auckland.page);
  await addCost(auckland.page, '20', 'Fuse');

  server.setTime('2031-01-02T20:00:00Z');
  await losAngeles.page.clock.setSystemTime('2031-01-02T20:00:00Z');
  losAngeles.link.setOffline(false);
  await losAngeles.page.reload();
  await openCosts(losAngeles.page);
  for (const { page } of [auckland, losAngeles]) {
    await radio(page, 'By date').click();
    await expect(button(page, 'January 2031: $20.00')).toBeVisible();
    await expect(card(page, 'Spent this year')).toContainText('$20.00');
    await radio(page, '2030').click();
    await expect(card(page, 'Spent in 2030')).toContainText('$45.00');
    await expect(row(page, 'Fix sink')).toContainText('Dec 31, 2030');
  }
});

test('more years than fit share the first bar, and none is lost', async ({
  server,
  openDevice,
}) => {
  const { page, api } = await withHistory({ server, openDevice });
  const years = [
    1930,
    ...Array.from({ length: 11 }, (_, index) => 2018 + index),
  ];
  await Promise.all(
    years.map(year =>
      api.put('cost', {
        description: 'Roof',
        amountCents: year === 1930 ? 200_000 : 100,
        date: `${year}-07-01`,
      }),
    ),
  );
  await openCosts(page);
  await radio(page, 'All time').click();
  await radio(page, 'By date').click();
  await expect(text(page, 'Highest: 2029, $1,000.00')).toBeVisible();
  await button(page, 'Before 2020: $2,002.00').click();
  await expect(card(page, 'Spent in total')).toContainText('$3,511.00');
  await expect(card(page, 'Costs by year').getByRole('button')).toHaveCount(12);
  await radio(page, 'By item').click();
  await expect(rows(page)).toContainText(['No item3 repairs']);

  await radio(page, '2018').click();
  await radio(page, 'By date').scrollIntoViewIfNeeded();
  await button(page, 'Search').click();
  await expect(radio(page, '2018')).toBeInViewport({ ratio: 1 });
});
