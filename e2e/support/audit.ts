import { AxeBuilder } from '@axe-core/playwright';

/**
 * Runs in the page. Finds controls with no role or too small for a thumb, and text that leaves the
 * screen or its control.
 */
function layoutFaults() {
  const front = [...document.querySelectorAll('[role=dialog]')].at(-1);
  const shown = selector =>
    [...(front ?? document).querySelectorAll(selector)].filter(
      element =>
        element.checkVisibility() &&
        !element.closest('[aria-hidden=true], [inert]'),
    );
  const named = (fault, element) =>
    `${fault}: ${(element.ariaLabel ?? element.textContent).slice(0, 30)}`;
  const scrollsSideways = element =>
    element &&
    (getComputedStyle(element).overflowX === 'auto' ||
      scrollsSideways(element.parentElement));

  const controls = shown(
    'a, button, input, textarea, [tabindex="0"]:not([role=none], [role=presentation])',
  );
  const roleless = controls.filter(
    element => element.matches('div') && !element.role,
  );
  // A chart's bars may be narrow, since full-size buttons step through them too.
  const small = controls
    .filter(element => !element.closest('[aria-label^="Costs by"]'))
    .filter(
      element => Math.min(element.offsetWidth, element.offsetHeight) < 44,
    );
  const spilling = shown('[dir=auto]').filter(element => {
    const { left, right } = element.getBoundingClientRect();
    const control = element.closest('button, [role=radio], [role=checkbox]');
    const frame = (control ?? document.body).getBoundingClientRect();
    const offScreen = left < 0 || right > window.innerWidth;
    return (
      left < frame.left - 1 ||
      (control && right > frame.right + 1) ||
      (offScreen && !scrollsSideways(element))
    );
  });
  return [
    ...roleless.map(element => named('no role', element)),
    ...small.map(element => named('under 44 points', element)),
    ...spilling.map(element => named('overflows', element)),
  ];
}

/** What is wrong with the screen that is open. Names and contrast are among axe's rules. */
export async function faultsOn(page) {
  // By default, AxeBuilder would load axe again twice for each audit.
  const isLoaded = await page.evaluate(() => 'axe' in window);
  const axeSource = isLoaded ? ';' : undefined;
  const { violations } = await new AxeBuilder({ page, axeSource })
    // The app has no frames, so axe needs no second page to gather them in.
    .setLegacyMode()
    // React Native for Web takes the role off a sheet while another covers it.
    .exclude('[aria-modal]:not([role])')
    // The button that opened a question is dimmed and inactive behind it, until the answer.
    .exclude('[aria-busy=true]')
    .options({ resultTypes: ['violations'] })
    .analyze();
  const grave = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
  return [...grave, ...(await page.evaluate(layoutFaults))];
}
