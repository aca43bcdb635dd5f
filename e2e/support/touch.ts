import { setTimeout as sleep } from 'node:timers/promises';
import type { Locator, Page } from '@playwright/test';
import { once } from 'es-toolkit';

/** A little longer than the 350 ms within which the app takes two taps for a double tap. */
const BETWEEN_TAPS_MS = 370;
export const DOUBLE_TAP_GAP_MS = 100;
const REST_MS = 150;

interface Point {
  x: number;
  y: number;
}

/**
 * Playwright can click two controls within milliseconds, which the app would take for a double tap.
 * This makes every locator wait, as a person does, until the page's last click is that long ago.
 */
export const spaceOutClicks = once((anyPage: Page) => {
  const locators = Object.getPrototypeOf(anyPage.locator('body'));
  const pauses = new WeakMap<Page, Promise<void>>();
  for (const name of ['click', 'dblclick', 'tap', 'check', 'uncheck']) {
    const act = locators[name];
    locators[name] = async function afterPause(this: Locator, options) {
      await pauses.get(this.page());
      await act.call(this, options);
      if (!options?.trial) pauses.set(this.page(), sleep(BETWEEN_TAPS_MS));
    };
  }
});

/** Waits until a control can be tapped, scrolling to it if need be, and returns its middle. */
export async function middleOf(control: Locator): Promise<Point> {
  await control.click({ trial: true });
  const { x, y, width, height } = (await control.boundingBox())!;
  return { x: x + width / 2, y: y + height / 2 };
}

/**
 * Touches each point in turn, whatever lies there by then. Like a real finger, it keeps its pace
 * without waiting for the app. Like a real screen, it stamps each touch with the moment that it was
 * due, so a busy machine delivers a touch late without changing the gaps. Chromium only, with `hasTouch`.
 */
export async function tapPoints(page: Page, points: Point[], gapMs: number) {
  const input = await page.context().newCDPSession(page);
  const start = Date.now();
  await Promise.all(
    points.map(async (point, index) => {
      await sleep(index * gapMs);
      const timestamp = (start + index * gapMs) / 1000;
      const touch = (type, ...touchPoints) =>
        input.send('Input.dispatchTouchEvent', {
          type,
          touchPoints,
          timestamp,
        });
      await Promise.all([touch('touchStart', point), touch('touchEnd')]);
    }),
  );
  await sleep(BETWEEN_TAPS_MS);
}

/** Touches a control twice. The second touch lands `strayY` pixels below the first. */
export async function doubleTap(control: Locator, strayY = 0) {
  const first = await middleOf(control);
  const second = { ...first, y: first.y + strayY };
  await tapPoints(control.page(), [first, second], DOUBLE_TAP_GAP_MS);
}

/** Touches these controls in turn, aiming at where each was before the first touch. All must fit on the screen. */
export async function tapEach(controls: Locator[], gapMs: number) {
  const points = [];
  for (const control of controls) points.push(await middleOf(control));
  await tapPoints(controls[0].page(), points, gapMs);
}

/** Drags a finger up or down from a point. It rests before lifting, so that a list does not coast on. Chromium only. */
export async function swipe(page: Page, { x, y }: Point, toY: number) {
  const input = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    input.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', { x, y });
  for (let step = 1; step <= 20; step += 1)
    await touch('touchMove', { x, y: y + ((toY - y) * step) / 20 });
  await sleep(REST_MS);
  await touch('touchEnd');
}
