import {
  type FileSize,
  holders,
  type LinkReply,
  type UploadReply,
} from '@household/core/models/attachments';
import { headers } from '@household/core/models/sync';
import { MINUTE } from '@household/core/models/time';
import { holderOf } from '@household/core/rules/stuff/attachments';
import { Refusal } from '@household/core/rules/engine/refusal';
import {
  type FileStore,
  type FileDetails,
  type Transfer,
} from '../storage/fileStoreTypes';
import { StorageError } from '../utils/errors';
import type { ServerClient } from './serverClient';
import { ServerFault } from './serverErrors';

/** A transfer has no overall timeout. It is aborted after this long without progress. */
const STALLED_AFTER = 2 * MINUTE;
/** Upload statuses that are not retried. A 403 is retried: it only means that the signed URL expired. */
const FINAL_FOR_BYTES = [404, 413, 422];

export interface FileRoute {
  client: ServerClient;
  store: FileStore;
  householdId: string;
}

/**
 * Moves a signed URL onto the address that this device uses for the server. The server's own idea
 * of its address may be unreachable or insecure from here.
 */
function onOwnServer(client: ServerClient, signedUrl: string): string {
  const { pathname, search } = new URL(signedUrl);
  return client.url + pathname + search;
}

async function unlessStalled<T>(
  { signal, onProgress }: Transfer,
  move: (transfer: Transfer) => Promise<T>,
): Promise<T> {
  const controller = new AbortController();
  const giveUp = (): void => controller.abort();
  let timer = setTimeout(giveUp, STALLED_AFTER);
  if (signal.aborted) giveUp();
  signal.addEventListener('abort', giveUp);
  try {
    return await move({
      signal: controller.signal,
      onProgress(bytes) {
        clearTimeout(timer);
        timer = setTimeout(giveUp, STALLED_AFTER);
        onProgress(bytes);
      },
    });
  } finally {
    clearTimeout(timer);
    signal.removeEventListener('abort', giveUp);
  }
}

/**
 * Uploads one file. Returns null on success, or the server's reason for a final refusal. Throws if
 * the upload should be retried.
 */
export async function uploadFile(
  { client, store, householdId }: FileRoute,
  file: FileDetails,
  transfer: Transfer,
): Promise<string | null> {
  const { id: attachmentId, name, kind, mime, sizeBytes } = file;
  const holder = holderOf(file);
  try {
    const { uploadUrl } = await client.call<UploadReply>(
      'POST',
      `${holders[holder.type].path}/${holder.id}/attachments`,
      { body: { attachmentId, name, kind, mime, sizeBytes }, householdId },
    );
    const { status, header, body } = await unlessStalled(transfer, watched =>
      store.send(file, onOwnServer(client, uploadUrl), watched),
    );
    if (!header(headers.serverTime))
      throw new Error(`A proxy answered the upload with ${status}.`);
    if (status === 200) return null;
    const { message } = JSON.parse(body) as { message: string };
    if (FINAL_FOR_BYTES.includes(status)) return message;
    throw status >= 500 ? new ServerFault(message) : new Error(message);
  } catch (error) {
    if (!(error instanceof Refusal) || error.status === 401) throw error;
    return error.message;
  }
}

/** Downloads a file and returns the URI of the local copy. */
export async function downloadFile(
  { client, store, householdId }: FileRoute,
  file: FileDetails,
  size: FileSize,
  signal: AbortSignal,
): Promise<string> {
  const { url } = await client.call<LinkReply>(
    'GET',
    `/attachments/${file.id}/link?size=${size}`,
    { householdId },
  );
  return unlessStalled({ signal, onProgress: () => undefined }, watched =>
    store.download(file, size, onOwnServer(client, url), watched),
  ).catch((cause: Error) => {
    if (cause instanceof StorageError) throw cause;
    throw new Error('The file did not arrive. Check the connection.', {
      cause,
    });
  });
}
