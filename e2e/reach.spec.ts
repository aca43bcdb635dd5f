import { MINUTE } from '@household/core/models/time';
import { emailUnconfirmed } from '@household/server/features/notifications/emailFallback';
import {
  listenForAlerts,
  pollAlerts,
  switchAlertsOn,
  tapTestAlert,
  trayOf,
} from '@household/server/testing/alertPhone';
import { createHousehold } from '@household/server/testing/apiUser';
import { linkIn } from '@household/server/testing/mailbox';
import { findChromium } from '@household/scripts/programs';
import {
  button,
  card,
  expect,
  field,
  test,
  text,
  toast,
} from './support/fixtures';
import { openRow, sendBuzz } from './support/steps';

const setHidden = (page, hidden) =>
  page.evaluate(value => {
    Object.defineProperty(document, 'hidden', { value, configurable: true });
    document.dispatchEvent(new Event('visibilitychange', { bubbles: true }));
  }, hidden);
const systemTitles = page =>
  page.evaluate(async () => {
    const worker = await navigator.serviceWorker.ready;
    return (await worker.getNotifications()).map(each => each.title);
  });

test('with no mail, Home offers phone alerts once, and they can be tested and switched off', async ({
  server,
  members,
}) => {
  const [{ page }] = await members('Ana', 'Ben');
  server.services.mailer.close();
  Object.assign(server.services, { mailer: null });
  await page.reload();
  await sendBuzz(page, 'Fix sink');
  await openRow(page, 'Hear buzzes with the app closed');
  await expect(text(page, 'Nothing reaches you')).toBeVisible();
  await expect(card(page, 'Email')).toContainText('This server has no mail');

  await button(page, 'Ring an Android phone').click();
  await expect(page.getByRole('img', { name: /QR code/ })).toBeVisible();
  await expect(
    text(page, '2. Open ntfy and allow notifications'),
  ).toBeVisible();
  const address = await text(page, /^http:/).innerText();
  const topic = await text(page, /^[\da-f]{32}$/).innerText();
  const phone = await listenForAlerts(`${address}/${topic}`);
  await expect(text(page, 'Your phone may be silent')).toBeVisible();
  await expect(
    text(page, 'Last connected: within the past hour.'),
  ).toBeVisible();
  await button(page, 'Send me a test').click();
  await expect
    .poll(() => trayOf(phone))
    .toMatchObject([{ title: 'This is your test' }]);
  await page.request.get(trayOf(phone)[0].click);
  await expect(text(page, 'Your phone rings')).toBeVisible();

  await button(page, 'Switch off phone alerts').click();
  await button(page, 'Switch them off').click();
  await phone.closed;
  await expect(text(page, 'Nothing reaches you')).toBeVisible();
  await button(page, 'Back').click();
  await expect(card(page, 'Buzzes I sent')).toBeVisible();
  await expect(text(page, 'Hear buzzes with the app closed')).toBeHidden();
});

test('Home asks a member with a connected but untested phone to test it, and Settings tells of a refused email', async ({
  server,
  openDevice,
}) => {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const topic = await switchAlertsOn(ben);
  await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
  await pollAlerts(topic);
  Object.assign(server.mailbox, { refusing: true });
  server.advance(MINUTE / 2);
  await emailUnconfirmed(server.services);

  const { page } = await openDevice(ben);
  await openRow(page, 'Check that your phone rings');
  await expect(text(page, 'The last email to you was refused')).toBeVisible();
  await expect(text(page, /^Apple Mail fetches Gmail/)).toBeVisible();
  await expect(text(page, 'Not tested yet')).toBeVisible();
  await tapTestAlert(ben, topic);
  await expect(text(page, 'Your phone rings')).toBeVisible();
  await button(page, 'Back').click();
  await expect(card(page, 'Buzzes to me')).toBeVisible();
  await expect(text(page, 'Check that your phone rings')).toBeHidden();
});

// The headless shell shows no notifications.
const testInFullBrowser = test.extend({
  launchOptions: [{ executablePath: findChromium() }, { scope: 'worker' }],
});

testInFullBrowser(
  'a hidden tab counts and shows what is new, and confirms it only when it is seen',
  async ({ server, openDevice }) => {
    const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
    const { page } = await openDevice(ben, {
      permissions: ['notifications'],
      serviceWorkers: 'allow',
    });
    await systemTitles(page);
    await setHidden(page, true);
    const buzz = title => ana.put('buzz', { title, assigneeId: ben.id });
    const [kept, cancelled] = [await buzz('Pay $500'), await buzz('Mow')];
    await expect(page).toHaveTitle('(2) Household Chore List');
    await expect(page.locator('link[rel=icon]')).toHaveAttribute(
      'href',
      /^data:/,
    );

    await ana.ok('POST', `/buzzes/${cancelled.id}/cancel`);
    await ana.put('buzz', { title: 'Pay $50' }, kept.id);
    await expect
      .poll(() => systemTitles(page))
      .toEqual(['Ana buzzed you: Pay $50']);
    await expect(page).toHaveTitle('(1) Household Chore List');
    expect((await ana.get('buzz', kept.id)).delivery).toBe('pending');

    await setHidden(page, false);
    await expect(toast(page, 'Ana buzzed you: Pay $50')).toBeVisible();
    await expect(page).toHaveTitle('Household Chore List');
    await expect.poll(() => systemTitles(page)).toEqual([]);
    await expect
      .poll(() => ana.get('buzz', kept.id))
      .toMatchObject({ delivery: 'delivered' });
  },
);

testInFullBrowser(
  'a click on a hidden tab’s notification opens its buzz, and confirms it',
  async ({ server, openDevice }) => {
    const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
    const { page } = await openDevice(ben, {
      permissions: ['notifications'],
      serviceWorkers: 'allow',
    });
    await systemTitles(page);
    await setHidden(page, true);
    const { id } = await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
    await expect.poll(() => systemTitles(page)).toHaveLength(1);

    // No test can reach the system's own window, so this sends the event that it would.
    const [worker] = page.context().serviceWorkers();
    await worker.evaluate(async () => {
      const [notification] = await globalThis.registration.getNotifications();
      globalThis.dispatchEvent(
        new globalThis.NotificationEvent('notificationclick', { notification }),
      );
    });
    await expect(page).toHaveURL(`/buzz/${id}`);
    await expect.poll(() => systemTitles(page)).toEqual([]);
    await expect
      .poll(() => ana.get('buzz', id))
      .toMatchObject({ delivery: 'delivered' });
  },
);

test('an undelivered buzz can be texted, and its email is answered with no sign-in', async ({
  server,
  openDevice,
}) => {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const { page } = await openDevice(ana, {
    permissions: ['clipboard-read', 'clipboard-write'],
  });
  await sendBuzz(page, 'Fix sink');
  await openRow(page, 'Fix sink');
  await button(page, 'Text it').click();
  await expect(toast(page, 'Copied')).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(
    `Fix sink\n${page.url()}`,
  );

  await expect.poll(() => ben.notifications()).toHaveLength(1);
  server.advance(MINUTE / 2);
  await emailUnconfirmed(server.services);
  const { pathname, search } = new URL(
    linkIn(server.mailbox.mails.at(-1), 'On it'),
  );
  // The app's service worker is installed in this browser, and must let the page through.
  const bens = (await openDevice(undefined, { serviceWorkers: 'allow' })).page;
  await bens.evaluate(() => navigator.serviceWorker.ready);
  await bens.goto(pathname + search);
  await button(bens, 'On it').click();
  await expect(bens.getByRole('status')).toHaveText('You are on it.');
  await field(bens, 'Cost in USD (optional)').fill('45');
  await button(bens, 'Mark done').click();
  await expect(bens.getByRole('status')).toContainText('$45.00 was added');
  await expect(card(page, 'Cost')).toContainText('$45.00');
  await expect(button(page, 'Text it')).toBeHidden();
});
