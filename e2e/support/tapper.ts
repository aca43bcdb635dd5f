import type { Page } from '@playwright/test';
import { driveClock, settle } from './drivenClock';
import { reopenAt } from './reopen';

declare const window: Window &
  typeof globalThis & { sentOut: number; restoreStorage(): Promise<void> };

/** Runs in the page. Counts what leaves it, and lets only harmless requests reach the server, once each. */
function holdBack([stored, harmless]: [object, string?]): void {
  // From a report's frame, this would look like another tab signing out.
  if (window !== window.top) return;
  localStorage.clear();
  Object.assign(localStorage, stored);
  window.sentOut = 0;
  const count = (): null => {
    window.sentOut += 1;
    return null;
  };
  const { fetch: send } = window;
  const answers = new Map<string, Promise<Response>>();
  window.fetch = (address, options) => {
    if ((options?.method ?? 'GET') === 'GET') return send(address, options);
    count();
    if (!harmless || !String(address).includes(harmless))
      return new Promise(() => {});
    const request = `${address} ${options.body}`;
    if (!answers.has(request)) answers.set(request, send(address, options));
    return answers.get(request).then(answer => answer.clone());
  };
  window.open = count;
  HTMLAnchorElement.prototype.click = count;
  window.addEventListener(
    'click',
    ({ target }) => (target as Element).matches('[type=file]') && count(),
    true,
  );
}

/** Runs in the page: makes `restoreStorage` put back the preferences and unsent work that it has now. */
async function rememberStorage(): Promise<void> {
  const resultOf = request =>
    new Promise(resolve => {
      request.addEventListener('success', () => resolve(request.result));
    });
  const made = await indexedDB.databases();
  const preferences = { ...localStorage };
  const stores = await Promise.all(
    [
      ['household', 'queue'],
      ['household-uploads', 'uploads'],
      ['household-uploads', 'bytes'],
    ]
      .filter(([database]) => made.some(({ name }) => name === database))
      .map(async ([database, name]) => {
        const db = await resultOf(indexedDB.open(database));
        const open = () => db.transaction(name, 'readwrite').objectStore(name);
        const keys = await resultOf(open().getAllKeys());
        return { open, keys, rows: await resultOf(open().getAll()) };
      }),
  );
  window.restoreStorage = async () => {
    localStorage.clear();
    Object.assign(localStorage, preferences);
    stores.forEach(({ open, keys, rows }) => {
      const store = open();
      store.clear();
      keys.forEach((key, at) => store.put(rows[at], key));
    });
  };
}

/** Runs in the page: the controls of the toast and of the sheet or screen in front. One that is wanted is brought into view. */
async function findControls(wanted?: string) {
  const sheet = [...document.querySelectorAll('[aria-modal=true]')].at(-1);
  const controls = [
    ...(sheet ?? document).querySelectorAll<HTMLElement>(
      '[role=button], [role=checkbox], [role=radio], [role=tab]',
    ),
  ].filter(it => it.checkVisibility() && !it.closest('[aria-hidden=true]'));
  const nameOf = (it: HTMLElement) =>
    `${it.closest('[role=alert]') ? 'toast' : it.role} ${it.ariaLabel ?? it.textContent}`;
  const enabled = controls.filter(it => it.ariaDisabled !== 'true');
  const control = enabled.find(it => nameOf(it) === wanted);
  const spotOf = (it: HTMLElement) => {
    const { x, y, width, height } = it.getBoundingClientRect();
    const spot = { x: x + width / 2, y: y + height / 2 };
    const isHit = it.contains(document.elementFromPoint(spot.x, spot.y));
    return isHit ? spot : undefined;
  };
  if (control && !spotOf(control)) {
    control.scrollIntoView({ block: 'center', inline: 'center' });
    await window.settle(100);
  }
  return {
    sheet: sheet?.ariaLabel,
    names: [...new Set(enabled.map(nameOf))],
    disabled: controls.filter(it => !enabled.includes(it)).map(nameOf),
    spot: control && spotOf(control),
  };
}

/** Runs in the page: all that a tap can have changed. */
async function describePage() {
  const writes = await new Promise<number>(resolve => {
    const opening = indexedDB.open('household');
    opening.onsuccess = () => {
      const db = opening.result;
      const count = db.transaction('queue').objectStore('queue').count();
      count.onsuccess = () => resolve(count.result);
      db.close();
    };
  });
  return {
    address: window.location.href,
    words: document.body.innerText,
    values: [
      ...document.querySelectorAll('input, textarea, [aria-checked]'),
    ].map(it => it.ariaChecked ?? (it as HTMLInputElement).value),
    writes,
    sentOut: window.sentOut,
  };
}

/** Drives a page whose time stands still and whose writes reach nobody, so that `open` always finds it as it was. */
export class Tapper {
  private constructor(
    readonly page: Page,
    private readonly isSignedIn: boolean,
  ) {}

  /** Requests whose address has `harmless` in it do reach the server. */
  static async on(page: Page, now: number, harmless?: string): Promise<Tapper> {
    const stored = await page.evaluate(() => ({ ...localStorage }));
    // It was measured against the clock that is about to be replaced.
    delete stored['household/clockOffset'];
    // With a listener, a file chooser stays open.
    page.on('filechooser', () => undefined);
    page.on('dialog', leaving => leaving.accept());
    await driveClock(page, '/', now);
    await page.evaluate(holdBack, [stored, harmless]);
    await page.addInitScript(holdBack, [stored, harmless]);
    const isSignedIn = 'household/sessionToken' in stored;
    if (isSignedIn) await page.evaluate(rememberStorage);
    return new Tapper(page, isSignedIn);
  }

  async open(address: string): Promise<void> {
    const { page } = this;
    if (this.isSignedIn) {
      await reopenAt(page, address);
    } else {
      await page.goto(address);
      await settle(page);
    }
  }

  find(name?: string) {
    return this.page.evaluate(findControls, name);
  }

  /** Gives the spot that was tapped. */
  async tap(name: string): Promise<{ x: number; y: number }> {
    const { spot, names } = await this.find(name);
    if (!spot) throw new Error(`Cannot tap “${name}” among ${names.join()}`);
    await this.page.mouse.click(spot.x, spot.y);
    await settle(this.page);
    return spot;
  }

  look() {
    return this.page.evaluate(describePage);
  }
}
