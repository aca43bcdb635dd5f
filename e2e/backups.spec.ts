import { restore } from '@household/server/commands/backup';
import { backUpToFolder } from '@household/server/features/backup/automaticBackups';
import { createHousehold, signIn } from '@household/server/testing/apiUser';
import { startTestServer } from '@household/server/testing/testServer';
import {
  button,
  card,
  expect,
  field,
  test,
  text,
  webFolder,
} from './support/fixtures';
import {
  attachFile,
  choose,
  goOffline,
  goOnline,
  openFromMore,
  openSettings,
  pdfFile,
  sendBuzz,
  signInAs,
} from './support/steps';

const backUp = ({ services }) =>
  backUpToFolder(services.database, services.settings, 'nightly');

test('the owner sees the last backup, and a deletion says how long backups keep a copy', async ({
  server,
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await openSettings(page);
  await expect(card(page, 'Household')).toContainText('None yet.');
  await backUp(server);
  await page.reload();
  await expect(card(page, 'Household')).toContainText('Last good backup');
  await button(page, /^Request data deletion/).click();
  await expect(text(page, /backups keep a copy for 7 days/)).toBeVisible();

  const { id } = await api.put('part', { name: 'Fuse' });
  await api.ok('DELETE', `/records/part/${id}`);
  await page.goto('/');
  await openFromMore(page, 'Recently deleted');
  await button(page, /^Delete for good/).click();
  await expect(text(page, /backups keep a copy for 7 days/)).toBeVisible();
});

test('a member whose account a restore has lost joins again, and their unsent work is sent', async ({
  server,
  openDevice,
}) => {
  const [ana] = await createHousehold(server, 'Ana');
  const item = await ana.put('item', { name: 'Boiler' });
  const inviteCode = async () =>
    (await ana.ok('GET', '/households/invite')).inviteCode;
  const { file } = await backUp(server);
  const ben = await signIn(server, 'Ben');
  await ben.ok('POST', '/households/join', { code: await inviteCode() });
  const device = await openDevice(ben);
  const { page } = device;
  await page.goto(`/item/${item.id}`);
  await button(page, 'Add attachment').waitFor();
  await goOffline(device);
  await attachFile(page, /PDF/, pdfFile());
  await button(page, 'Back').click();
  await sendBuzz(page, 'Bleed it');
  await button(page, /^Bleed it/).waitFor();

  const DATA_DIR = test.info().outputPath('new-machine');
  await restore({ ...server.services.settings, DATA_DIR }, file, false);
  await server.close();
  const { port: PORT } = new URL(server.url);
  Object.assign(
    server,
    await startTestServer(
      { DATA_DIR, PORT },
      { webFolder, sqliteFile: undefined },
    ),
  );

  await goOnline(device);
  await signInAs(page, server, ben.email);
  await field(page, 'Your name').fill('Ben');
  await choose(page, 'Join with a code');
  await field(page, 'Invite code').fill(await inviteCode());
  await button(page, 'Join household').click();
  await expect
    .poll(() => ana.all('buzz'))
    .toMatchObject([{ title: 'Bleed it' }]);
  await expect
    .poll(() => ana.all('attachment'))
    .toMatchObject([{ itemId: item.id }]);
});
