import { isRunningInExpoGo } from 'expo';
import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { fileSharing } from './shareFile';

/** Page margins in points, for iOS. Android uses the HTML's own `@page` rule instead. */
const margins = { top: 48, right: 48, bottom: 48, left: 48 };

/**
 * Turns an HTML document into a PDF: through the share sheet on a phone, or the print dialog on the
 * web.
 */
export async function printPage(html: string, name: string): Promise<void> {
  // Ask for the bytes as base64, because on Android Expo Go writes the PDF to its own cache folder,
  // where this app may neither read nor delete.
  const printed = await printToFileAsync({ html, margins, base64: true });
  if (!isRunningInExpoGo()) new File(printed.uri).delete();
  const bytes = Uint8Array.from(atob(printed.base64 ?? ''), character =>
    character.charCodeAt(0),
  );
  await fileSharing.shareBytes(bytes, {
    name: `${name}.pdf`,
    mime: 'application/pdf',
  });
}
