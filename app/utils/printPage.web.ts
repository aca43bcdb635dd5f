import { isIosHomeScreenApp } from './browserTraits';
import type { printPage as onPhone } from './printPage';
import { fileSharing } from './shareFile';

/** The print dialog can also save a PDF, which the browser names after the document's title. */
async function openPrintDialog(html: string): Promise<void> {
  const frame = document.createElement('iframe');
  // The frame may open the print dialog, but may not run scripts.
  frame.setAttribute('sandbox', 'allow-same-origin allow-modals');
  frame.style.cssText = 'position: fixed; width: 0; height: 0; border: 0';
  frame.ariaHidden = 'true';
  frame.tabIndex = -1;
  frame.srcdoc = html;
  await new Promise(resolve => {
    frame.onload = resolve;
    document.body.append(frame);
  });
  frame.contentWindow?.print();
  // Some browsers are still reading the frame when `print` returns, so it is removed at the next click.
  window.addEventListener('click', () => frame.remove(), {
    once: true,
    capture: true,
  });
}

/** Printing a frame is unreliable on iOS outside a Safari tab, so its home-screen app shares a file. */
export const printPage: typeof onPhone = (html, name) =>
  isIosHomeScreenApp
    ? fileSharing.shareBytes(new TextEncoder().encode(html), {
        name: `${name}.html`,
        mime: 'text/html',
      })
    : openPrintDialog(html);
