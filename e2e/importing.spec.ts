import { repairsCsv } from '@household/server/testing/sheets';
import { button, card, expect, test, text } from './support/fixtures';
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
  await button(page, 'Show the rows').click();
  await expect(button(page, 'Apr 5, 2022 (month first)')).toBeVisible();
  await button(page, 'May 4, 2022 (day first)').click();
  await expect(card(page, '1 line left out')).toContainText(/Line 4.*negative/);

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
