import { SECOND } from '@household/core/models/time';
import { createHousehold } from '@household/server/testing/apiUser';
import {
  button,
  card,
  expect,
  field,
  offlineBanner,
  test,
  text,
  toast,
} from './support/fixtures';
import { finishBuzz, sendBuzz, signInAs } from './support/steps';

const sent = page => card(page, 'Buzzes I sent');
const titles = async api =>
  (await api.all('buzz')).map(buzz => buzz.title).sort();

/** Moves the page's clock past its time limits and retries, as often as it takes. */
const skipUntil = (page, shown) =>
  expect(async () => {
    await page.clock.fastForward(10 * SECOND);
    await expect(shown).toBeVisible({ timeout: SECOND });
  }).toPass();

test('a solo member does the whole flow offline, through a reload', async ({
  server,
  openDevice,
}) => {
  const [ana] = await createHousehold(server, 'Ana');
  const { page, link } = await openDevice(ana, { serviceWorkers: 'allow' });
  await page.evaluate(() => navigator.serviceWorker.ready);
  link.setOffline(true);
  await sendBuzz(page, 'Fix sink');
  await expect(card(page, 'Buzzes to me')).toContainText('Waiting to sync');

  await page.goto('/buzzes');
  await expect(offlineBanner(page)).toBeVisible();
  await finishBuzz(page, 'Fix sink', '45');
  link.setOffline(false);
  await expect(offlineBanner(page)).toBeHidden();
  await expect
    .poll(() => ana.all('cost'))
    .toMatchObject([{ amountCents: 4500 }]);
});

test('a server that hangs leaves the cache up, shows the banner and queues writes', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await ana.page.clock.install();
  await sendBuzz(ana.page, 'Bins');
  await expect(sent(ana.page)).toContainText('Delivered');
  ana.link.delayMs = 100 * SECOND;
  await sendBuzz(ana.page, 'Fix sink');
  await expect(sent(ana.page)).toContainText(/Fix sink.*Bins/);
  await skipUntil(ana.page, offlineBanner(ana.page));
  ana.link.delayMs = 0;
  await skipUntil(ana.page, button(ben.page, 'On it: Fix sink'));
});

test('a refused write is dropped, and its text is offered back', async ({
  members,
}) => {
  const [{ page, link }] = await members('Ana');
  await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  link.refusal = { status: 422, message: 'Not today.' };
  await sendBuzz(page, 'Fix sink');
  await expect(toast(page, 'Not today.')).toContainText('Fix sink');
  await expect(card(page, 'Buzzes to me')).toBeHidden();
  await button(page, /^Not saved: 1 change/).click();
  await button(page, 'Copy my text: Fix sink').click();
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toBe('Fix sink');
});

test('after a 401 the queue waits for the same person, and nobody else sees it', async ({
  server,
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const [zoe] = await createHousehold(server, 'Zoe');
  const { page } = ana;
  ana.link.setOffline(true);
  await sendBuzz(page, 'Fix sink');
  await expect(sent(page)).toContainText('Waiting to sync');
  await ana.api.ok('POST', '/auth/sign-out');
  ana.link.setOffline(false);

  await signInAs(page, server, zoe.email);
  // The first steps show only once the household has loaded, and this one only while it has no buzz.
  await expect(button(page, 'Send a buzz')).toBeVisible();
  await expect(page.getByText('Fix sink')).toHaveCount(0);
  const token = await page.evaluate(() =>
    localStorage.getItem('household/sessionToken'),
  );
  await zoe.call(
    'POST',
    '/auth/sign-out',
    {},
    { authorization: `Bearer ${token}` },
  );
  await signInAs(page, server, ana.api.email);
  await expect(button(ben.page, 'On it: Fix sink')).toBeVisible();
  expect(await zoe.all('buzz')).toEqual([]);
});

test('two tabs share one queue, and closing one loses nothing', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const second = await ana.page.context().newPage();
  await second.goto('/');
  await expect(sent(second)).toBeVisible();
  ana.link.setOffline(true);
  await sendBuzz(ana.page, 'Bins');
  await sendBuzz(second, 'Fix sink');
  await expect(sent(ana.page)).toContainText(/Fix sink.*Bins/);
  await ana.page.close();
  ana.link.setOffline(false);

  await expect.poll(() => titles(ben.api)).toEqual(['Bins', 'Fix sink']);
  await second.reload();
  await expect(sent(second)).toContainText(/Fix sink.*Bins/);
  expect(
    await ben.api
      .all('buzzEvent')
      .then(events => events.filter(event => event.kind === 'sent')),
  ).toHaveLength(2);
});

test('a tab that nobody is looking at confirms nothing until they look', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const look = focused =>
    ben.page.evaluate(value => {
      document.hasFocus = () => value;
      if (value) window.dispatchEvent(new Event('focus'));
    }, focused);
  await look(false);
  await sendBuzz(ana.page, 'Fix sink');
  await expect(button(ben.page, 'On it: Fix sink')).toBeVisible();
  await expect(sent(ana.page)).toContainText('Not delivered yet');
  await look(true);
  await expect(toast(ben.page, 'Ana buzzed you')).toBeVisible();
  await expect(sent(ana.page)).toContainText('Delivered');
});

test('a browser whose storage is full says so, and keeps what was typed', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await sendBuzz(page, 'Fix sink');
  await expect(
    text(page, /not saved, because this device’s storage is full/),
  ).toBeVisible();
  await expect(field(page, 'Title')).toHaveValue('Fix sink');
  expect(await api.all('buzz')).toEqual([]);
});

test('a server in trouble is not called offline, and unreadable preferences do not stop a launch', async ({
  members,
}) => {
  const [{ page, link, api }] = await members('Ana');
  await page.evaluate(() =>
    localStorage.setItem('household/clockOffset', '{"cut'),
  );
  await page.reload();
  link.refusal = { status: 507, message: 'The server’s disk is full.' };
  await sendBuzz(page, 'Fix sink');
  await expect(
    text(page, /^The server’s disk is full. Your changes are kept/),
  ).toBeVisible();
  await expect(offlineBanner(page)).toBeHidden();
  link.refusal = null;
  await expect
    .poll(() => titles(api), { timeout: 30_000 })
    .toEqual(['Fix sink']);
  await expect(text(page, /disk is full/)).toBeHidden();
});
