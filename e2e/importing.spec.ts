import { formatAmount } from '@household/core/rules/money';
import { messyHistory } from '@household/server/testing/messyHistory';
import { repairsCsv } from '@household/server/testing/sheets';
import { button, card, expect, field, test, text } from './support/fixtures';
import { choose, chooseFile, openFromMore, tick } from './support/steps';

const csvFile = contents => ({
  name: 'Repairs.csv',
  mimeType: 'text/csv',
  buffer: Buffer.from(contents),
});

test('150 repairs go in within eight taps, with the sheet’s total for both members, and can be undone later', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  await openFromMore(page, 'Costs');
  await button(page, 'Import costs').click();
  await chooseFile(page, 'Choose a file', csvFile(repairsCsv(150)));
  await button(page, 'Show the rows').click();
  await expect(card(page, '150 costs to add')).toContainText('$1,611.75');
  await expect(text(page, /^7 new items: Appliance 1, /)).toBeVisible();
  expect(await api.all('cost')).toEqual([]);
  await button(page, 'Import 150 costs').click();
  await button(page, 'Done').click();

  await openFromMore(ben.page, 'Costs');
  for (const each of [page, ben.page]) {
    await choose(each, 'All time');
    await expect(text(each, '$1,611.75').first()).toBeVisible();
  }

  await ben.page.goto('/import');
  await button(ben.page, /^Undo the import of /).click();
  await button(ben.page, 'Undo it').click();
  await expect(text(ben.page, '150 costs removed.')).toBeVisible();
  expect([await api.all('cost'), await api.all('item')]).toEqual([[], []]);
});

test('the user matches unknown columns, says which way dates go, picks an item and unticks a row', async ({
  members,
}) => {
  const [{ page, api, link }] = await members('Ana');
  await page.goto('/import');
  const file = csvFile(
    'Date,Thing done,Outlay\n04/05/2022,Brakes,300\n06/05/2022,Coffee,4\n07/05/2022,Refund,-20',
  );
  await button(page, 'Choose a file').waitFor();
  link.setOffline(true);
  await chooseFile(page, 'Choose a file', file);
  await expect(text(page, /needs a connection, and/)).toBeVisible();
  link.setOffline(false);
  await button(page, 'Try again').click();

  for (const [heading, column] of [
    ['Thing done', 'Description'],
    ['Outlay', 'Amount'],
  ]) {
    await button(page, new RegExp(`^${heading}`)).click();
    await tick(page, column).click();
  }
  await button(page, 'Continue').click();
  await expect(button(page, 'Apr 5, 2022 (month first)')).toBeVisible();
  await button(page, 'May 4, 2022 (day first)').click();
  await expect(card(page, '1 row to correct')).toContainText(
    /Line 4.*negative/,
  );

  await tick(page, /^Coffee/).click();
  await button(page, /^Item/).click();
  await page
    .getByRole('dialog')
    .getByLabel(/^Search/)
    .fill('Civic');
  await button(page, 'Add “Civic”').click();
  await expect(text(page, 'May 4, 2022 · Civic')).toBeVisible();
  await button(page, 'Import 1 cost').click();
  await expect(card(page, '1 cost added')).toBeVisible();
  const [civic] = await api.all('item');
  expect(await api.all('cost')).toMatchObject([
    {
      description: 'Brakes',
      date: '2022-05-04',
      amountCents: 30000,
      itemId: civic.id,
    },
  ]);
});

test('a messy workbook of three sheets goes in whole in under twenty taps, and adds nothing the second time', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  const { workbook, stuff, centsByItem } = await messyHistory();
  for (const item of stuff) await api.put('item', item);
  const file = {
    name: 'House.xlsx',
    mimeType: 'application/octet-stream',
    buffer: workbook,
  };
  let taps = 0;
  await page.exposeFunction('countTap', () => {
    taps += 1;
  });
  await page.evaluate(() =>
    document.addEventListener('pointerdown', () => window.countTap(), true),
  );

  await openFromMore(page, 'Costs');
  await button(page, 'Import costs').click();
  await chooseFile(page, 'Choose a file', file);
  await expect(button(page, 'CRV: CR-V')).toBeVisible();
  await expect(
    text(page, /Also written “dish washer”, “Dish-washer”/),
  ).toBeVisible();
  await button(page, 'Wagon: Wagon (new item)').click();
  await tick(page, 'Outback').click();
  await choose(
    page.getByRole('radiogroup', { name: 'Category of all new items' }),
    'Home',
  );
  await button(page, 'Show the rows').click();

  await expect(card(page, '148 costs to add')).toContainText(
    '2 rows are not in yet: $310.00, and 1 amount to check.',
  );
  await expect(card(page, '148 costs to add')).toContainText(
    /“House”, .*, is \$310.00 more than ours/,
  );
  await expect(page.getByRole('radio', { name: 'Month first' })).toBeChecked();
  await button(page, /^2\/30\/2021 · Roof · Flashing/).click();
  await field(page, 'Date').fill('2021-02-28');
  await button(page, 'Use this row').click();
  await button(page, /about 85/).click();
  await field(page, 'Amount').fill('85');
  await button(page, 'Use this row').click();
  await expect(card(page, '150 costs to add')).toContainText(
    /“House”, .*, matches ours/,
  );
  await button(page, 'Import 150 costs').click();
  await button(page, 'Done').click();
  expect(taps).toBeLessThan(20);
  expect(taps).toBeGreaterThan(10);

  const items = await ben.api.all('item');
  expect(items.slice(stuff.length)).toMatchObject([
    { name: 'Roof', category: 'home' },
    { name: 'Dishwasher', category: 'home' },
  ]);
  await openFromMore(ben.page, 'Costs');
  for (const each of [page, ben.page]) {
    await choose(each, 'All time');
    for (const [name, cents] of centsByItem) {
      const total = formatAmount(cents, 'USD', 'en-US');
      await expect(
        button(each, new RegExp(`^${name}`)).filter({ hasText: total }),
      ).toHaveCount(1);
    }
  }

  await ben.page.goto('/import');
  await chooseFile(ben.page, 'Choose a file', file);
  await expect(card(ben.page, 'Nothing new to add')).toContainText(
    '150 rows are in Costs already.',
  );
});

test('Back returns to the preview, a correction outlasts a new date order, and a retry reports what went in', async ({
  members,
}) => {
  const [{ page, api, link }] = await members('Ana');
  await openFromMore(page, 'Costs');
  await button(page, 'Import costs').click();
  await chooseFile(
    page,
    'Choose a file',
    csvFile('Date,Work,Cost\n04/05/2022,Tap,5\n13/05/2022,Sink,7'),
  );
  await expect(text(page, /^Only one date, “13\/05\/2022”/)).toBeVisible();
  for (const goBack of [
    () => button(page, 'Back').click(),
    () => page.goBack(),
  ]) {
    await button(page, 'Change columns').click();
    await button(page, 'Continue').waitFor();
    await goBack();
    await expect(card(page, '2 costs to add')).toBeVisible();
  }

  await button(page, 'Edit: Tap, May 4, 2022').click();
  await field(page, 'Amount').fill('50');
  await button(page, 'Use this row').click();
  await choose(page, 'Month first');
  await expect(tick(page, 'Tap, Apr 5, 2022, $50.00')).toBeVisible();

  // A browser may repeat a request whose connection was cut.
  link.lostReplies = Infinity;
  await button(page, 'Import 1 cost').click();
  await button(page, 'Try again').waitFor();
  link.lostReplies = 0;
  await button(page, 'Try again').click();
  await expect(card(page, '1 cost added')).toContainText('$50.00');

  await button(page, 'Correct the 1 row not in yet').click();
  await button(page, /^13\/05\/2022 · Sink/).click();
  await field(page, 'Date').fill('2022-12-05');
  await button(page, 'Use this row').click();
  await button(page, 'Import 1 cost').click();
  await expect(card(page, '1 cost added')).toContainText('$7.00');
  expect(await api.all('cost')).toMatchObject([
    { date: '2022-04-05', amountCents: 5000 },
    { date: '2022-12-05', amountCents: 700 },
  ]);
  await button(page, 'Done').click();
  await expect(page).toHaveURL(/costs/);
});
