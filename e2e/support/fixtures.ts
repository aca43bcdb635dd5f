import { fileURLToPath } from 'node:url';
import {
  type ApiUser,
  createHousehold,
} from '@household/server/testing/apiUser';
import {
  type FaultyLink,
  openFaultyLink,
} from '@household/server/testing/faultyLink';
import {
  type LocalFeed,
  openLocalFeed,
} from '@household/server/testing/localFeed';
import {
  startTestServer,
  type TestServer,
} from '@household/server/testing/testServer';
import {
  type BrowserContextOptions,
  test as base,
  expect,
  type Page,
} from '@playwright/test';
import { storedRows } from './browserStorage';
import { loadAfterGoingBack } from './history';
import { spaceOutClicks } from './touch';

export const webFolder = fileURLToPath(
  new URL('../../dist/web', import.meta.url),
);

/** A browser of its own, which reaches the server through switches of its own. */
export interface Device {
  page: Page;
  link: FaultyLink;
}

export interface Member extends Device {
  api: ApiUser;
}

interface Fixtures {
  /** Settings for the server; set them with `test.use`. */
  serverEnv: Record<string, string>;
  server: TestServer;
  /** A second server on loopback, which records its requests and can serve a forecast. */
  feed: LocalFeed;
  /** Opens the app, signed in already if a user is given. */
  openDevice(user?: ApiUser, options?: BrowserContextOptions): Promise<Device>;
  /** One household whose members each have the app open at Home. The first owns it. */
  members(...names: string[]): Promise<Member[]>;
}

export const test = base.extend<Fixtures>({
  serverEnv: [{}, { option: true }],

  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
  async feed({}, use) {
    const feed = await openLocalFeed();
    await use(feed);
    await feed.close();
  },

  async server({ serverEnv }, use) {
    const server = await startTestServer(serverEnv, { webFolder });
    await use(server);
    await server.close();
  },

  async openDevice({ browser, server }, use) {
    const devices: Device[] = [];
    const crashes: Error[] = [];
    await use(async (user, options) => {
      const link = await openFaultyLink(server.url);
      const context = await browser.newContext({
        baseURL: link.url,
        ...options,
      });
      context.on('weberror', crash => {
        // The icon library leaves this unhandled when a test cuts the link under its font's download.
        if (crash.error().name !== 'NetworkError') crashes.push(crash.error());
      });
      const page = await context.newPage();
      spaceOutClicks(page);
      await loadAfterGoingBack(page);
      devices.push({ page, link });
      const account = await user?.ok('GET', '/account');
      // Quicker than `storageState`, which opens a page of its own.
      const signingIn = await page.addInitScript(
        stored => Object.assign(localStorage, stored),
        user && {
          'household/sessionToken': user.token,
          'household/account': JSON.stringify(account),
        },
      );
      await page.goto('/');
      await signingIn.dispose();
      if (account?.householdId) {
        await expect(page.getByRole('tab', { name: 'Stuff' })).toBeVisible();
        // The first sync shows before it is on disk, and a test may reload at once.
        await expect.poll(() => storedRows(page)).toBeGreaterThan(2);
      }
      return { page, link };
    });
    await Promise.all(devices.map(({ page }) => page.context().close()));
    await Promise.all(devices.map(({ link }) => link.close()));
    expect(crashes).toEqual([]);
  },

  async members({ server, openDevice }, use) {
    await use(async (...names) => {
      const users = await createHousehold(server, ...names);
      return Promise.all(
        users.map(async api => ({ api, ...(await openDevice(api)) })),
      );
    });
  },
});

export { expect };

// Screens beneath the open one stay in the page, hidden, so these find only what can be seen.
export const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true });
export const field = (page: Page, label: string) =>
  page.getByLabel(label, { exact: true }).filter({ visible: true });
export const text = (page: Page, words: string | RegExp) =>
  page.getByText(words, { exact: true }).filter({ visible: true });
export const card = (page: Page, name: string) =>
  page.getByRole('group', { name, exact: true });
export const tab = (page: Page, name: string) =>
  page.getByRole('tab', { name });
export const toast = (page: Page, words: string) =>
  page.getByRole('alert').filter({ hasText: words });
export const offlineBanner = (page: Page) =>
  text(page, 'Offline – changes will sync');
