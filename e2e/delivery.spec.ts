import { DAY, HOUR, MINUTE } from '@household/core/models/time';
import { emailUnconfirmed } from '@household/server/features/notifications/emailFallback';
import { createHousehold } from '@household/server/testing/apiUser';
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
import { finishBuzz, openRow, sendBuzz, setClocks } from './support/steps';

let ana;
let ben;
const buzzBen = title => ana.put('buzz', { title, assigneeId: ben.id });
const cancel = ({ id }) => ana.ok('POST', `/buzzes/${id}/cancel`);
const deliveries = async () =>
  (await ana.all('buzz')).map(buzz => buzz.delivery);

/** Records each toast's text as it changes, since a toast may be gone before a slow test looks. */
async function recordToasts(page) {
  const texts = await page.evaluateHandle(() => {
    const seen = new Set();
    new MutationObserver(() => {
      const alert = document.querySelector('[role=alert]');
      if (alert) seen.add(alert.textContent);
    }).observe(document.body, {
      subtree: true,
      childList: true,
      characterData: true,
    });
    return seen;
  });
  return () => texts.evaluate(seen => [...seen]);
}

test.beforeEach(async ({ server }) => {
  [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
});

test('two waiting buzzes are both delivered, and a later cancel is news', async ({
  openDevice,
}) => {
  await buzzBen('Bins');
  const second = await buzzBen('Fix sink');
  const { page } = await openDevice(ben);
  await openRow(card(page, 'Buzzes to me'), 'Fix sink');
  await field(page, 'Reply').fill('Saturday');
  await button(page, 'Send reply').click();
  await expect.poll(() => ana.notifications()).toHaveLength(1);
  await page.close();
  expect(await deliveries()).toEqual(['delivered', 'delivered']);

  await cancel(second);
  expect(await ben.notifications()).toMatchObject([
    { title: 'Ana cancelled: Fix sink' },
  ]);
});

test('ten buzzes share one toast, which opens Home, and none is emailed', async ({
  server,
  openDevice,
}) => {
  const { page } = await openDevice(ben);
  await tab(page, 'More').click();
  await openRow(page, 'Parts');
  await Promise.all(Array.from({ length: 10 }, (_, n) => buzzBen(`Task ${n}`)));
  await button(page, /^10 new buzzes/).click();
  await expect(card(page, 'Buzzes to me')).toBeVisible();
  await expect.poll(deliveries).toEqual(Array(10).fill('delivered'));

  const mailsBefore = server.mailbox.mails.length;
  server.advance(MINUTE);
  await emailUnconfirmed(server.services);
  expect(server.mailbox.mails).toHaveLength(mailsBefore);
});

test('a cancelled buzz is not offered “On it”', async ({ openDevice }) => {
  const { page } = await openDevice(ben);
  await buzzBen('Bins');
  const second = await buzzBen('Fix sink');
  await expect.poll(deliveries).toEqual(['delivered', 'delivered']);
  await cancel(second);
  const shown = await toast(page, 'Ana cancelled: Fix sink').textContent();
  expect(shown).not.toMatch(/On it|buzzed you: Fix sink/);
  await expect(button(page, 'On it: Fix sink')).toBeHidden();
});

test('a buzz that is answered on another device leaves the toast', async ({
  openDevice,
}) => {
  const { page } = await openDevice(ben);
  const [, { id }] = await Promise.all(['Bins', 'Fix sink'].map(buzzBen));
  await toast(page, '2 new buzzes').waitFor();
  await ben.ok('POST', `/buzzes/${id}/on-it`);
  await button(toast(page, 'Bins'), 'On it').click();
  await expect(card(page, 'Summary')).toContainText(/On it.*Bins/);
});

test('a buzz on screen is delivered even where the live connection is blocked', async ({
  openDevice,
}) => {
  const { page } = await openDevice(ben);
  await page.routeWebSocket('**/live', socket => socket.close());
  await page.reload();
  await buzzBen('Bins');
  await button(page, 'On it: Bins').waitFor();
  await expect.poll(deliveries).toEqual(['delivered']);
});

test('a Done that syncs 26 hours late stays a day on its sender’s Home', async ({
  server,
  openDevice,
}) => {
  const { id } = await buzzBen('Fix sink');
  const { page } = await openDevice(ana);
  const at = new Date();
  await setClocks(server, page, new Date(Date.now() + 26 * HOUR).toISOString());
  await ben.ok('POST', `/buzzes/${id}/done`, { at });
  const sent = card(page, 'Buzzes I sent');
  await expect(sent).toContainText('Ben finished it');
  await page.clock.fastForward(DAY + HOUR);
  await expect(sent).not.toContainText('Ben finished it');
});

test('someone who lives alone goes straight to Done, with no toasts and no “Buzzes I sent”', async ({
  members,
}) => {
  const [{ page, api }] = await members('Zoe');
  const toasts = await recordToasts(page);
  await expect(text(page, 'Tap Buzz to add a task')).toBeVisible();
  await sendBuzz(page, 'Bins');
  await finishBuzz(page, 'Bins', '5');
  await expect.poll(() => api.all('cost')).toHaveLength(1);
  await expect.poll(() => api.notifications()).toEqual([]);
  await expect(card(page, 'Buzzes I sent')).toBeHidden();
  expect(await toasts()).toEqual([]);
});
