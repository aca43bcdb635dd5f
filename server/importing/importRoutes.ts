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
import {
  type ImportPlan,
  planImport,
  saveImport,
  undoImport,
} from '@household/core/rules/importCosts';
import { notAMember } from '@household/core/rules/members';
import { Refusal, type RefusalStatus } from '@household/core/rules/refusal';
import * as z from 'zod';
import type { Caller } from '../accounts/sessions';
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
import { readInThread } from './readInThread';
import type { ReadSheet } from './readSheet';

type ImportCall = Call<unknown, ImportQuery> & {
  caller: Caller;
  household: HouseholdReader;
};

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

/** One transaction, begun only once the file has been read, so that no other write waits for the reading. */
async function saveSheet(call: ImportCall, sheet: ReadSheet): Promise<string> {
  const { services, request, caller, query } = call;
  const saving = writeRoute({
    ...importing,
    method: 'POST',
    takesRoom: true,
    handle: ({ household }) =>
      household.run(caller, draft => {
        const plan = planImport(draft.records, sheet.rows, query);
        if (plan.rows.length === 0) return replyOf(sheet, plan);
        requireRoomFor(
          plan,
          household.recordCount,
          services.settings.RECORD_LIMIT,
        );
        return replyOf(sheet, plan, saveImport(draft, plan));
      }),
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

export const importRoutes: Route[] = [
  fileRoute({
    ...importing,
    throttle: 'sync',
    query: importQuery,
    reply: importReply,
    async handle(call) {
      const { household, query } = call;
      if (query.itemId) await household.refuseForeign('item', query.itemId);
      const sheet = await receiveSheet(call);
      if (!query.preview) return saveSheet(call, sheet);
      return replyOf(
        sheet,
        await household.read(records => planImport(records, sheet.rows, query)),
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
    async handle({ household, caller, params }) {
      await household.refuseForeign('cost', params.id);
      return household.run(caller, draft => undoImport(draft, params.id));
    },
  }),
];
