import type { Page } from '@playwright/test';

declare const window: Window & { stopGoingBack?(): Promise<unknown> };

/** Runs in the page. */
function watchHistory(): void {
  const { go } = History.prototype;
  let going: Promise<unknown> = Promise.resolve();
  History.prototype.go = function watchedGo(steps) {
    going = new Promise(resolve => {
      window.addEventListener('popstate', resolve, { once: true });
    });
    go.call(this, steps);
  };
  window.stopGoingBack = () => {
    History.prototype.go = () => undefined;
    return going.then(() => null);
  };
}

/** The app steps back in the browser's history a moment after it closes a screen, which would cancel a load that began meanwhile. */
export async function loadAfterGoingBack(page: Page): Promise<void> {
  await page.addInitScript(watchHistory);
  for (const name of ['goto', 'reload']) {
    const load = page[name].bind(page);
    Object.assign(page, {
      async [name](...args) {
        await page.evaluate(() => window.stopGoingBack?.());
        return load(...args);
      },
    });
  }
}
