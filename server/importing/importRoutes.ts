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
import { attachmentProblems } from '@household/core/rules/attachments';
import { dayOf } from '@household/core/rules/days';
import type { ImportPlan } from '@household/core/rules/importCosts';
import { importIdOf } from '@household/core/rules/importIds';
import { notAMember } from '@household/core/rules/members';
import { Refusal, type RefusalStatus } from '@household/core/rules/refusal';
import * as z from 'zod';
import type { Caller } from '../accounts/sessions';
import { makeWay } from '../database/writeBatch';
import { Unavailable } from '../http/errors';
import { readFileBody } from '../http/fileBodies';
import {
  type AnyWriteRoute,
  type Call,
  fileRoute,
  type Route,
  writeRoute,
} from '../http/route';
import { runWrite } from '../http/runWrite';
import type { HouseholdReader } from '../records/householdWriter';
import { countUndo } from '../removals/importSteps';
import { beginRemoval } from '../removals/removals';
import {
  isOutdated,
  planFor,
  type PreparedImport,
  prepareImport,
} from './prepareImport';
import { readInThread } from './readInThread';
import type { ReadSheet } from './readSheet';

type ImportCall = Call<unknown, ImportQuery> & {
  caller: Caller;
  household: HouseholdReader;
};

/** Each is lost only to a change that someone else in the household has made. */
const MAX_TRIES = 10;

class Outdated extends Unavailable {}

const importing = {
  url: '/costs/import',
  summary: 'Add the costs in a CSV file or .xlsx workbook',
  access: 'member',
} as const;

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

function requireRoomFor(
  { rows, newItems }: ImportPlan,
  recordCount: number,
  limit: number,
): void {
  if (recordCount + rows.length + newItems.length <= limit) return;
  throw new Refusal(
    422,
    `That would take this household past its limit of ${limit.toLocaleString('en-US')} records. Ask whoever runs the server to raise RECORD_LIMIT.`,
  );
}

async function receiveSheet({
  services,
  request,
  caller,
  household,
  query,
}: ImportCall): Promise<ReadSheet> {
  const home = await household.read(records =>
    records.get('household', household.id),
  );
  if (!home) throw notAMember();
  const bytes = await readFileBody(
    request,
    MAX_SHEET_BYTES,
    new Refusal(413, SHEET_TOO_LARGE),
  );
  if (bytes.length === 0) throw new Refusal(422, attachmentProblems.empty);
  return readInThread(bytes, {
    ...query,
    currency: home.currency,
    members: [...household.members],
    today: dayOf(new TZDate(services.now(), caller.timeZone)),
  });
}

async function store(
  { services, request, caller, query }: ImportCall,
  sheet: ReadSheet,
  prepared: PreparedImport,
): Promise<string> {
  const { plan, importId, rows } = prepared;
  const saved = JSON.stringify(
    replyOf(sheet, plan, rows.length > 0 ? importId : null),
  );
  await makeWay(services.database);
  const saving = writeRoute({
    ...importing,
    method: 'POST',
    takesRoom: true,
    async handle({ tx, household }) {
      if (await isOutdated(tx, household.id, prepared))
        throw new Outdated(
          'This household’s costs are being changed just now. Try again in a moment.',
        );
      if (rows.length === 0) return saved;
      const { RECORD_LIMIT } = services.settings;
      requireRoomFor(plan, household.recordCount, RECORD_LIMIT);
      await household.store(rows, services.now());
      return saved;
    },
  }) as AnyWriteRoute;
  const { status, reply } = await runWrite(
    services,
    saving,
    request,
    caller,
    () => ({
      services,
      request,
      query,
      params: null,
      body: null,
    }),
  );
  if (status === 200) return reply;
  // Its idempotency key was refused before.
  throw new Refusal(
    status as RefusalStatus,
    (JSON.parse(reply) as Error).message,
  );
}

async function saveSheet(call: ImportCall, sheet: ReadSheet): Promise<string> {
  const { services, household, query } = call;
  for (let tries = 1; ; tries += 1) {
    const prepared = await prepareImport(
      services,
      household.id,
      sheet.rows,
      query,
    );
    try {
      return await store(call, sheet, prepared);
    } catch (error) {
      if (!(error instanceof Outdated) || tries === MAX_TRIES) throw error;
    }
  }
}

export const importRoutes: Route[] = [
  fileRoute({
    ...importing,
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
    async handle({ services, tx, household, caller: { userId }, params }) {
      const importId = params.id;
      await household.refuseForeign('cost', importId);
      if (importIdOf(importId) !== importId)
        throw new Refusal(422, 'That is not the id of an import.');
      const counts = await countUndo(tx, household.id, importId);
      const rest = await beginRemoval(tx, services, household, [
        { name: 'undoImportedCosts', userId, importId },
        { name: 'undoImportedItems', userId, importId },
      ]);
      if (rest) household.putOff.push(rest);
      return counts;
    },
  }),
];
