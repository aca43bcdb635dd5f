import { isRunningInExpoGo } from 'expo';
import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { fileSharing } from './shareFile';

/** In points. iOS takes its margins from here, and Android from the page's own `@page` rule. */
const margins = { top: 48, right: 48, bottom: 48, left: 48 };

/** Hands a whole HTML page over as a PDF: to the share sheet on a phone, and to the print dialog on the web. */
export async function printPage(html: string, name: string): Promise<void> {
  // On Android, Expo Go prints into its own cache, where a project may not read or delete.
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
