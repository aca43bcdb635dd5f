import type { SheetRow } from '@household/core/models/importing';
import {
  Refusal,
  type RefusalStatus,
} from '@household/core/rules/engine/refusal';
import type {
  ImportPlan,
  PlanOptions,
} from '@household/core/rules/importing/planImport';
import { checkpointWal } from '../../database/writeBatch';
import { Unavailable } from '../../http/errors';
import type { Call } from '../../http/route';
import { runWrite } from '../../http/runWrite';
import type { Caller } from '../../http/sessions';
import type { HouseholdReader } from '../../records/householdWriter';
import { requireRoom } from '../../records/requireRoom';
import { isOutdated, prepareImport } from './prepareImport';

export type ImportCall = Call & { caller: Caller; household: HouseholdReader };

interface ImportRequest extends PlanOptions {
  rows: SheetRow[];
  replyOf(plan: ImportPlan, importId: string | null): object;
}

/** A try fails only if a member changes a cost or an item while the import is being prepared. */
const MAX_TRIES = 10;

class Outdated extends Unavailable {}

/** Stores an import in one transaction, and returns the reply as JSON. A repeated idempotency key gets the first reply again. */
export async function saveImport(
  call: ImportCall,
  request: ImportRequest,
  tries = 1,
): Promise<string> {
  const { services } = call;
  const householdId = call.household.id;
  const prepared = await prepareImport(
    services,
    householdId,
    request.rows,
    request,
  );
  const { plan, importId, rows } = prepared;
  const saved = JSON.stringify(request.replyOf(plan, importId));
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
    // An earlier request with this idempotency key was refused.
    throw new Refusal(
      status as RefusalStatus,
      (JSON.parse(reply) as Error).message,
    );
  } catch (error) {
    if (!(error instanceof Outdated) || tries === MAX_TRIES) throw error;
    return saveImport(call, request, tries + 1);
  }
}
