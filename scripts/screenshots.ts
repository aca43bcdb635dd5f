import path from 'node:path';
import { ApiUser } from '@household/server/testing/apiUser';
import { startTestServer } from '@household/server/testing/testServer';
import { chromium } from '@playwright/test';
import { findChromium } from './programs';
import { root } from './run';
import { fillSampleHousehold } from './sample/sampleHousehold';

/** Late in a year, so that Costs has plenty to show, and fixed, so that the pictures change only with the app. */
const NOW = Date.parse('2026-11-17T18:30:00Z');

const server = await startTestServer(
  {},
  { webFolder: path.join(root, 'dist/web'), now: () => NOW },
);
const browser = await chromium.launch({ executablePath: findChromium() });
try {
  const {
    members: [{ token }],
  } = await fillSampleHousehold(server.services, 'UTC');
  const account = await new ApiUser(server.url, token).ok('GET', '/account');
  const localStorage = [
    { name: 'household/sessionToken', value: token },
    { name: 'household/account', value: JSON.stringify(account) },
  ];
  const page = await browser.newPage({
    viewport: { width: 390, height: 844 },
    deviceScaleFactor: 2,
    locale: 'en-US',
    timezoneId: 'UTC',
    serviceWorkers: 'block',
    storageState: {
      cookies: [],
      origins: [{ origin: server.url, localStorage }],
    },
  });
  await page.clock.setFixedTime(NOW);

  const shoot = async (name: string): Promise<void> => {
    await page.waitForLoadState('networkidle');
    await page.screenshot({ path: path.join(root, `docs/images/${name}.png`) });
    console.log(`docs/images/${name}.png`);
  };

  await page.goto(server.url);
  const sink = page.getByRole('button', { name: /^Fix the kitchen sink/ });
  await sink.getByText('The wrench').waitFor();
  await shoot('home');

  await sink.click();
  await page.getByText('Sam replied').waitFor();
  await shoot('buzz');

  await page.goto(`${server.url}/costs`);
  await page.getByRole('button', { name: /^Family car/ }).waitFor();
  await shoot('costs');
} finally {
  await browser.close();
  await server.close();
}
