import { HOUR } from '@household/core/models/time';
import { checkDueForecasts } from '@household/server/features/freeze/freezeJob';
import { createHousehold, signIn } from '@household/server/testing/apiUser';
import { devices } from '@playwright/test';
import jsQR from 'jsqr';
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
  choose,
  goOffline,
  openSettings,
  setClocks,
  signInAs,
} from './support/steps';

const OWNER = 'ana@example.com';
const inviteField = page => field(page, 'Invite code (if you are new)');

/** An invite-only server may reply before the email has arrived. */
async function emailedCode({ mailbox }, email) {
  await expect.poll(() => mailbox.codeFor(email)).not.toBe('');
  return mailbox.codeFor(email);
}

async function enterCode(page, server, email) {
  await field(page, 'Code').fill(await emailedCode(server, email));
  await button(page, 'Sign in').click();
}

async function foundHousehold(server) {
  const mailbox = { codeFor: email => emailedCode(server, email) };
  const owner = await signIn({ url: server.url, mailbox }, 'Ana', OWNER);
  const { household } = await owner.ok('POST', '/households', {
    name: 'Maple Street',
  });
  return { owner, inviteCode: household.inviteCode };
}

async function askForCode(page, email) {
  await field(page, 'Email').fill(email);
  await button(page, 'Send me a code').click();
  await field(page, 'Code').waitFor();
}

/** Reads it from its pixels, as a camera would. */
async function scan(page, image) {
  const png = [...(await image.screenshot())];
  const { pixels, width, height } = await page.evaluate(async bytes => {
    const bitmap = await createImageBitmap(new Blob([new Uint8Array(bytes)]));
    const context = new OffscreenCanvas(bitmap.width, bitmap.height).getContext(
      '2d',
    );
    context.drawImage(bitmap, 0, 0);
    const { data } = context.getImageData(0, 0, bitmap.width, bitmap.height);
    return { pixels: data.join(), width: bitmap.width, height: bitmap.height };
  }, png);
  return jsQR(Uint8ClampedArray.from(pixels.split(',')), width, height)?.data;
}

test.describe('on a server that takes newcomers by invitation', () => {
  test.use({ serverEnv: { SIGN_UP: 'invite', OWNER_EMAIL: OWNER } });

  test('the owner’s QR code brings one in, through a reload', async ({
    server,
    openDevice,
  }) => {
    const { owner } = await foundHousehold(server);
    const { page: ana } = await openDevice(owner, { colorScheme: 'dark' });
    await openSettings(ana);
    await button(ana, 'Show QR code').click();
    const link = await scan(ana, ana.getByRole('img', { name: /QR code/ }));

    const { page: ben } = await openDevice();
    await askForCode(ben, 'ben@example.com');
    await button(ben, 'Enter an invite code').waitFor();
    await ben.goto(link);
    await expect(text(ben, 'You’re invited')).toBeVisible();
    await askForCode(ben, 'ben@example.com');
    await ben.reload();
    await enterCode(ben, server, 'ben@example.com');
    await field(ben, 'Your name').fill('Ben');
    await button(ben, 'Join household').click();
    await expect(card(ben, 'Maple Street')).toBeVisible();
    await expect(card(ben, 'You opened an invitation')).toBeHidden();
    expect(
      server.mailbox.mails.filter(({ to }) => to === 'ben@example.com'),
    ).toHaveLength(1);
  });

  test('a newcomer is told that a link is dead, types a good code that outlasts a reload, and once removed can only join', async ({
    server,
    openDevice,
  }) => {
    const { owner, inviteCode } = await foundHousehold(server);
    const { page } = await openDevice();
    await page.goto('/join/O0O0O0');
    await askForCode(page, 'ben@example.com');
    await button(page, 'Send a new code').click();
    await expect(toast(page, 'only with a valid invite')).toBeVisible();
    await expect(card(page, 'That invite does not work')).toBeVisible();

    await button(page, 'Change the invite code').click();
    await inviteField(page).fill(inviteCode);
    await page.reload();
    await expect(inviteField(page)).toHaveValue(inviteCode);
    await askForCode(page, 'ben@example.com');
    await enterCode(page, server, 'ben@example.com');
    await button(page, 'Join household').waitFor();
    await page.reload();
    await field(page, 'Your name').fill('Ben');
    await button(page, 'Join household').click();
    await card(page, 'Maple Street').waitFor();

    const members = await owner.all('membership');
    const { userId } = members.find(({ role }) => role === 'member');
    await owner.ok('DELETE', `/households/members/${userId}`);
    await expect(field(page, 'Invite code')).toHaveValue('');
    await expect(text(page, 'Start a new one')).toBeHidden();
    await field(page, 'Invite code').fill('ABC234');
    await page.reload();
    await expect(field(page, 'Invite code')).toHaveValue('ABC234');
    await button(page, 'Sign out').click();
    await expect(inviteField(page)).toHaveValue('');
  });
});

test('a member who opens their own household’s invite, or a dead one, is not advised to leave', async ({
  members,
}) => {
  const [ana, { page }] = await members('Ana', 'Ben');
  const { inviteCode } = await ana.api.ok('GET', '/households/invite');
  for (const [code, news] of [
    ['O0O0O0', 'has expired or was replaced'],
    [inviteCode, 'you are in it already'],
  ]) {
    await page.goto(`/join/${code}`);
    await expect(toast(page, news)).toBeVisible();
    await expect(card(page, 'You opened an invitation')).toBeHidden();
  }
  await openSettings(page);
  await button(page, 'Sign out').click();
  await expect(inviteField(page)).toHaveValue('');
  await page.reload();
  await expect(inviteField(page)).toHaveValue('');
});

test('someone with a household is told how to accept, keeps a note of its loss, and pastes the link', async ({
  server,
  members,
}) => {
  const [{ page, api }] = await members('Ben');
  const [ana] = await createHousehold(server, 'Ana');
  const { inviteCode } = await ana.ok('GET', '/households/invite');
  await page.goto(`/join/${inviteCode}`);
  await expect(card(page, 'You opened an invitation')).toContainText(
    inviteCode,
  );
  await button(page, 'Dismiss: You opened an invitation').click();

  await api.ok('DELETE', '/households');
  const note = card(page, 'You are no longer in that household');
  await note.waitFor();
  await page.reload();
  await expect(note).toBeVisible();
  await field(page, 'Your name').fill('Ben');
  await choose(page, 'Join with a code');
  await field(page, 'Invite code').fill(
    `Join us: https://home.example/join/${inviteCode}`,
  );
  await button(page, 'Join household').click();
  await expect.poll(() => ana.all('membership')).toHaveLength(2);
});

test('after too many codes, the latest one can still be entered', async ({
  server,
  openDevice,
}) => {
  const ana = await signIn(server, 'Ana');
  for (let sent = 0; sent < 5; sent += 1)
    await ana.ok('POST', '/auth/start', { email: ana.email });
  const { page } = await openDevice();
  await askForCode(page, ana.email);
  await expect(text(page, /Use the latest one/)).toBeVisible();
  await field(page, 'Code').fill(server.mailbox.codeFor(ana.email));
  await button(page, 'Sign in').click();
  await expect(button(page, 'Create household')).toBeVisible();
});

test('a sign-out made offline ends the session once the server is back', async ({
  members,
}) => {
  const [ana] = await members('Ana');
  await openSettings(ana.page);
  await goOffline(ana);
  await button(ana.page, 'Sign out').click();
  await button(ana.page, 'Send me a code').waitFor();
  const status = async () => (await ana.api.call('GET', '/account')).status;
  expect(await status()).toBe(200);
  ana.link.setOffline(false);
  await ana.page.reload();
  await expect.poll(status).toBe(401);
  await expect
    .poll(() => ana.page.evaluate(() => JSON.stringify(localStorage)))
    .not.toContain(ana.api.token);
});

test('a phone’s browser shows once how to add the app, and asks for lasting storage', async ({
  server,
  openDevice,
}) => {
  const [ana] = await createHousehold(server, 'Ana');
  const { userAgent, isMobile, hasTouch } = devices['iPhone 15'];
  const { page } = await openDevice(undefined, {
    userAgent,
    isMobile,
    hasTouch,
  });
  await page.evaluate(() => {
    navigator.storage.persist = async () =>
      localStorage.setItem('asked', 'yes');
  });
  await signInAs(page, server, ana.email);
  const hint = card(page, 'Add it to your home screen');
  await expect(hint).toContainText('Tap Share');
  expect(await page.evaluate(() => localStorage.getItem('asked'))).toBe('yes');
  await page.reload();
  await card(page, 'Maple Street').waitFor();
  await expect(hint).toBeHidden();
});

const inHours = hours => new Date(Date.now() + hours * HOUR).toISOString();
const testWithFeed = test.extend({
  serverEnv: ({ feed }, use) => use({ FORECAST_URL: feed.url }),
});

testWithFeed(
  'someone who joins after the warning sees the freeze until it is over, and that the feed is failing',
  async ({ server, feed, openDevice }) => {
    feed.forecast({ [inHours(10)]: 25, [inHours(11)]: 40 });
    const ana = await signIn(server, 'Ana');
    const { household } = await ana.ok('POST', '/households', {
      name: 'Elm',
      zip: '02134',
    });
    await checkDueForecasts(server.services);
    const ben = await signIn(server, 'Ben');
    await ben.ok('POST', '/households/join', { code: household.inviteCode });
    const { page } = await openDevice(ben);
    await expect(card(page, 'Hard freeze coming')).toContainText(
      '25 °F is forecast for 02134',
    );
    await setClocks(server, page, inHours(10.5));
    await expect(card(page, 'Hard freeze now')).toBeVisible();
    await page.clock.fastForward(HOUR);
    await expect(text(page, /Hard freeze/)).toBeHidden();

    await openSettings(page);
    await expect(card(page, 'Household')).toContainText('Coming low: 25 °F');
    feed.answer = response => response.writeHead(500).end();
    await checkDueForecasts(server.services);
    await page.reload();
    await expect(card(page, 'Household')).toContainText('feed is failing');
  },
);

testWithFeed(
  'with a colder night to follow, the warning and Home both give both lows',
  async ({ server, feed, openDevice }) => {
    feed.forecast({ [inHours(10)]: 28, [inHours(11)]: 40, [inHours(36)]: 10 });
    const ana = await signIn(server, 'Ana');
    await ana.ok('POST', '/households', { name: 'Elm', zip: '02134' });
    await checkDueForecasts(server.services);
    const [{ body }] = await ana.notifications();
    expect(body).toMatch(/low of 28 °F .*, then 10 °F by \w+day morning/);
    const { page } = await openDevice(ana);
    const notice = card(page, 'Hard freeze coming');
    await expect(notice).toContainText(body);
    await expect(notice).toContainText('First freeze ends');
  },
);
