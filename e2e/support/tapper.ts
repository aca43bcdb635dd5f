import { setTimeout as pause } from 'node:timers/promises';
import type { CDPSession, Page } from '@playwright/test';
import { LOOK_MS } from './pace';

/** A first tap is dated this far back, so that no second one is dated in the future. */
const LONGEST_GAP_MS = 300;

/** Runs in the page: the names of the controls of the sheet or screen in front, and the place of one. */
async function findControls(wanted?: string) {
  const sheet = [...document.querySelectorAll('[aria-modal=true]')].at(-1);
  const controls = [
    ...(sheet ?? document).querySelectorAll<HTMLElement>(
      ':is([role=button], [role=checkbox], [role=radio], [role=tab]):not([aria-disabled=true])',
    ),
  ].filter(
    it =>
      it.checkVisibility() && !it.closest('[aria-hidden=true], [role=alert]'),
  );
  const names = controls.map(
    it => `${it.role} ${it.ariaLabel ?? it.textContent}`,
  );
  const control = controls[names.indexOf(wanted ?? '')];
  const found = {
    sheet: sheet?.ariaLabel,
    names: [...new Set(names)],
    spot: undefined as { x: number; y: number } | undefined,
  };
  control?.scrollIntoView({ block: 'center', inline: 'center' });
  for (let frames = 0; control && frames < 120 && !found.spot; frames += 1) {
    const { x, y, width, height } = control.getBoundingClientRect();
    const spot = { x: x + width / 2, y: y + height / 2 };
    if (control.contains(document.elementFromPoint(spot.x, spot.y)))
      found.spot = spot;
    else await new Promise(requestAnimationFrame);
  }
  return found;
}

/** Runs in the page: what it shows once it has been still for this long. */
async function lookWhenStill(quietMs: number) {
  let changed = true;
  const observer = new MutationObserver(() => {
    changed = true;
  });
  observer.observe(document.body, {
    childList: true,
    subtree: true,
    characterData: true,
  });
  while (changed) {
    changed = false;
    await new Promise(resolve => {
      setTimeout(resolve, quietMs);
    });
  }
  observer.disconnect();
  return {
    address: window.location.href,
    words: document.body.innerText,
    values: [
      ...document.querySelectorAll('input, textarea, [aria-checked]'),
    ].map(it => it.ariaChecked ?? (it as HTMLInputElement).value),
  };
}

/** Runs in the page: counts the writes that wait to be sent, and can throw them away. */
function queuedWrites(discard: boolean) {
  return new Promise<number>(resolve => {
    const opening = indexedDB.open('household');
    opening.onsuccess = () => {
      const tx = opening.result.transaction('queue', 'readwrite');
      const count = tx.objectStore('queue').count();
      if (discard) tx.objectStore('queue').clear();
      tx.oncomplete = () => {
        opening.result.close();
        resolve(count.result);
      };
    };
  });
}

/**
 * Taps a page with dated events, so that a gap is exact however slow the machine.
 * Nothing that it does reaches the server, so `open` always finds the household as it was.
 */
export class Tapper {
  private first = { x: 0, y: 0, at: 0 };

  /** Requests that would change something, file choosers, downloads and new tabs. */
  private sentOut = 0;

  private constructor(
    private readonly page: Page,
    private readonly input: CDPSession,
  ) {}

  static async on(page: Page): Promise<Tapper> {
    const tapper = new Tapper(page, await page.context().newCDPSession(page));
    const count = () => {
      tapper.sentOut += 1;
    };
    // Unlike `page.route`, this leaves the browser's cache on.
    await page.exposeFunction('countRequest', count);
    await page.addInitScript(
      stored => {
        // Signing out empties it.
        Object.assign(localStorage, stored);
        const { fetch: send } = window;
        window.fetch = (address, options) => {
          if ((options?.method ?? 'GET') === 'GET')
            return send(address, options);
          void (window as unknown as { countRequest(): void }).countRequest();
          return new Promise(() => {});
        };
      },
      await page.evaluate(() => ({ ...localStorage })),
    );
    page.on('filechooser', count).on('download', count).on('popup', count);
    page.on('dialog', leaving => leaving.accept());
    return tapper;
  }

  async open(address: string, quietMs: number): Promise<void> {
    await this.page.evaluate(queuedWrites, true);
    await this.page.goto(address);
    this.first.at = 0;
    await this.page.getByRole('heading').first().waitFor();
    await this.look(quietMs);
  }

  find(name?: string) {
    return this.page.evaluate(findControls, name);
  }

  async look(quietMs: number) {
    const shown = await this.page.evaluate(lookWhenStill, quietMs);
    const writes = await this.page.evaluate(queuedWrites, false);
    return { ...shown, writes, sentOut: this.sentOut };
  }

  /** With no gap it is a first tap. A gap counts from the last first tap. */
  async tap(spot: { x: number; y: number }, gapMs?: number): Promise<void> {
    if (gapMs === undefined) {
      const { x, y, at } = this.first;
      if (Math.hypot(spot.x - x, spot.y - y) < 40)
        await pause(
          Math.max(0, at + 2 * LONGEST_GAP_MS + LOOK_MS - Date.now()),
        );
      this.first = { ...spot, at: Date.now() - LONGEST_GAP_MS };
    }
    const timestamp = (this.first.at + (gapMs ?? 0)) / 1000;
    const press = {
      ...spot,
      button: 'left',
      clickCount: 1,
      timestamp,
    } as const;
    await Promise.all(
      (['mousePressed', 'mouseReleased'] as const).map(type =>
        this.input.send('Input.dispatchMouseEvent', { type, ...press }),
      ),
    );
  }
}
