import type { Page } from '@playwright/test';

/** Runs in the page: closes the sheets and the toast, which would outlast a restart. */
async function closeOverlays(): Promise<void> {
  for (;;) {
    const sheet = [...document.querySelectorAll('[aria-modal=true]')].at(-1);
    const closer = ['Discard', 'Close']
      .map(name => sheet?.querySelector<HTMLElement>(`[aria-label=${name}]`))
      .concat(document.querySelector('[role=alert] [aria-label=Dismiss]'))
      .find(Boolean);
    if (!closer) return;
    closer.click();
    await window.settle(100);
  }
}

/** Runs in the page. */
async function signOutAndIn(address: string): Promise<void> {
  const key = 'household/sessionToken';
  const tell = () => window.dispatchEvent(new StorageEvent('storage', { key }));
  await window.restoreStorage?.();
  const token = localStorage.getItem(key);
  localStorage.removeItem(key);
  tell();
  await window.settle(0);
  window.history.replaceState(null, '', address);
  localStorage.setItem(key, token);
  tell();
  await window.settle();
}

/**
 * Starts every screen afresh at an address, as signing out and in from another tab does.
 * That takes a fraction of a reload. The page's clock must be driven.
 */
export async function reopenAt(page: Page, address: string): Promise<void> {
  await page.evaluate(closeOverlays);
  await page.evaluate(signOutAndIn, address);
}
