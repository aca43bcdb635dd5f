import type { IncomingMessage } from 'node:http';
import { MAX_FILE_BYTES } from '@household/core/models/limits';
import {
  addAttachment,
  attachmentProblems,
  hasArrived,
} from '@household/core/rules/stuff/attachments';
import type { Draft } from '@household/core/rules/engine/draft';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { Transaction } from '../../database/database';
import { requireRoomForUpload } from '../../system/diskSpace';
import { bytesOf } from '../../http/fileBodies';
import { openHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { dropFiles, keepFile, reserveFile } from './fileLedger';
import { removeFiles, storeFile } from './fileStore';
import type { Grant } from './signedLinks';

/**
 * Stores an upload's bytes, and then creates its attachment record. If any step fails, the stored file is
 * removed again.
 */
export async function receiveUpload(
  services: Services,
  grant: Grant<'PUT'>,
  body: IncomingMessage,
): Promise<void> {
  const { database, settings, now, log } = services;
  const { id, householdId, userId } = grant;
  async function asSigner<T>(
    tx: Transaction,
    rule: (draft: Draft) => T,
  ): Promise<T> {
    const household = await openHousehold(tx, services, householdId);
    return household.run({ userId, timeZone: 'UTC' }, rule);
  }

  const atMost = Number(body.headers['content-length'] ?? MAX_FILE_BYTES);
  const storageKey = await database.write(async tx => {
    if (await asSigner(tx, draft => hasArrived(draft, grant))) return null;
    if (atMost > MAX_FILE_BYTES) {
      throw new Refusal(422, attachmentProblems.size);
    }
    requireRoomForUpload(settings.DATA_DIR, atMost);
    return reserveFile(tx, householdId, atMost, now());
  });
  if (!storageKey) return;

  let kept = false;
  try {
    const file = await storeFile(settings, storageKey, bytesOf(body)).catch(
      async (error: unknown) => {
        // Remove the partial file first: on a full disk, the database cannot write until that space is free.
        await removeFiles(settings, [storageKey]);
        throw error;
      },
    );
    kept = await database.write(async tx => {
      const added = await asSigner(tx, draft =>
        addAttachment(draft, grant, { ...file, storageKey }),
      );
      if (added) await keepFile(tx, storageKey, id, file.sizeBytes);
      return added;
    });
  } finally {
    if (!kept) {
      await dropFiles(services, [storageKey]).catch(err =>
        log.error({ err }, 'An unused upload could not be removed yet'),
      );
    }
  }
}
