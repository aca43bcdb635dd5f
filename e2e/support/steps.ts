import { writeFile } from 'node:fs/promises';
import { pdfOfSize } from '@household/server/testing/uploads';
import { button, field, offlineBanner, tab, test, text } from './fixtures';

export async function signInAs(page, server, email) {
  await field(page, 'Email').fill(email);
  await button(page, 'Send me a code').click();
  await text(page, /We emailed a 6-digit code/).waitFor();
  await field(page, 'Code').fill(
    server.mailbox.codeFor(email.trim().toLowerCase()),
  );
  await button(page, 'Sign in').click();
}

export async function sendBuzz(page, title) {
  await button(page, 'Buzz').click();
  await field(page, 'Title').fill(title);
  await button(page, 'Send').click();
}

export async function finishBuzz(page, title, cost = '') {
  await button(page, `Done: ${title}`).click();
  await field(page, 'Cost (optional)').fill(cost);
  await button(page, 'Mark done').click();
}

/** Playwright takes seconds to hand a browser megabytes from memory. */
async function onDisk({ name, buffer }) {
  const path = test.info().outputPath(name);
  await writeFile(path, buffer);
  return path;
}

/** With the "Add attachment" sheet open. */
export async function chooseFile(page, source, file) {
  const choosing = page.waitForEvent('filechooser');
  await button(page, source).click();
  const isLarge = file.buffer?.length > 1e6;
  await (await choosing).setFiles(isLarge ? await onDisk(file) : file);
}

export async function attachFile(page, source, file) {
  await button(page, 'Add attachment').click();
  await chooseFile(page, source, file);
  await page.getByRole('dialog').waitFor({ state: 'detached' });
}

export const pdfFile = (sizeBytes = 1000) => ({
  name: 'manual.pdf',
  mimeType: 'application/pdf',
  buffer: pdfOfSize(sizeBytes),
});

export const tick = (page, name) =>
  page.getByRole('checkbox', { name, exact: true });
export const choose = (page, name) =>
  page.getByRole('radio', { name, exact: true }).click();
export const openRow = (page, title) =>
  button(page, new RegExp(`^${title}`)).click();

export async function openFromMore(page, title) {
  await tab(page, 'More').click();
  await openRow(page, title);
}

export const openSettings = page => openFromMore(page, 'Settings');

/** Sets the server's clock and the browser's, and starts the app again. Both then run on. */
export async function setClocks(server, page, instant) {
  server.setTime(instant);
  await page.clock.install({ time: instant });
  // It was measured against the former clock, and would count until the server's first answer.
  await page.evaluate(() => localStorage.removeItem('household/clockOffset'));
  await page.reload();
}

export async function goOffline({ page, link }) {
  link.setOffline(true);
  await offlineBanner(page).waitFor();
}

/** With the browser's word of it, which spares the wait for the next retry. */
export async function goOnline({ page, link }) {
  link.setOffline(false);
  await page.evaluate(() => window.dispatchEvent(new Event('online')));
}
