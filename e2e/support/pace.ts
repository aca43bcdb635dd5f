import type { BrowserContext, Locator, Page } from '@playwright/test';

declare const window: Window & { taps: { last: number; nextGap?: number } };

/** Runs in the page. */
function dateTaps(): void {
  const [LONG_AFTER, DOUBLE_CLICK_GAP] = [60_000, 100];
  window.taps = { last: 0 };
  const date = (event: MouseEvent): void => {
    if (event.detail === 0) return;
    const { last, nextGap = event.detail > 1 && DOUBLE_CLICK_GAP } =
      window.taps;
    const value = nextGap
      ? last + nextGap
      : Math.max(last, performance.now()) + LONG_AFTER;
    window.taps = { last: value };
    Object.defineProperty(event, 'timeStamp', { value });
  };
  // A trial click is stopped before it gets this far.
  document.addEventListener('click', date, true);
}

/**
 * The app judges a tap by its date, so tests set that and never wait. A tap is dated long after all
 * that came before, like that of a member who has looked. A `dblclick` takes 100 ms.
 */
export async function tapAtHumanPace(context: BrowserContext): Promise<void> {
  await context.addInitScript(dateTaps);
}

export async function middleOf(
  control: Locator,
): Promise<{ x: number; y: number }> {
  await control.click({ trial: true });
  const { x, y, width, height } = (await control.boundingBox())!;
  return { x: x + width / 2, y: y + height / 2 };
}

/** Taps a spot on the screen, whatever lies there, this long after the last tap. */
export async function tapAfter(
  gapMs: number,
  page: Page,
  { x, y }: { x: number; y: number },
): Promise<void> {
  await page.evaluate(gap => {
    window.taps.nextGap = gap;
  }, gapMs);
  await page.mouse.click(x, y);
}

/** From now on, the app dates whatever changes on the screen like the last tap, however slow the machine. */
export async function changeWithTaps(page: Page): Promise<void> {
  await page.evaluate(() => {
    window.taps.last = Math.max(window.taps.last, performance.now()) + 60_000;
    performance.now = () => window.taps.last;
  });
}
