import { buffer } from 'node:stream/consumers';
import { TZDate } from '@date-fns/tz';
import { id } from '@household/core/models/fields';
import {
  type ImportQuery,
  importQuery,
  type ImportReply,
  importReply,
  SHEET_TOO_LARGE,
  undoImportReply,
} from '@household/core/models/importing';
import { MAX_SHEET_BYTES } from '@household/core/models/limits';
import { attachmentProblems } from '@household/core/rules/stuff/attachments';
import { dayOf } from '@household/core/rules/days';
import type { ImportPlan } from '@household/core/rules/costs/importCosts';
import { importIdOf } from '@household/core/rules/costs/importIds';
import { notAMember } from '@household/core/rules/household/members';
import {
  Refusal,
  type RefusalStatus,
} from '@household/core/rules/engine/refusal';
import * as z from 'zod';
import type { Caller } from '../../http/sessions';
import { checkpointWal } from '../../database/writeBatch';
import { Unavailable } from '../../http/errors';
import { bytesOf, withinLimit } from '../../http/fileBodies';
import { type Call, fileRoute, type Route, writeRoute } from '../../http/route';
import { runWrite } from '../../http/runWrite';
import type { HouseholdReader } from '../../records/householdWriter';
import { requireRoom } from '../../records/requireRoom';
import { isOutdated, planFor, prepareImport } from './prepareImport';
import { readInThread } from './readInThread';
import type { ReadSheet } from './readSheet';
import { undoImport } from './undoImport';

type ImportCall = Call<unknown, ImportQuery> & {
  caller: Caller;
  household: HouseholdReader;
};

/** Each is lost only to a change that someone else in the household has made. */
const MAX_TRIES = 10;

class Outdated extends Unavailable {}

function replyOf(
  sheet: ReadSheet,
  { rows, repeats, newItems }: ImportPlan,
  importId: string | null = null,
): ImportReply {
  return {
    ...sheet,
    rows,
    repeats,
    newItems: newItems.map(item => item.name),
    importId,
  };
}

async function receiveSheet({
  services,
  request,
  caller,
  household,
  query,
}: ImportCall): Promise<ReadSheet> {
  const home = await household.get('household', household.id);
  if (!home) throw notAMember();
  const tooLarge = new Refusal(413, SHEET_TOO_LARGE);
  const bytes = await buffer(
    withinLimit(bytesOf(request.body), MAX_SHEET_BYTES, tooLarge),
  );
  if (bytes.length === 0) throw new Refusal(422, attachmentProblems.empty);
  return readInThread(bytes, {
    ...query,
    currency: home.currency,
    members: [...household.members],
    today: dayOf(new TZDate(services.now(), caller.timeZone)),
  });
}

/** Prepares the import, and stores it unless that has gone out of date. */
async function saveSheet(
  call: ImportCall,
  sheet: ReadSheet,
  tries = 1,
): Promise<string> {
  const {
    services,
    household: { id: householdId },
    query,
  } = call;
  const prepared = await prepareImport(
    services,
    householdId,
    sheet.rows,
    query,
  );
  const { plan, importId, rows } = prepared;
  const saved = JSON.stringify(
    replyOf(sheet, plan, rows.length > 0 ? importId : null),
  );
  await checkpointWal(services.database);
  try {
    const { status, reply } = await runWrite(
      call,
      { access: 'member', takesRoom: true },
      async (tx, household) => {
        if (await isOutdated(tx, householdId, prepared))
          throw new Outdated(
            'This household’s costs are being changed just now. Try again in a moment.',
          );
        requireRoom(tx, services, household, rows.length);
        await household?.store(rows, services.now());
        return saved;
      },
    );
    if (status === 200) return reply;
    // Its idempotency key was refused before.
    throw new Refusal(
      status as RefusalStatus,
      (JSON.parse(reply) as Error).message,
    );
  } catch (error) {
    if (!(error instanceof Outdated) || tries === MAX_TRIES) throw error;
    return saveSheet(call, sheet, tries + 1);
  }
}

export const importRoutes: Route[] = [
  fileRoute({
    url: '/costs/import',
    summary: 'Add the costs in a CSV file or .xlsx workbook',
    access: 'member',
    throttle: 'sync',
    query: importQuery,
    reply: importReply,
    async handle(call) {
      const { services, household, query } = call;
      if (query.itemId) await household.refuseForeign('item', query.itemId);
      const sheet = await receiveSheet(call);
      if (!query.preview) return saveSheet(call, sheet);
      return replyOf(
        sheet,
        await planFor(services.database, household.id, sheet.rows, query),
      );
    },
  }),

  writeRoute({
    method: 'POST',
    url: '/costs/import/:id/undo',
    summary: 'Remove what an import added, except what has been changed since',
    access: 'member',
    params: z.object({ id }),
    reply: undoImportReply,
    async handle({ tx, household, caller, params }) {
      const importId = params.id;
      await household.refuseForeign('cost', importId);
      if (importIdOf(importId) !== importId)
        throw new Refusal(422, 'That is not the id of an import.');
      return undoImport(tx, household, caller, importId);
    },
  }),
];
