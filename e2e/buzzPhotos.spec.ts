import { button, card, expect, field, test, text } from './support/fixtures';
import { cameraPhoto } from './support/photos';
import { chooseFile, goOffline, openRow, tick } from './support/steps';

test('a buzz sent offline carries its photo and says that its item is covered, though it is done before the photo arrives', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { page, api } = ana;
  await api.put('item', { name: 'Furnace', warrantyEnds: '2999-03-23' });
  const covered = 'Furnace is under warranty until Mar 23, 2999.';
  const photo = await cameraPhoto(page);
  await button(page, 'Buzz').click();
  await field(page, 'Title').fill('Fix furnace');
  await button(page, 'Item: No item').click();
  await tick(page, 'Furnace').click();
  await expect(text(page, covered)).toBeVisible();
  await goOffline(ana);
  await chooseFile(page, 'Choose a photo', photo);
  await button(page, 'Send').click();
  await expect(text(page, 'Waiting to sync')).toBeVisible();

  const held = [];
  await page.route('**/files/**', route => held.push(route));
  ana.link.setOffline(false);
  await openRow(card(ben.page, 'Buzzes to me'), 'Fix furnace');
  await expect(text(ben.page, covered)).toBeVisible();
  await expect(button(ben.page, 'Add photo or PDF')).toBeVisible();
  await expect(card(ben.page, 'Photos and PDFs')).toBeHidden();

  const [buzz] = await api.all('buzz');
  await ben.api.ok('POST', `/buzzes/${buzz.id}/done`);
  await expect.poll(() => held).toHaveLength(1);
  await held[0].continue();
  await expect(card(ben.page, 'Photos and PDFs').locator('img')).toBeVisible();
  await expect(button(ben.page, 'Add photo or PDF')).toBeHidden();
  expect(await api.all('attachment')).toMatchObject([
    { buzzId: buzz.id, name: photo.name },
  ]);
});
