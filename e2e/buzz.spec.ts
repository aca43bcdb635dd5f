import { DAY, MINUTE } from '@household/core/models/time';
import { emailUnconfirmed } from '@household/server/features/notifications/emailFallback';
import { createHousehold } from '@household/server/testing/apiUser';
import { linkIn } from '@household/server/testing/mailbox';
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
import { finishBuzz, sendBuzz, signInAs } from './support/steps';

const open = (page, title) => button(page, new RegExp(`^${title}`)).click();

test('acceptance check 1: buzz accepted', async ({ server, members }) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await sendBuzz(ana.page, 'Fix sink');
  await expect(toast(ben.page, 'Ana buzzed you: Fix sink')).toBeVisible();
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('Delivered');
  await expect(tab(ben.page, 'Home, 1 for you')).toBeVisible();

  await button(ben.page, 'On it: Fix sink').click();
  await expect(toast(ana.page, 'Ben is on it: Fix sink')).toBeVisible();
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('On it');
  expect(await ana.api.all('buzz')).toMatchObject([{ status: 'on_it' }]);
  expect(server.gateway.sent.map(push => push.userId)).toEqual([
    ben.api.id,
    ana.api.id,
  ]);
});

test('acceptance check 2: buzz done', async ({ members }) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const buzz = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await button(ben.page, 'On it: Fix sink').click();
  await finishBuzz(ben.page, 'Fix sink', '4,5,0');
  await expect(text(ben.page, /grouping is broken/)).toBeVisible();
  await field(ben.page, 'Cost (optional)').fill('45.00');
  await expect(text(ben.page, '$45.00')).toBeVisible();
  await button(ben.page, 'Mark done').click();

  await expect(toast(ben.page, 'Done: Fix sink')).toContainText(
    '$45.00 added to Costs. Ana will be told.',
  );
  await expect(toast(ana.page, 'Ben finished: Fix sink')).toContainText(
    'It is done.',
  );
  expect(await ana.api.all('cost')).toMatchObject([
    { amountCents: 4500, buzzId: buzz.id },
  ]);
  await expect(text(ben.page, 'No buzzes for you')).toBeVisible();
  await expect(card(ana.page, 'Buzzes I sent')).toContainText(
    /Ben finished it.*\$45\.00/,
  );
});

test('the notification’s own button says On it and opens the buzz', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await ana.api.put('buzz', { title: 'Fix sink', assigneeId: ben.api.id });
  await toast(ben.page, 'Ana buzzed you')
    .getByRole('button', { name: 'On it' })
    .click();
  await expect(card(ben.page, 'History')).toContainText('You said “On it”');
});

test('a toast leaves Back and the main button free, and goes once its buzz is answered', async ({
  members,
}) => {
  const [ana, { page, api }] = await members('Ana', 'Ben');
  const buzz = await ana.api.put('buzz', {
    title: 'Bins',
    assigneeId: ana.api.id,
  });
  await page.goto(`/buzz/${buzz.id}`);
  await expect(card(page, 'Summary')).toContainText('Ana’s own task');
  await ana.api.put('buzz', { assigneeId: api.id }, buzz.id);
  await toast(page, 'Bins').waitFor();
  await button(page, 'On it').first().click({ trial: true });
  await button(page, 'Back').click();
  await button(page, 'Buzz').click({ trial: true });
  await expect(toast(page, 'Bins')).toBeVisible();
  await button(page, 'On it: Bins').click();
  await button(page, 'Done: Bins').waitFor();
  // Without waiting, since every toast goes by itself in the end.
  expect(await toast(page, 'Bins').count()).toBe(0);
});

test('an arriving toast never passes over the main button', async ({
  members,
}) => {
  const [ana, { page, api }] = await members('Ana', 'Ben');
  await button(page, 'Buzz').evaluate(main => {
    const { x, y, width, height } = main.getBoundingClientRect();
    const look = () => {
      const top = document.elementFromPoint(x + width / 2, y + height / 2);
      if (!main.contains(top)) main.setAttribute('data-was-covered', '');
      requestAnimationFrame(look);
    };
    look();
  });
  await ana.api.put('buzz', { title: 'Bins', assigneeId: api.id });
  await button(toast(page, 'Bins'), 'Dismiss').click();
  await expect(button(page, 'Buzz')).not.toHaveAttribute('data-was-covered');
});

test('a buzz’s toast goes with signing out', async ({ members }) => {
  const [{ page, api }, ben] = await members('Ana', 'Ben');
  await page.goto('/settings');
  await ben.api.put('buzz', { title: 'Bins', assigneeId: api.id });
  await toast(page, 'Bins').waitFor();
  await button(page, 'Sign out').press('Enter');
  await expect(field(page, 'Email')).toBeVisible();
  expect(await toast(page, 'Bins').count()).toBe(0);
});

test('replies, a nudge, an edit and a cancel all show in the history', async ({
  members,
}) => {
  const [ana, ben, cy] = await members('Ana', 'Ben', 'Cy');
  const buzz = await ana.api.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.api.id,
  });
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('Delivered');
  await Promise.all(
    [ana, ben, cy].map(({ page }) => page.goto(`/buzz/${buzz.id}`)),
  );
  await expect(card(cy.page, 'Summary')).toContainText('From Ana to Ben');
  await expect(
    button(cy.page, /On it|Nudge|Edit|Cancel|Text it|Can’t/),
  ).toHaveCount(0);

  await field(ben.page, 'Reply').fill('Saturday');
  await button(ben.page, 'Send reply').click();
  await expect(toast(ana.page, 'Ben replied')).toContainText('Saturday');
  await button(ana.page, 'Dismiss').click();
  await button(ana.page, 'Nudge Ben').click();
  await expect(button(ana.page, 'Nudged within the hour')).toBeDisabled();
  await button(ana.page, 'Edit buzz').click();
  await field(ana.page, 'Notes (optional)').fill('The left one');
  await ana.page.getByRole('radio', { name: 'Cy' }).click();
  await button(ana.page, 'Save').click();
  await expect(button(cy.page, 'On it').first()).toBeVisible();
  await button(ana.page, 'Cancel buzz').click();
  await ana.page
    .getByRole('dialog')
    .getByRole('button', { name: 'Cancel buzz' })
    .click();
  await expect(card(ben.page, 'History')).toContainText(
    /buzzed you.*Delivered.*replied.*Saturday.*nudged.*edited.*reassigned it to Cy.*cancelled/,
  );

  await button(ana.page, 'Buzz again').click();
  await expect(field(ana.page, 'Notes (optional)')).toHaveValue('The left one');
  await button(ana.page, 'Send').click();
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('To Cy');
});

test('the editor names what is wrong, keeps what was typed and asks before leaving', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await button(page, 'Buzz').click();
  await field(page, 'Notes (optional)').fill('Under the stairs');
  await button(page, 'Send').click();
  await expect(text(page, 'Enter the title.')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await field(page, 'Title').fill('Bleed radiator');
  await field(page, 'Due date').fill('2020-03-23');
  await button(page, 'Item: No item').click();
  await page.getByRole('searchbox').fill('Boiler');
  await button(page, 'Add “Boiler”').click();
  await button(page, 'Send').dblclick();

  await expect(card(page, 'Buzzes to me')).toContainText(
    'Overdue since Mar 23, 2020',
  );
  await expect(card(page, 'Buzzes I sent')).toBeHidden();
  await expect
    .poll(() => api.all('buzz'))
    .toMatchObject([{ notes: 'Under the stairs', itemId: expect.any(String) }]);
});

test('a new buzz goes to the person last buzzed', async ({ members }) => {
  const [ana, , cy] = await members('Ana', 'Ben', 'Cy');
  await ana.api.put('buzz', { title: 'Bins', assigneeId: cy.api.id });
  await expect(card(ana.page, 'Buzzes I sent')).toContainText('Bins');
  await sendBuzz(ana.page, 'Fix sink');
  await expect(button(cy.page, 'On it: Fix sink')).toBeVisible();
});

test('a closed app is reached by email, whose link opens the buzz after sign-in', async ({
  server,
  openDevice,
}) => {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const { page } = await openDevice(ana);
  await sendBuzz(page, 'Fix sink');
  await expect(card(page, 'Buzzes I sent')).toContainText('Not delivered yet');
  await expect.poll(() => ben.notifications()).toHaveLength(1);
  server.advance(MINUTE / 2);
  await emailUnconfirmed(server.services);
  await expect(card(page, 'Buzzes I sent')).toContainText('Emailed');

  const mail = server.mailbox.mails.at(-1);
  expect(mail).toMatchObject({
    to: ben.email,
    subject: 'Ana buzzed you: Fix sink',
  });
  const bens = await openDevice();
  await bens.page.goto(linkIn(mail, 'Open it').replace(server.url, ''));
  await text(bens.page, 'Open the app').click();
  await signInAs(bens.page, server, ben.email);
  await expect(card(bens.page, 'Summary')).toContainText('From Ana to you');
});

test('All buzzes searches, filters and hides what ended over 30 days ago', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  const [old, recent] = await Promise.all(
    ['Clear gutter', 'Fix café table', 'Oil door'].map(title =>
      api.put('buzz', { title, assigneeId: api.id }),
    ),
  );
  await api.ok('POST', `/buzzes/${old.id}/done`, {
    at: new Date(Date.now() - 31 * DAY),
  });
  await api.ok('POST', `/buzzes/${recent.id}/done`, {
    at: new Date(Date.now() - 29 * DAY),
  });
  await button(page, 'View all buzzes').click();
  const titles = text(page, /^(Clear gutter|Fix café table|Oil door)$/);
  await expect(titles).toHaveText(['Oil door', 'Fix café table']);
  await page.getByRole('checkbox', { name: 'Show history' }).click();
  await page.getByRole('radio', { name: 'Done' }).click();
  await expect(titles).toHaveText(['Fix café table', 'Clear gutter']);
  await page.getByRole('searchbox').fill(' CAFE ');
  await open(page, 'Fix café table');
  await expect(button(page, 'Buzz again')).toBeVisible();
});
