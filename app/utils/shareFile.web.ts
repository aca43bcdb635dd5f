import { isTouchDevice } from './browserTraits';
import {
  type FileLabel,
  type FileSharing,
  safeFileName,
  useBlockedShare,
} from './shareFileTypes';

// A computer's share sheet cannot save a file, so computers download instead.
const hasShareSheet = isTouchDevice && 'canShare' in navigator;

// A browser may read a download's URL after the click, so the URL is revoked only at the next download.
let lastDownloadUrl = '';

function forgetSharedFiles(): void {
  URL.revokeObjectURL(lastDownloadUrl);
  useBlockedShare.setState({ blocked: null });
}

function download(file: File): void {
  lastDownloadUrl = URL.createObjectURL(file);
  const link = document.createElement('a');
  link.href = lastDownloadUrl;
  link.download = file.name;
  link.click();
}

async function openShareSheet(file: File): Promise<void> {
  await navigator.share({ files: [file] }).catch((error: Error) => {
    // An AbortError only means that the member closed the sheet.
    if (error.name !== 'AbortError') throw error;
  });
}

/** In an iPhone's home-screen app a download saves nothing, or opens a preview with no way back. */
async function shareOrDownload(
  content: BlobPart,
  { name, mime }: FileLabel,
): Promise<void> {
  forgetSharedFiles();
  const file = new File([content], safeFileName(name), { type: mime });
  if (!hasShareSheet || !navigator.canShare({ files: [file] })) {
    download(file);
    return;
  }
  await openShareSheet(file).catch((error: Error) => {
    if (error.name !== 'NotAllowedError') throw error;
    useBlockedShare.setState({
      blocked: { name: file.name, retry: () => openShareSheet(file) },
    });
  });
}

export const fileSharing: FileSharing = {
  hasShareSheet,
  shareFile: async (uri, label) =>
    shareOrDownload(await (await fetch(uri)).blob(), label),
  shareBytes: shareOrDownload,
  forgetSharedFiles,
};
