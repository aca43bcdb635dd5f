import { fileSharing } from './shareFile';
import type { FileSharing } from './shareFileTypes';

/** Opens a PDF that is on this device. On a phone, the share sheet hands it to the member's own reader. */
export const openPdf: FileSharing['shareFile'] = fileSharing.shareFile;
