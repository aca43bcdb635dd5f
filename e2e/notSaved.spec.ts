import { attach } from '@household/server/testing/uploads';
import {
  button,
  card,
  expect,
  field,
  test,
  text,
  toast,
} from './support/fixtures';
import {
  attachFile,
  finishBuzz,
  goOffline,
  pdfFile,
  sendBuzz,
} from './support/steps';

const banner = page => button(page, /^Not saved: \d+ changes?\. Tap/);

test('a lost edit is listed by name, lasts a reload, and can be put back', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { page } = ana;
  const { id } = await ben.api.put('item', { name: 'Boiler' });
  await page.goto(`/edit/item?id=${id}`);
  await field(page, /^Make/).fill('Vaillant');
  await field(page, /^Serial/).fill('X1');
  await goOffline(ana);
  await button(page, 'Save').click();
  await expect(field(page, /^Serial/)).toBeHidden();
  await ben.api.put('item', { make: 'Bosch' }, id);
  ana.link.setOffline(false);

  await expect(toast(page, 'Not saved: Boiler')).toBeVisible();
  await page.reload();
  await banner(page).click();
  await expect(card(page, 'Boiler')).toContainText(
    'Make: Vaillant (now Bosch)Ben changed it after you did.',
  );
  await button(page, 'Use mine: Boiler').click();
  await expect(text(page, 'Nothing is left to review.')).toBeVisible();
  await expect
    .poll(() => ben.api.all('item'))
    .toMatchObject([{ make: 'Vaillant', serial: 'X1' }]);
});

test('a line that is dismissed in one tab goes from the other', async ({
  members,
}) => {
  const [{ page, link }] = await members('Ana');
  link.refusal = { status: 422, message: 'Not today.' };
  await sendBuzz(page, 'Fix sink');
  await banner(page).click();
  const second = await page.context().newPage();
  await second.goto('/');
  await expect(banner(second)).toBeVisible();
  await button(page, 'Dismiss: Fix sink').click();
  await button(page, 'Discard').click();
  await expect(banner(second)).toBeHidden();
});

test('an editor left open does not bring a deleted record back unasked', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  const { id } = await ben.api.put('part', { name: 'Fuse', quantity: 6 });
  await page.goto(`/edit/part?id=${id}`);
  await field(page, 'Name').fill('Fuse 13A');
  await ben.api.ok('DELETE', `/records/part/${id}`);
  // Once this has come, so has the delete.
  await ben.api.put('buzz', { title: 'Hello', assigneeId: api.id });
  await expect(toast(page, 'Hello')).toBeVisible();

  await button(page, 'Save').click();
  await button(page, 'Not now').click();
  expect(await ben.api.all('part')).toEqual([]);
  await button(page, 'Save').click();
  await button(page, 'Restore and save').click();
  await expect
    .poll(() => ben.api.all('part'))
    .toMatchObject([{ name: 'Fuse 13A', quantity: 6 }]);
});

test('“Keep the cost” warns when its buzz has one, and the cost shows on the buzz', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { page } = ben;
  const { id } = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await button(page, 'On it: Fix sink').click();
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('On it');
  await goOffline(ben);
  await finishBuzz(page, 'Fix sink', '45');
  await ana.api.ok('POST', `/buzzes/${id}/cancel`);
  await ana.api.put('cost', {
    description: 'Washer',
    amountCents: 300,
    buzzId: id,
  });
  ben.link.setOffline(false);

  await banner(page).click();
  await expect(card(page, 'Fix sink')).toContainText(
    /Cost: \$45\.00.*This buzz was cancelled\. Last changed by Ana\./,
  );
  await button(page, 'Keep the cost: Fix sink').click();
  await expect(text(page, /^\$3\.00 is recorded for it/)).toBeVisible();
  await button(page, 'Keep both').click();
  await expect(text(page, 'Nothing is left to review.')).toBeVisible();
  await page.goto(`/buzz/${id}`);
  await expect(text(page, '$45.00')).toBeVisible();
});

test('a sender who is picking someone else when “On it” arrives can save the rest', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  const { id } = await api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await page.goto(`/edit/buzz?id=${id}`);
  await field(page, 'Title').fill('Fix the kitchen sink');
  await page.getByRole('radio', { checked: false, name: /Me|You|Ana/ }).click();
  await ben.api.ok('POST', `/buzzes/${id}/on-it`);
  await expect(toast(page, 'Ben is on it')).toBeVisible();
  await button(page, 'Save').click();
  await expect
    .poll(() => api.get('buzz', id))
    .toMatchObject({ title: 'Fix the kitchen sink', assigneeId: ben.api.id });
});

test('a refused file waits in the list until it is deleted', async ({
  members,
}) => {
  const [ana] = await members('Ana');
  const { page, api } = ana;
  const { id } = await api.put('item', { name: 'Boiler' });
  await page.goto(`/item/${id}`);
  await expect(button(page, 'Add attachment')).toBeVisible();
  await goOffline(ana);
  await attachFile(page, 'Choose a PDF', {
    ...pdfFile(100),
    name: 'Guide.pdf',
  });
  await api.ok('DELETE', `/records/item/${id}`);
  ana.link.setOffline(false);

  await banner(page).click();
  await expect(card(page, 'Guide.pdf')).toContainText(
    'Adding this manual to its item',
  );
  await button(page, 'Dismiss: Guide.pdf').click();
  await button(page, 'Delete').click();
  await expect(text(page, 'Nothing is left to review.')).toBeVisible();
});

async function editWhileDeleted(ana, ben) {
  const { page } = ana;
  const { id } = await ben.api.put('item', { name: 'Boiler' });
  await attach(ben.api, id);
  await page.goto(`/item/${id}`);
  await button(page, 'Edit item').click();
  await field(page, /^Make/).fill('Vaillant');
  await goOffline(ana);
  await button(page, 'Save').click();
  await expect(field(page, /^Make/)).toBeHidden();
  await ben.api.put('item', { serial: 'X1' }, id);
  await ben.api.ok('DELETE', `/records/item/${id}`);
  return id;
}

test('an edit that lost to a delete restores the record, and undoes nobody else’s change', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { page } = ana;
  await editWhileDeleted(ana, ben);
  await attachFile(page, 'Choose a PDF', pdfFile(100));
  ana.link.setOffline(false);

  await button(page, /^Not saved: 2 changes/).click();
  await expect(card(page, 'Boiler')).toContainText('Ben deleted it.');
  await button(page, 'Restore item: Boiler').click();
  await expect(text(page, 'Nothing is left to review.')).toBeVisible();
  await expect
    .poll(() => ben.api.all('item'))
    .toMatchObject([{ make: 'Vaillant', serial: 'X1' }]);
  await expect.poll(() => ben.api.all('attachment')).toHaveLength(2);
});

test('an edit of a record that was deleted for good can be added as new', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { page } = ana;
  const id = await editWhileDeleted(ana, ben);
  await ben.api.ok('DELETE', `/deleted/item/${id}`);
  ana.link.setOffline(false);

  await banner(page).click();
  await button(page, 'Restore item: Boiler').click();
  await expect(toast(page, 'no longer in Recently deleted')).toBeVisible();
  await button(page, 'Add as new: Boiler').click();
  await expect
    .poll(() => ben.api.all('item'))
    .toMatchObject([{ name: 'Boiler', make: 'Vaillant' }]);
});

test('an edit that lost to a delete can be put back once someone else has restored the record', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { page } = ana;
  const id = await editWhileDeleted(ana, ben);
  ana.link.setOffline(false);
  await banner(page).click();
  await ben.api.ok('POST', `/deleted/item/${id}/restore`);

  await expect(card(page, 'Boiler')).toContainText(
    'Ben deleted it, and it has been restored since.',
  );
  await button(page, 'Use mine: Boiler').click();
  await expect
    .poll(() => ben.api.all('item'))
    .toMatchObject([{ make: 'Vaillant' }]);
});
