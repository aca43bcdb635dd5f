import { isIosHomeScreenApp } from './browserTraits';
import type { openPdf as onPhone } from './openPdf';
import { fileSharing } from './shareFile';

/** Shows the PDF in a new tab. If the browser has no tabs or no PDF viewer, or blocks the tab, the file is shared or downloaded. */
export const openPdf: typeof onPhone = async (uri, label) => {
  const canShow = navigator.pdfViewerEnabled && !isIosHomeScreenApp;
  if (!canShow || !window.open(uri)) await fileSharing.shareFile(uri, label);
};
