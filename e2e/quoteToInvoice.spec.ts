import { button, card, expect, field, test } from './support/fixtures';
import { cameraPhoto, describePicture } from './support/photos';
import {
  attachFile,
  choose,
  chooseFile,
  openRow,
  pdfFile,
} from './support/steps';

test('a buzz carries a quote, and its Done records the repair in its own words', async ({
  members,
}) => {
  const [ana, { page, api }] = await members('Ana', 'Ben');
  const title = 'Water heater is leaking, call a plumber';
  const heater = await api.put('item', { name: 'Water-heater' });
  await api.put('item', { name: 'Heater' });
  await button(ana.page, 'Buzz').click();
  await field(ana.page, 'Title').fill(title);
  await expect(button(ana.page, /^Link to/)).toHaveText([/Water-heater/]);
  await chooseFile(ana.page, 'Choose a PDF', {
    ...pdfFile(),
    name: 'Quote.pdf',
  });
  await button(ana.page, 'Send').click();

  await openRow(card(page, 'Buzzes to me'), title);
  // Chromium's headless shell has no PDF viewer, so there the tap downloads the file.
  const hasViewer = await page.evaluate(() => navigator.pdfViewerEnabled);
  const opening = hasViewer
    ? page.waitForEvent('popup')
    : page.waitForEvent('download');
  await button(page, /^Quote.pdf/).click();
  const opened = await opening;
  await expect.poll(() => opened.url()).toMatch(/^blob:/);
  await page.bringToFront();

  // The buzz's toast may still be up, with a second On it.
  await button(page, 'On it').first().click();
  await button(page, /^Done/).click();
  await field(page, 'Cost (optional)').fill('450');
  await field(page, 'Description').fill('New relief valve');
  await button(page, 'Link to Water-heater').click();
  await button(page, 'Receipts, notes and more').click();
  await field(page, 'Date').fill('2020-03-05');
  await choose(page, 'Ana');
  await field(page, 'Notes (optional)').fill('Paid cash');
  await button(page, 'Mark done').click();
  await expect
    .poll(() => api.all('cost'))
    .toMatchObject([
      {
        description: 'New relief valve',
        itemId: heater.id,
        date: '2020-03-05',
        paidBy: ana.api.id,
        notes: 'Paid cash',
      },
    ]);
  await button(page, 'Add cost').click();
  await expect(button(page, 'Item: Water-heater')).toBeVisible();
});

test('a long screenshot is stored as readable pages, in order', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const { id } = await api.put('item', { name: 'Roof' });
  await page.goto(`/item/${id}`);
  await attachFile(
    page,
    'Choose a photo',
    await cameraPhoto(page, { width: 1170, height: 12660 }),
  );
  await expect.poll(() => api.all('attachment')).toHaveLength(7);
  await expect(button(page, /^Page \d of 7/)).toContainText(
    [1, 2, 3, 4, 5, 6, 7].map(number => `Page ${number}`),
  );
  await button(page, /^Page 1 of 7/).click();
  expect(
    await describePicture(page.getByRole('img', { name: /of Roof$/ })),
  ).toEqual({
    width: 1170,
    height: 1891,
    red: ['top left', 'bottom left'],
  });
});
