import { setTimeout as pause } from 'node:timers/promises';
import type { Locator, Page } from '@playwright/test';

/** A little longer than the app ignores a second tap on one spot. */
export const LOOK_MS = 550;
/** Wide enough for a control that is still settling into place. */
const NEAR = 90;

const lastTaps = new WeakMap<Page, { y: number; at: number }>();
let paced = false;

/** How far down the screen a control's middle is, or NaN if it must be scrolled to. */
function heightOnScreen(control: Element): number {
  const { x, y, width, height } = control.getBoundingClientRect();
  const middle = y + height / 2;
  const shown = document.elementFromPoint(x + width / 2, middle);
  return control.contains(shown) ? middle : NaN;
}

/**
 * Makes every locator tap as a person does, who looks before tapping near the same spot again.
 * `page.mouse` and the second half of a `dblclick` do not wait.
 */
export function tapAtHumanPace(anyPage: Page): void {
  if (paced) return;
  paced = true;
  const locators = Object.getPrototypeOf(anyPage.locator('body'));
  for (const name of ['click', 'dblclick', 'tap', 'check', 'uncheck']) {
    const tap = locators[name];
    locators[name] = async function afterLooking(
      this: Locator,
      options?: { timeout?: number; trial?: boolean },
    ) {
      const y = await this.evaluate(heightOnScreen, undefined, {
        timeout: options?.timeout,
      });
      const last = lastTaps.get(this.page());
      const isFar = last && Math.abs(y - last.y) > NEAR;
      if (last && !isFar)
        await pause(Math.max(0, last.at + LOOK_MS - performance.now()));
      await tap.call(this, options);
      if (!options?.trial)
        lastTaps.set(this.page(), { y, at: performance.now() });
    };
  }
}
