import { signIn } from '@household/server/testing/apiUser';
import { attach, filesOnDisk } from '@household/server/testing/uploads';
import { storedRows } from './support/browserStorage';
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
import {
  attachFile,
  goOnline,
  openSettings,
  pdfFile,
  sendBuzz,
  signInAs,
} from './support/steps';

const question = page => page.getByRole('dialog');
const step = (page, title) => button(page, new RegExp(`^${title}`)).click();

async function confirmByTyping(page, yes) {
  await expect(button(page, yes)).toBeDisabled();
  await field(page, 'Type delete to confirm').fill('delete');
  await button(page, yes).click();
}

async function expectEmptied(page, nextButton) {
  await expect(button(page, nextButton)).toBeVisible();
  await expect.poll(() => storedRows(page)).toBe(0);
}

/** Leaves this member offline at Home, with a file and a buzz that have not been sent. */
async function strandWork({ page, link, api }) {
  const item = await api.put('item', { name: 'Furnace' });
  await page.goto(`/item/${item.id}`);
  await expect(card(page, 'Attachments')).toBeVisible();
  link.setOffline(true);
  await attachFile(page, 'Choose a PDF', pdfFile());
  await button(page, 'Back').click();
  await sendBuzz(page, 'Fix sink');
  await expect(card(page, 'Buzzes I sent')).toContainText('Fix sink');
  expect(await storedRows(page)).toBeGreaterThan(0);
}

test('a removed member’s device is emptied, unsent work included', async ({
  server,
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await strandWork(ben);
  await openSettings(ben.page);
  await openSettings(ana.page);
  await button(ana.page, 'Remove Ben').click();
  await button(ana.page, 'Cancel').click();
  expect(await ana.api.all('membership')).toHaveLength(2);
  await button(ana.page, 'Remove Ben').click();
  await button(ana.page, 'Remove').click();
  await expect(card(ana.page, 'Members')).not.toContainText('Ben');
  const { inviteCode } = await ana.api.ok('GET', '/households/invite');
  await expect(card(ana.page, 'Invite code')).toContainText(inviteCode);

  ben.link.setOffline(false);
  await expect(
    card(ben.page, 'You are no longer in that household'),
  ).toBeVisible();
  await expectEmptied(ben.page, 'Create household');
  expect(await ana.api.all('buzz')).toEqual([]);
  expect(await filesOnDisk(server)).toEqual([]);

  await field(ben.page, 'Your name').fill('Ben');
  await field(ben.page, 'Household name').fill('Oak Lane');
  await button(ben.page, 'Create household').click();
  await expect(text(ben.page, 'No buzzes for you')).toBeVisible();
});

test('signing out asks first only if something is unsent', async ({
  server,
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await openSettings(ana.page);
  await button(ana.page, 'Sign out').click();
  await expectEmptied(ana.page, 'Send me a code');
  await signInAs(ana.page, server, ana.api.email);
  await expect(text(ana.page, 'No buzzes for you')).toBeVisible();

  await strandWork(ben);
  await openSettings(ben.page);
  await button(ben.page, 'Sign out').click();
  await expect(question(ben.page)).toContainText(
    '1 change and 1 file not yet sent',
  );
  await button(ben.page, 'Sign out anyway').click();
  await expectEmptied(ben.page, 'Send me a code');
});

test('a phone that is signed out from another device keeps only its unsent work, until its member is back', async ({
  server,
  members,
  openDevice,
}) => {
  const [lost] = await members('Ana', 'Ben');
  await strandWork(lost);
  const kept = await signIn(server, 'Ana', lost.api.email);
  const { page } = await openDevice(kept);
  await openSettings(page);
  await step(page, 'Sign out other devices');
  await button(page, 'Sign them out').click();
  await expect(toast(page, 'other devices are signed out')).toBeVisible();
  await goOnline(lost);
  await expect(button(lost.page, 'Send me a code')).toBeVisible();
  await expect
    .poll(() => storedRows(lost.page, ['current', 'history']))
    .toBe(0);
  expect(await kept.all('buzz')).toEqual([]);

  await signInAs(lost.page, server, lost.api.email);
  await expect(text(lost.page, 'Fix sink')).toBeVisible();
  await expect.poll(() => kept.all('buzz')).toHaveLength(1);
  await expect.poll(() => kept.all('attachment')).toHaveLength(1);
});

test('leaving needs a connection, and hands the household on', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben', 'Cy');
  await Promise.all([openSettings(ana.page), openSettings(ben.page)]);
  ana.link.setOffline(true);
  await expect(offlineBanner(ana.page)).toBeVisible();
  await step(ana.page, 'Leave the household');
  await button(ana.page, 'Leave').click();
  await expect(toast(ana.page, 'This needs a connection')).toBeVisible();

  ana.link.setOffline(false);
  await step(ana.page, 'Leave the household');
  await expect(question(ana.page)).toContainText('Ben will become the owner.');
  await button(ana.page, 'Leave').click();
  await expect(toast(ben.page, 'You are now the owner')).toBeVisible();
  await expectEmptied(ana.page, 'Create household');
  await expect(card(ben.page, 'Invite code')).toContainText('Expires');
});

test('a departing member is told that their own tasks are cancelled, and the history does not blame them', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  const { id } = await ben.api.put('buzz', {
    title: 'Mow',
    assigneeId: ben.api.id,
  });
  await openSettings(ben.page);
  await step(ben.page, 'Leave the household');
  await expect(question(ben.page)).toContainText(
    'sent to yourself are cancelled',
  );
  await button(ben.page, 'Leave').click();
  await ana.page.goto(`/buzz/${id}`);
  const history = card(ana.page, 'History');
  await expect(history).toContainText('Cancelled because a member left');
  await expect(history).not.toContainText('cancelled it');
});

test('if the heir leaves while the owner reads the question, nothing is deleted', async ({
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await openSettings(ana.page);
  await step(ana.page, 'Leave the household');
  await expect(question(ana.page)).toContainText('Ben will become the owner.');
  await ben.api.ok('POST', '/households/leave');
  await button(ana.page, 'Leave').click();
  await expect(toast(ana.page, 'members have changed')).toBeVisible();
  expect(await ana.api.all('household')).toHaveLength(1);

  await step(ana.page, 'Leave the household');
  await expect(question(ana.page)).toContainText('will be deleted');
  await confirmByTyping(ana.page, 'Leave');
  await expectEmptied(ana.page, 'Create household');
});

test('deleting the household empties every device, and an account can still be deleted', async ({
  server,
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await attach(ben.api, (await ben.api.put('item', { name: 'Furnace' })).id);
  await openSettings(ana.page);
  await step(ana.page, 'Delete the household');
  await confirmByTyping(ana.page, 'Delete for everyone');
  await expectEmptied(ana.page, 'Create household');
  await expectEmptied(ben.page, 'Create household');
  await expect.poll(() => filesOnDisk(server)).toEqual([]);

  await button(ben.page, 'Delete my account or data').click();
  await step(ben.page, 'Delete my account');
  await confirmByTyping(ben.page, 'Delete account');
  await expect(button(ben.page, 'Send me a code')).toBeVisible();
  expect((await ben.api.call('GET', '/account')).status).toBe(401);
});

test('deleting an account keeps what was added, and a data deletion request counts it and erases it', async ({
  server,
  members,
}) => {
  const [ana, ben, cy] = await members('Ana', 'Ben', 'Cy');
  const item = await ana.api.put('item', { name: 'Furnace' });
  const kept = await attach(ben.api, item.id);
  await attach(cy.api, item.id);
  await attach(cy.api, item.id);
  await cy.api.put('buzz', { title: 'Secret', assigneeId: ana.api.id });
  await expect(card(ana.page, 'Buzzes to me')).toContainText('Secret');

  await openSettings(ben.page);
  await step(ben.page, 'Delete my account');
  await confirmByTyping(ben.page, 'Delete account');
  await expectEmptied(ben.page, 'Send me a code');

  await openSettings(cy.page);
  await step(cy.page, 'Request data deletion');
  await expect(question(cy.page)).toContainText(
    /2 files .* 1 buzz and 0 replies/,
  );
  await expect(question(cy.page)).toContainText(
    'other members sent you go back to them. Those that you sent are cancelled.',
  );
  await confirmByTyping(cy.page, 'Delete account and data');
  await expectEmptied(cy.page, 'Send me a code');
  await expect(field(cy.page, 'Email')).toHaveValue('');
  await expect(text(ana.page, 'Secret')).toBeHidden();
  await expect.poll(() => filesOnDisk(server)).toEqual([kept.storageKey]);
  expect(await ana.api.all('membership')).toHaveLength(1);
});

test('deleting an account empties its other devices', async ({ members }) => {
  const [, ben] = await members('Ana', 'Ben');
  await strandWork(ben);
  await ben.api.ok('POST', '/account/delete');
  ben.link.setOffline(false);
  await expect(toast(ben.page, 'This account was deleted.')).toBeVisible();
  await expectEmptied(ben.page, 'Send me a code');
  await expect(field(ben.page, 'Email')).toHaveValue('');
});
