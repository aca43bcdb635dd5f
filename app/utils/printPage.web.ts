import type { printPage as onPhone } from './printPage';

/** A browser names the PDF after the page's title. */
export const printPage: typeof onPhone = async html => {
  const frame = document.createElement('iframe');
  // It may open the print dialog, and may run no script.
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
  // Some browsers are still reading the frame when `print` returns, so it stays until the user is back.
  window.addEventListener('click', () => frame.remove(), {
    once: true,
    capture: true,
  });
};
