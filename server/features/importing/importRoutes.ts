import { buffer } from 'node:stream/consumers';
import { TZDate } from '@date-fns/tz';
import { id } from '@household/core/models/fields';
import {
  importQuery,
  type ImportReply,
  importReply,
  type ImportSummary,
  importSummary,
  SHEET_TOO_LARGE,
  undoImportReply,
} from '@household/core/models/importing';
import { MAX_SHEET_BYTES } from '@household/core/models/limits';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { dayOf } from '@household/core/rules/days';
import { Refusal } from '@household/core/rules/engine/refusal';
import { notAMember } from '@household/core/rules/household/members';
import type { ImportPlan } from '@household/core/rules/importing/planImport';
import { attachmentProblems } from '@household/core/rules/stuff/attachments';
import * as z from 'zod';
import { bytesOf, withinLimit } from '../../http/fileBodies';
import { fileRoute, type Route, writeRoute } from '../../http/route';
import { planFor } from './prepareImport';
import { readRowsInThread, readSheetInThread } from './readInThread';
import { type ImportCall, saveImport } from './saveImport';
import { undoImport } from './undoImport';

/** The largest sheet's rows are about twice its size as JSON, which repeats the field names in every row. */
const MAX_ROWS_BYTES = 12 * 1024 ** 2;

async function receiveFile(
  { request }: ImportCall,
  maxBytes: number,
): Promise<Buffer> {
  const tooLarge = new Refusal(413, SHEET_TOO_LARGE);
  const bytes = await buffer(
    withinLimit(bytesOf(request.body), maxBytes, tooLarge),
  );
  if (bytes.length === 0) throw new Refusal(422, attachmentProblems.empty);
  return bytes;
}

function outcomeOf(
  { repeatedRows, newItems }: ImportPlan,
  importId: string | null,
): Pick<ImportReply, 'repeats' | 'newItems' | 'importId'> {
  return {
    repeats: repeatedRows.length,
    newItems: newItems.map(item => item.name),
    importId,
  };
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
      const { services, caller, household, query } = call;
      if (query.itemId) await household.refuseForeign('item', query.itemId);
      const home = await household.get('household', household.id);
      if (!home) throw notAMember();
      const sheet = await readSheetInThread(
        await receiveFile(call, MAX_SHEET_BYTES),
        {
          ...query,
          currency: home.currency,
          members: [...household.members],
          today: dayOf(new TZDate(services.now(), caller.timeZone)),
        },
      );
      const replyOf = (
        plan: ImportPlan,
        importId: string | null,
      ): ImportReply => ({
        ...sheet,
        ...outcomeOf(plan, importId),
        rows: plan.rows,
        repeatedRows: query.preview ? plan.repeatedRows : [],
      });
      if (!query.preview)
        return saveImport(call, { ...query, rows: sheet.rows, replyOf });
      return replyOf(
        await planFor(services.database, household.id, sheet.rows, query),
        null,
      );
    },
  }),

  // The rows arrive as a file, so that megabytes of JSON are parsed off the main thread.
  fileRoute({
    url: '/costs/import/rows',
    summary: 'Add the rows of a preview, as corrected, from a JSON file',
    access: 'member',
    throttle: 'sync',
    reply: importSummary,
    handle: async call =>
      saveImport(call, {
        rows: await readRowsInThread(await receiveFile(call, MAX_ROWS_BYTES)),
        replyOf: (plan, importId): ImportSummary => ({
          ...outcomeOf(plan, importId),
          added: plan.rows.length,
          addedCents: totalOf(plan.rows),
        }),
      }),
  }),

  writeRoute({
    method: 'POST',
    url: '/costs/import/:id/undo',
    summary: 'Remove what an import added, except what has been changed since',
    access: 'member',
    params: z.object({ id }),
    reply: undoImportReply,
    async handle({ tx, household, caller, params }) {
      await household.refuseForeign('cost', params.id);
      return undoImport(tx, household, caller, params.id);
    },
  }),
];
