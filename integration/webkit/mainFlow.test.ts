import { cp, mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { createHousehold } from '@household/server/testing/apiUser';
import { startTestServer } from '@household/server/testing/testServer';
import { describe, expect, onTestFinished, test } from 'vitest';
import { launchWebKit } from './webKitBrowser';

const builtApp = fileURLToPath(new URL('../../dist/web', import.meta.url));

async function setUp(webFolder) {
  const server = await startTestServer({}, { webFolder });
  onTestFinished(() => server.close());
  const browser = await launchWebKit();
  onTestFinished(browser.close);
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  return { server, browser, ana, ben };
}

/**
 * Runs in the page. Killing WebKit's network process also ends the WebDriver session and empties a
 * driven browser's localStorage, so this script signs the member back in and taps Send for the test.
 */
function sendAfterReload() {
  if (!window.name) return;
  Object.assign(localStorage, JSON.parse(window.name));
  if (performance.getEntriesByType('navigation')[0].type !== 'reload') return;
  setInterval(
    () => document.querySelector('button[aria-label=Send]')?.click(),
    1000,
  );
}

/** Copies the built app to a temporary folder, with a script that runs before the app's own. */
async function appWithScript(script) {
  const folder = await mkdtemp(path.join(tmpdir(), 'household-webkit-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  await cp(builtApp, folder, {
    recursive: true,
    filter: file => !/\.(br|gz)$/.test(file),
  });
  const page = path.join(folder, 'index.html');
  const html = await readFile(page, 'utf8');
  await writeFile(
    page,
    html.replace('</head>', '<script src="/test.js"></script></head>'),
  );
  await writeFile(path.join(folder, 'test.js'), `(${script})();`);
  return folder;
}

// `npm run soak` installs WebKit and builds the web app.
describe.runIf(process.env.SOAK)('in WebKit', { timeout: 300_000 }, () => {
  test('a member signs in, and a buzz goes each way to Done', async () => {
    const { server, browser, ana, ben } = await setUp(builtApp);
    await browser.open(server.url);
    await browser.type('Email', ben.email);
    await browser.click('Send me a code');
    await browser.waitForText('6-digit code');
    await browser.type('Code', server.mailbox.codeFor(ben.email));
    await browser.click('Sign in');

    await browser.click('Buzz');
    await browser.type('Title', 'Mow');
    await browser.click('Send');
    await expect
      .poll(() => ana.notifications())
      .toMatchObject([{ title: 'Ben buzzed you: Mow' }]);
    const [mow] = await ana.all('buzz');
    await ana.ok('POST', `/buzzes/${mow.id}/done`);
    await browser.waitForText('Ana finished it');

    const { id } = await ana.put('buzz', {
      title: 'Fix sink',
      assigneeId: ben.id,
    });
    await expect
      .poll(() => ana.get('buzz', id))
      .toMatchObject({ delivery: 'delivered' });
    await browser.click('On it: Fix sink');
    await browser.click('Done: Fix sink');
    await browser.type('Cost (optional)', '45.00');
    await browser.click('Mark done');
    await expect
      .poll(() => ana.all('cost'))
      .toMatchObject([{ amountCents: 4500, buzzId: id }]);
    expect((await ana.notifications()).at(-1)).toMatchObject({
      title: 'Ben finished: Fix sink',
      body: 'done',
    });

    await browser.open(`${server.url}/costs`);
    await browser.waitForText('$45.00');
  });

  test('after IndexedDB is dropped, the app reloads with what was typed and can save it', async () => {
    const { server, browser, ana, ben } = await setUp(
      await appWithScript(sendAfterReload),
    );
    await browser.open(server.url);
    await browser.evaluate(
      stored => {
        window.name = JSON.stringify(stored);
      },
      {
        'household/sessionToken': ben.token,
        'household/account': JSON.stringify(await ben.ok('GET', '/account')),
      },
    );
    await browser.open(server.url);
    await browser.click('Buzz');
    await browser.type('Title', 'Fix sink');
    await browser.type('Notes (optional)', 'The left one');

    browser.dropStorage();
    await expect
      .poll(() => ana.all('buzz'), { timeout: 60_000 })
      .toMatchObject([{ title: 'Fix sink', notes: 'The left one' }]);
  });
});
