import { expect, type Locator, type Page } from '@playwright/test';

/** Long enough for what a tap sets off, such as a scroll, and too short for a toast's end or a retry. */
const SHORT_MS = 600;

declare const window: Window &
  typeof globalThis & { settle(ms?: number): Promise<void> };

/** Runs in the page before the app. Time passes only in `settle`, and a timer beyond `shortMs` never fires. */
function stopTime([start, shortMs]: [number, number]): void {
  const FRAME_MS = 60;
  const { requestAnimationFrame: realFrame } = window;
  const timers = new Map<number, { at: number; run(): void }>();
  const working = new Set<Promise<unknown>>();
  let now = start;
  let lastId = 0;
  let hasWorked = false;

  function track<T>(work: Promise<T>): Promise<T> {
    const ended = work.catch(() => null).then(() => working.delete(ended));
    working.add(ended);
    hasWorked = true;
    return work;
  }
  const until = (target: EventTarget, ...events: string[]) =>
    track(
      new Promise(resolve => {
        events.forEach(name => target.addEventListener(name, resolve));
      }),
    );
  function after(owner, method: string, then: (result, self) => unknown) {
    const real = owner[method];
    Object.assign(owner, {
      [method](...args) {
        const result = real.apply(this, args);
        then(result, this);
        return result;
      },
    });
  }

  // All the work that the app can be waiting for.
  after(window, 'fetch', track);
  ['text', 'json', 'blob', 'arrayBuffer'].forEach(method =>
    after(Response.prototype, method, track),
  );
  after(Blob.prototype, 'arrayBuffer', track);
  after(XMLHttpRequest.prototype, 'send', (_, it) => until(it, 'loadend'));
  after(FontFaceSet.prototype, 'load', track);
  after(ServiceWorkerContainer.prototype, 'getRegistration', track);
  after(Clipboard.prototype, 'writeText', track);
  after(History.prototype, 'go', () => until(window, 'popstate'));
  after(IDBFactory.prototype, 'open', it => until(it, 'success', 'error'));
  after(IDBDatabase.prototype, 'transaction', it =>
    until(it, 'complete', 'abort'),
  );
  after(Node.prototype, 'appendChild', it => {
    if (it instanceof HTMLScriptElement && it.src) until(it, 'load', 'error');
  });
  window.WebSocket = class extends WebSocket {
    constructor(address: string) {
      super(address);
      until(this, 'message', 'close');
    }
  };
  // A lock may never come, so it cannot be waited for. The app does without, as over plain http.
  delete Navigator.prototype.locks;
  // React renders in these messages.
  window.MessageChannel = class extends MessageChannel {
    constructor() {
      super();
      after(this.port2, 'postMessage', () => until(this.port1, 'message'));
    }
  };

  const nextTask = () => scheduler.postTask(() => null);
  function fire(id: number): void {
    const timer = timers.get(id);
    timers.delete(id);
    timer?.run();
  }
  function startTimer(run: (...args) => void, ms = 0, ...args) {
    lastId += 1;
    const id = lastId;
    hasWorked = true;
    if (ms <= shortMs)
      timers.set(id, { at: now + ms, run: () => run(...args) });
    // One with no delay waits for no time to pass.
    if (ms === 0) track(nextTask().then(() => fire(id)));
    return id;
  }
  Date.now = () => now;
  Object.assign(window, {
    setTimeout: startTimer,
    clearTimeout: id => timers.delete(id),
    requestAnimationFrame: run => startTimer(run, FRAME_MS, now),
    cancelAnimationFrame: id => timers.delete(id),
    setInterval: () => 0,
  });

  window.settle = async (ms = shortMs) => {
    const end = now + ms;
    do {
      while (working.size > 0) await Promise.all(working);
      const [due] = [...timers]
        .filter(([, { at }]) => at <= end)
        .sort(([, a], [, b]) => a.at - b.at);
      if (due) {
        now = Math.max(now, due[1].at);
        track(nextTask().then(() => fire(due[0])));
      } else {
        hasWorked = false;
        // The browser reports sizes and scrolling as it draws a frame.
        await new Promise(realFrame).then(nextTask);
      }
    } while (hasWorked);
  };
}

/** Lets a little time pass, and waits until the app has no work left, however long that takes. */
export function settle(page: Page, ms?: number): Promise<void> {
  return page.evaluate(span => window.settle(span), ms);
}

/** For what comes from the server unasked. */
export async function settleUntil(shown: Locator): Promise<void> {
  const page = shown.page();
  await expect
    .poll(() => settle(page).then(() => shown.isVisible()))
    .toBe(true);
  await settle(page);
}

/** Loads the app anew with its time stopped, so that no toast ends and nothing is retried. */
export async function driveClock(page: Page, address = '/', now = Date.now()) {
  await page.addInitScript(stopTime, [now, SHORT_MS]);
  await page.goto(address);
  await settle(page);
}
