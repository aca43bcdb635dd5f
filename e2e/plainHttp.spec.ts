import { createHousehold } from '@household/server/testing/apiUser';
import { findTestBrowser } from '@household/scripts/programs';
import { expect, tab, test } from './support/fixtures';
import {
  attachFile,
  finishBuzz,
  openRow,
  pdfFile,
  sendBuzz,
  signInAs,
} from './support/steps';

// A browser treats any name but localhost as `npm run phone`'s address: not a secure context.
const NAME = 'chores.test';

test.use({
  serverEnv: { SIGN_UP: 'open' },
  launchOptions: {
    executablePath: findTestBrowser(),
    args: [`--host-resolver-rules=MAP ${NAME} 127.0.0.1`, '--no-proxy-server'],
  },
});

test('over plain http a buzz is sent and done with its cost, and a file uploads', async ({
  server,
  openDevice,
}) => {
  const [ana] = await createHousehold(server, 'Ana');
  await ana.put('item', { name: 'Boiler', category: 'home' });
  const { page, link } = await openDevice();
  await page.goto(link.url.replace('127.0.0.1', NAME));
  expect(await page.evaluate(() => window.isSecureContext)).toBe(false);
  await signInAs(page, server, ana.email);

  await sendBuzz(page, 'Fix sink');
  await finishBuzz(page, 'Fix sink', '45.00');
  await expect
    .poll(() => ana.all('cost'))
    .toMatchObject([{ amountCents: 4500 }]);

  await tab(page, 'Stuff').click();
  await openRow(page, 'Boiler');
  await attachFile(page, 'Choose a PDF', pdfFile());
  await expect
    .poll(() => ana.all('attachment'))
    .toMatchObject([{ sizeBytes: 1000 }]);
});
