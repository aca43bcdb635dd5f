import { screenPaths } from '@household/core/models/paths';
import {
  pollAlerts,
  switchAlertsOn,
} from '@household/server/testing/alertPhone';
import { createHousehold } from '@household/server/testing/apiUser';
import { devices } from '@playwright/test';
import { faultsOn } from './support/audit';
import { button, expect, field, tab, test, text } from './support/fixtures';
import { loseOneOfEach } from './support/losses';
import { choose, chooseFile, goOffline, signInAs, tick } from './support/steps';
import { everyAddress } from './support/tour';
import { oneWord, wordyHousehold } from './support/wordyHousehold';

const narrow = { viewport: { width: 320, height: 640 } };
const INK = { light: 'rgb(33, 33, 33)', dark: 'rgb(241, 241, 241)' };

/** Audits the screen in light and dark mode. The mode is left switched, so that screens open in each mode by turns. */
async function audit(page, where) {
  const title = page.getByRole('heading').first();
  await title.waitFor();
  await expect(text(page, 'Loading…')).toHaveCount(0);
  const isDark = await page.evaluate(
    () => matchMedia('(prefers-color-scheme: dark)').matches,
  );
  for (const colorScheme of isDark ? ['dark', 'light'] : ['light', 'dark']) {
    await page.emulateMedia({ colorScheme });
    await expect(title).toHaveCSS('color', INK[colorScheme]);
    expect.soft(await faultsOn(page), `${where}, ${colorScheme}`).toEqual([]);
  }
}

/** Presses Tab until the control has the focus. */
async function tabTo(control) {
  await control.waitFor();
  for (let presses = 0; presses < 30; presses += 1) {
    if (await control.evaluate(it => it === document.activeElement)) break;
    await control.page().keyboard.press('Tab');
  }
  await expect(control).toBeFocused();
}

async function openAt(page, address) {
  await page.goto(address, { waitUntil: 'networkidle' });
  await page.getByRole('heading', { level: 1 }).waitFor();
}

async function pressOn(control, key) {
  await tabTo(control);
  await control.page().keyboard.press(key);
}

test('every screen is accessible and fits 320 points with the longest text', async ({
  server,
  openDevice,
}) => {
  test.slow();
  const me = await wordyHousehold(server);
  const { page } = await openDevice(me, narrow);
  for (const address of await everyAddress(me)) {
    await openAt(page, address);
    await audit(page, address);
  }
});

test('the sheets, the banner and a toast are accessible', async ({
  server,
  openDevice,
}) => {
  test.slow();
  const me = await wordyHousehold(server);
  const [[item], [kid], [cost], [chore]] = await Promise.all(
    ['item', 'kid', 'cost', 'choreRule'].map(type => me.all(type)),
  );
  const device = await openDevice(me, narrow);
  const { page } = device;
  for (const [address, ...openers] of [
    ['/edit/buzz', 'Item: No item'],
    [`/item/${item.id}`, 'Add attachment'],
    [`/item/${item.id}`, 'Merge into another item'],
    [`/cost/${cost.id}`, 'Record a refund'],
    ['/costs', 'Import, export and report', 'Home report'],
    [`/chore/${chore.id}`, /^Done on/],
    [`/${screenPaths.RecentlyDeleted}`, /^Delete for good/],
    [`/kid/${kid.id}`, 'Empty jar'],
    ['/settings', /^Remove B/],
    ['/', /^Done: /],
  ]) {
    await openAt(page, address);
    for (const opener of openers) {
      await button(page, opener).first().click();
      await page.getByRole('dialog').waitFor();
      // A question's yes is dimmed for its first second.
      await expect(page.locator('[role=dialog] :disabled')).toHaveCount(0);
      await audit(page, `the sheet of ${opener}`);
    }
  }
  await field(page, 'Cost (optional)').fill('45');
  await button(page, /^Item: /).click();
  await page.getByRole('searchbox').fill(oneWord(60));
  await audit(page, 'a new item’s name');
  await button(page, /^Add “/).click();
  await goOffline(device);
  await button(page, 'Mark done').click();
  await button(page, 'Dismiss').waitFor();
  await audit(page, 'offline, with a toast');
  await tab(page, 'Chores').click();
  await audit(page, 'one tab over another');
});

test('Not saved is accessible with lines in it', async ({
  server,
  openDevice,
}) => {
  const [api] = await createHousehold(server, 'Ana');
  const device = await openDevice(api, narrow);
  await loseOneOfEach({ ...device, api }, oneWord(80));
  await audit(device.page, 'the banner');
  await device.page.goto('/not-saved');
  await button(device.page, /^Use mine/).waitFor();
  await audit(device.page, 'the lines');
});

test('each step of an import is accessible', async ({ server, openDevice }) => {
  const [ana] = await createHousehold(server, 'Ana');
  const { page } = await openDevice(ana, narrow);
  const rows = [
    'Date,Description,Item,Outlay',
    `04/05/2022,${oneWord(200)},${oneWord(80)},999999.99`,
    `06/05/2022,${oneWord(200)},Roof,about 85`,
  ];
  const auditThenPress = async name => {
    await button(page, name).waitFor();
    await audit(page, `the step with ${name}`);
    await button(page, name).click();
  };
  await openAt(page, '/import');
  await chooseFile(page, 'Choose a file', {
    name: `${oneWord(60)}.csv`,
    mimeType: 'text/csv',
    buffer: Buffer.from(rows.join('\n')),
  });
  await auditThenPress(/^Outlay/);
  await tick(page, 'Amount').click();
  await button(page, 'Continue').click();
  await auditThenPress(/day first/);
  await auditThenPress('Show the rows');
  await auditThenPress(/Line 3/);
  await field(page, 'Amount').fill('85');
  await auditThenPress('Use this row');
  await auditThenPress('Import 2 costs');
  await auditThenPress('Done');
});

for (const device of ['Pixel 7', 'Desktop Chrome']) {
  test(`the steps to phone alerts are accessible on ${device}`, async ({
    server,
    openDevice,
  }) => {
    const [ana] = await createHousehold(server, 'Ana');
    const { userAgent } = devices[device];
    const { page } = await openDevice(ana, { ...narrow, userAgent });
    await openAt(page, `/${screenPaths.Notifications}`);
    await button(page, /^Ring .* phone/).click();
    await text(page, /^2\. /).waitFor();
    await audit(page, 'subscribing');
    await pollAlerts(await switchAlertsOn(ana));
    await text(page, 'Not tested yet').waitFor();
    await audit(page, 'testing');
  });
}

test('Sign in and Household setup are accessible', async ({
  server,
  openDevice,
}) => {
  const { page } = await openDevice(undefined, narrow);
  await button(page, 'Send me a code').click();
  await page.getByRole('alert').waitFor();
  await audit(page, 'Sign in');
  const email = `${oneWord(60)}@example.com`;
  await field(page, 'Email').fill(email);
  await button(page, 'Send me a code').click();
  await field(page, 'Code').waitFor();
  await audit(page, 'the code');
  await button(page, 'Use another email').click();
  await signInAs(page, server, email);
  await button(page, 'Delete my account or data').click();
  await audit(page, 'a new household');
  await choose(page, 'Join with a code');
  await audit(page, 'joining');
});

test('an address that names no record has a way back', async ({ members }) => {
  const [{ page }] = await members('Ana');
  for (const address of ['/edit/entry', '/edit/kid-chore', '/buzz/none']) {
    await page.goto(address);
    await button(page, 'Back').click();
    await expect(button(page, 'Buzz')).toBeVisible();
  }
});

test('a buzz goes from Send to Done by keyboard alone', async ({
  server,
  openDevice,
}) => {
  const [ana] = await createHousehold(server, 'Ana', 'Ben');
  const { page } = await openDevice(ana);
  const { keyboard } = page;
  const chip = name => page.getByRole('radio', { name });
  await pressOn(button(page, 'Buzz'), 'Enter');
  await expect(field(page, 'Title')).toBeFocused();
  await keyboard.type('Fix sink');
  await pressOn(chip('Me'), 'Space');
  await expect(chip('Me')).toHaveCSS('outline-color', 'rgb(26, 115, 232)');
  await pressOn(chip('Tomorrow'), 'Space');

  await pressOn(button(page, 'Item: No item'), 'Space');
  await expect(button(page, 'Close')).toBeFocused();
  await keyboard.press('Escape');
  await expect(button(page, 'Item: No item')).toBeFocused();
  await pressOn(button(page, 'Send'), 'Enter');
  await expect(button(page, 'Buzz')).toBeFocused();
  await expect(text(page, 'Due tomorrow')).toBeVisible();

  await pressOn(button(page, 'View all buzzes'), 'Enter');
  await expect(page.getByRole('heading', { name: 'All buzzes' })).toBeFocused();
  await pressOn(tick(page, 'Show history'), 'Space');
  await expect(tick(page, 'Show history')).toBeChecked();
  await pressOn(button(page, 'On it: Fix sink'), 'Enter');
  await pressOn(button(page, 'Done: Fix sink'), 'Enter');
  await tabTo(field(page, 'Cost (optional)'));
  await keyboard.type('45\n');
  await expect
    .poll(() => ana.all('cost'))
    .toMatchObject([{ amountCents: 4500 }]);
});
