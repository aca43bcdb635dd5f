import { DAY, HOUR } from '@household/core/models/time';
import {
  checkDueForecasts,
  checkForecastsAfresh,
} from '@household/server/features/freeze/freezeJob';
import { signIn } from '@household/server/testing/apiUser';
import {
  button,
  card,
  expect,
  field,
  test,
  text,
  toast,
} from './support/fixtures';
import { openRow, openSettings, sendBuzz, signInAs } from './support/steps';

const inviteCode = page => card(page, 'Invite code').getByText(/^[A-Z\d]{6}$/);
const tick = (page, name) => page.getByRole('checkbox', { name });
const clipboard = page => page.evaluate(() => navigator.clipboard.readText());
const withClipboard = { permissions: ['clipboard-read', 'clipboard-write'] };

test('from an empty server to a first buzz between two people', async ({
  server,
  openDevice,
}) => {
  const { page: ana, link } = await openDevice(undefined, withClipboard);
  await signInAs(ana, server, 'ana@example.com');
  await field(ana, 'Your name').fill('Ana');
  await field(ana, 'Household name').fill('Maple Street');
  await button(ana, 'Create household').click();
  await button(ana, 'Invite someone').click();
  const code = await inviteCode(ana).innerText();
  await button(ana, 'Copy code').click();
  await expect.poll(() => clipboard(ana)).toBe(code);
  await ana.evaluate(() => delete Navigator.prototype.share);
  await button(ana, 'Share invite').click();
  await expect(toast(ana, 'Invite link copied.')).toBeVisible();
  expect(await clipboard(ana)).toBe(`${link.url}/join/${code}`);

  const { page: ben } = await openDevice();
  await ben.goto(await clipboard(ana));
  await signInAs(ben, server, 'ben@example.com');
  await field(ben, 'Your name').fill('Ben');
  await expect(field(ben, 'Invite code')).toHaveValue(code);
  await button(ben, 'Join household').click();

  await expect(card(ana, 'Members')).toContainText('Ben');
  await button(ana, 'Back').click();
  await expect(button(ana, 'Invite someone')).toBeHidden();
  await sendBuzz(ana, 'Fix sink');
  await expect(toast(ben, 'Ana buzzed you: Fix sink')).toBeVisible();
});

test('acceptance check 6: invalid invite', async ({
  server,
  members,
  openDevice,
}) => {
  const [ana] = await members('Ana');
  await openSettings(ana.page);
  const oldCode = await inviteCode(ana.page).innerText();
  await button(ana.page, 'Regenerate code').click();
  await button(ana.page, 'Regenerate').click();
  await expect(inviteCode(ana.page)).not.toHaveText(oldCode);

  const { page: ben } = await openDevice();
  await signInAs(ben, server, 'ben@example.com');
  await field(ben, 'Your name').fill('Ben');
  await ben.getByRole('radio', { name: 'Join with a code' }).click();
  await field(ben, 'Invite code').fill(oldCode);
  await button(ben, 'Join household').click();
  await expect(text(ben, 'Code not found or expired')).toBeVisible();

  const newCode = await inviteCode(ana.page).innerText();
  await field(ben, 'Invite code').fill(` ${newCode.toLowerCase()} `);
  await button(ben, 'Join household').click();
  await expect(card(ben, 'Maple Street')).toBeVisible();
});

test('an expired code says so, and cannot be shared until it is regenerated', async ({
  server,
  members,
}) => {
  const [{ page }] = await members('Ana');
  server.advance(8 * DAY);
  await openSettings(page);
  await expect(card(page, 'Invite code')).toContainText('Expired:');
  await expect(button(page, 'Share invite')).toBeHidden();
  await button(page, 'Regenerate code').click();
  await expect(card(page, 'Invite code')).toContainText('Expires:');
  const ben = await signIn(server, 'Ben');
  await ben.ok('POST', '/households/join', {
    code: await inviteCode(page).innerText(),
  });
  await expect(card(page, 'Members')).toContainText('Ben');
});

test('the owner edits the household, and each member their own account', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await Promise.all([openSettings(ana.page), openSettings(ben.page)]);
  await expect(card(ben.page, 'Household')).toContainText(
    'this server has no forecast feed',
  );
  await expect(card(ben.page, 'Invite code')).toBeHidden();
  await expect(
    button(ben.page, /^(Remove|Edit household|Delete the household)/),
  ).toHaveCount(0);

  await button(ana.page, 'Edit household').click();
  await field(ana.page, 'Household name').fill('Büro');
  await field(ana.page, 'ZIP code (optional)').fill('213');
  await button(ana.page, 'Currency: US dollar (USD)').click();
  await field(ana.page, 'Search').fill('euro');
  await tick(ana.page, 'Euro, EUR').click();
  await button(ana.page, 'Save').click();
  await expect(text(ana.page, 'A ZIP code is 5 digits.')).toBeVisible();
  await field(ana.page, 'ZIP code (optional)').fill('02134');
  await button(ana.page, 'Save').click();
  await tick(ana.page, 'Freeze alerts').click();
  await expect(card(ben.page, 'Household')).toContainText(
    /Büro.*EUR.*02134.*Off/,
  );

  await button(ana.page, 'Edit household').click();
  await field(ana.page, 'ZIP code (optional)').fill('');
  await button(ana.page, 'Save').click();
  await expect(card(ben.page, 'Household')).toContainText('Not set');

  await button(ben.page, 'Change my name').click();
  await field(ben.page, 'Your name').fill('Benjamin');
  await button(ben.page, 'Save').click();
  await expect(card(ana.page, 'Members')).toContainText('Benjamin');
  await openRow(ben.page, 'Notifications');
  await tick(ben.page, 'Email what I miss').click();
  await expect(tick(ben.page, 'Email what I miss')).not.toBeChecked();
  expect((await ben.api.ok('GET', '/account')).user.emailFallback).toBe(false);
});

const testWithFeed = test.extend({
  serverEnv: ({ feed }, use) => use({ FORECAST_URL: `${feed.url}/{zip}` }),
});

testWithFeed(
  'acceptance check 10: freeze alert once',
  async ({ server, feed, members }) => {
    const [{ page, api }] = await members('Ana');
    const inHours = hours => new Date(Date.now() + hours * HOUR).toISOString();
    feed.forecast({ [inHours(1)]: 40, [inHours(24)]: 25, [inHours(47)]: 38 });
    await openSettings(page);
    await expect(card(page, 'Household')).toContainText('Needs a ZIP code.');
    await button(page, 'Edit household').click();
    await field(page, 'ZIP code (optional)').fill('02134');
    await button(page, 'Save').click();
    await expect(card(page, 'Household')).toContainText('not been checked yet');

    await checkDueForecasts(server.services);
    await expect(toast(page, 'Hard freeze')).toContainText(
      '25 °F is forecast for 02134',
    );
    await expect(card(page, 'Household')).toContainText(
      'Forecast last checked',
    );
    await expect.poll(() => api.notifications()).toEqual([]);

    await checkForecastsAfresh(server.services);
    expect(feed.requests.map(({ url }) => url)).toEqual(['/02134', '/02134']);
    expect(await api.notifications()).toEqual([]);
    expect(server.gateway.sent).toHaveLength(1);
  },
);
