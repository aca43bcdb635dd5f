import type { HoldFocus } from './pageFocus';

const lastFocused = new WeakMap<HTMLElement, HTMLElement>();

export const holdFocus: HoldFocus = view => {
  const page = view as unknown as HTMLElement;
  const remember = ({ target }: FocusEvent): void => {
    lastFocused.set(page, target as HTMLElement);
  };
  page.inert = false;
  page.addEventListener('focusin', remember);

  // Leave the focus alone if it is already in this page, on the tab bar or in a sheet.
  const focused = document.activeElement;
  if (
    !page.contains(focused) &&
    !focused?.closest('[role=tab], [role=dialog]')
  ) {
    const earlier = lastFocused.get(page);
    const next = earlier?.isConnected ? earlier : page.querySelector('h1');
    if (next?.matches('h1')) next.tabIndex = -1;
    next?.focus({ preventScroll: true });
  }

  return () => {
    page.removeEventListener('focusin', remember);
    // An inactive tab's page stays in the DOM beneath the active one, where the Tab key could reach
    // it.
    page.inert = true;
  };
};
