import { button, field } from './fixtures';
import { attachFile, finishBuzz, goOnline, openRow, pdfFile } from './steps';

/** Fills a member's "Not saved" with a Done and its cost, an edit, a file and a delete. They start at Home. */
export async function loseOneOfEach({ page, link, api }, name = 'Boiler') {
  const item = await api.put('item', { name });
  await api.put('part', { name: 'Fuse', itemId: item.id });
  const buzz = await api.put('buzz', { title: 'Fix sink', assigneeId: api.id });
  await api.ok('POST', `/buzzes/${buzz.id}/on-it`);
  const lost = count => button(page, new RegExp(`^Not saved: ${count} ch`));
  Object.assign(link, { refusal: { status: 422, message: 'Not today.' } });

  await finishBuzz(page, 'Fix sink', '45');
  await lost(1).waitFor();
  await api.ok('POST', `/buzzes/${buzz.id}/cancel`);
  await page.goto(`/item/${item.id}`);
  await button(page, 'Edit item').click();
  // Each refusal's toast would be in the way of the next step.
  link.setOffline(true);
  await field(page, /^Make/).fill(name);
  await button(page, 'Save').click();
  await openRow(page, 'Fuse');
  // A toast lies over it.
  await button(page, 'Delete part').press('Enter');
  await attachFile(page, 'Choose a PDF', pdfFile());
  await goOnline({ page, link });
  await lost(4).waitFor();
  Object.assign(link, { refusal: null });
}
