import { DAY } from '@household/core/models/time';
import { button, card, expect, field, test, text } from './support/fixtures';
import { openRow, sendBuzz, setClocks } from './support/steps';

const dayIn = days =>
  new Date(Date.now() + days * DAY).toISOString().slice(0, 10);
const monthly = { intervalCount: 1, intervalUnit: 'months' };

test('a new buzz with no date is on both Homes, and the rest are a tap away', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const buzz = (title, dueDate) =>
    ana.api.put('buzz', { title, dueDate, assigneeId: ben.api.id });
  await buzz('Late bill', dayIn(-3));
  for (let n = 1; n <= 9; n += 1) await buzz(`Task ${n}`, dayIn(60));
  await buzz('Urgent leak', null);
  const first = /^[^]{0,16}Late bill[^]{0,90}Urgent leak/;
  await expect(card(ana.page, 'Buzzes I sent')).toContainText(first);
  await expect(card(ben.page, 'Buzzes to me')).toContainText(first);
  await button(ana.page, 'View 3 more').click();
  await expect(ana.page.getByRole('radio', { name: 'From me' })).toBeChecked();
});

test('a finished buzz leaves its sender’s Home after a day', async ({
  server,
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await ben.api.ok('POST', `/buzzes/${id}/done`);
  const sent = card(ana.page, 'Buzzes I sent');
  await setClocks(
    server,
    ana.page,
    new Date(Date.now() + DAY * 0.9).toISOString(),
  );
  await expect(sent).toContainText('Ben finished it');
  await ana.page.clock.fastForward(DAY * 0.2);
  await expect(sent).toHaveText('Buzzes I sentTap Buzz to ask');
});

test('the headline leads with what is overdue, and the week ahead follows', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  for (const [title, days] of [
    ['Filter', -9],
    ['Gutters', -3],
    ['Detector', 3],
    ['Boiler', 20],
  ]) {
    await api.put('checkup', { title, nextDue: dayIn(days), ...monthly });
  }
  await expect(text(page, '2 checkups overdue')).toBeVisible();
  await expect(card(page, 'Coming this week')).toContainText('Detector');
  await expect(text(page, 'Boiler')).toBeHidden();
});

test('a new Home’s list loses each step that is taken, and can be put away', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const steps = card(page, 'Get started');
  await expect(steps).toContainText(
    /Invite someone.*Send a buzz.*Add an appliance/,
  );
  await api.put('item', { name: 'Boiler', category: 'home' });
  await api.put('buzz', { title: 'Bins', assigneeId: api.id });
  await expect(steps).not.toContainText(/buzz|appliance/);
  await button(page, 'Hide this list').click();
  await page.reload();
  await expect(card(page, 'Buzzes to me')).toBeVisible();
  await expect(steps).toBeHidden();
});

test('a solo member is not promised news of their own cancel', async ({
  members,
}) => {
  const [{ page }] = await members('Ana');
  await sendBuzz(page, 'Bins');
  await openRow(page, 'Bins');
  await button(page, 'Cancel buzz').click();
  await expect(page.getByRole('dialog')).toContainText(
    'It will leave your list.',
  );
});

test('Home shows no empty group that repeats or contradicts its headline', async ({
  members,
}) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  await expect(text(page, 'No buzzes for you')).toBeVisible();
  await expect(card(page, 'Buzzes to me')).toBeHidden();
  await ben.api.put('buzz', {
    title: 'Bill',
    assigneeId: api.id,
    dueDate: dayIn(-3),
  });
  await expect(text(page, '1 buzz overdue')).toBeVisible();
  await expect(text(page, /for\syou/)).toBeHidden();
  await expect(card(page, 'Due today or overdue')).toBeHidden();
});

test('“On it” during an edit keeps the assignee, and the rest is saved', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await ana.page.goto(`/edit/buzz?id=${id}`);
  await ana.page.getByRole('radio', { name: /Ana|Me|You/ }).click();
  await field(ana.page, 'Notes (optional)').fill('The left one');
  await ben.api.ok('POST', `/buzzes/${id}/on-it`);
  await expect(text(ana.page, /Ben said “On it”, so/)).toBeVisible();
  await button(ana.page, 'Save').click();
  await expect
    .poll(() => ana.api.get('buzz', id))
    .toMatchObject({ notes: 'The left one', assigneeId: ben.api.id });
});

test('Buzz again asks about a half-typed reply first, and not after sending', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await openRow(ana.page, 'Fix sink');
  await field(ana.page, 'Reply').fill('Also the');
  await ben.api.ok('POST', `/buzzes/${id}/done`);
  await button(ana.page, 'Buzz again').click();
  await button(ana.page, 'Discard').click();
  await button(ana.page, 'Send').click();
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('To Ben');
});

test('a link to a buzz says that it is loading until the sync has ended', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await page.goto('about:blank');
  const { id } = await api.put('buzz', {
    title: 'Fix sink',
    assigneeId: api.id,
  });
  const syncs = [];
  await page.route('**/sync?*', route => syncs.push(route));
  await page.goto(`/buzz/${id}`);
  await expect(text(page, 'Loading…')).toBeVisible();
  await expect.poll(() => syncs).not.toEqual([]);
  await expect(text(page, /was deleted/)).toBeHidden();
  await page.unrouteAll();
  await expect(card(page, 'Summary')).toContainText('Fix sink');
});
