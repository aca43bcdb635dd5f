export function messageOf(error: unknown): string {
  return error instanceof Error ? error.message : String(error);
}

/** Writes to this device's own log. Nothing is sent anywhere. */
export function logError(what: string, error: unknown): void {
  // eslint-disable-next-line no-console -- the one place that the app logs from
  console.warn(what, error);
}

/** Matches the "storage is full" errors of IndexedDB, SQLite, Android and iOS. */
const FULL = /QuotaExceeded|disk is full|ENOSPC|(no|enough|out of) space/i;

/**
 * A failed write to this device's storage. `outcome` starts the message with what the failure means
 * for the member, such as "That was not saved".
 */
export class StorageError extends Error {
  constructor(
    outcome: string,
    cause: unknown,
    isFull = FULL.test(String(cause)),
  ) {
    super(
      isFull
        ? `${outcome}, because this device’s storage is full. Free some space and try again.`
        : `${outcome}, because this device’s storage failed: ${messageOf(cause)}`,
      { cause },
    );
    logError(outcome, cause);
  }
}

export const FILE_NOT_KEPT = 'That file was not kept';
