import {
  type ActionName,
  actionNames,
  actions,
  type Change,
  typeChangedBy,
} from '@household/core/models/changes';
import { id, instant } from '@household/core/models/fields';
import { editableFields, recordType } from '@household/core/models/records';
import { anyRecord, lostField, syncPage } from '@household/core/models/sync';
import { applyChange } from '@household/core/rules/engine/applyChange';
import { Refusal } from '@household/core/rules/engine/refusal';
import * as z from 'zod';
import { readRoute, type Route, writeRoute } from '../../http/route';
import type { Actor, HouseholdWriter } from '../../records/householdWriter';
import { requireWithinRecordLimit } from '../../records/requireRoom';
import type { Services } from '../../services/services';
import { readPage } from './syncPages';

const recordAddress = z.object({ type: recordType, id });
/** Accepts any object. The rule validates the body itself, after checking that the caller may change the record. */
const checkedByRules = z.record(z.string(), z.unknown());
const outcome = z.object({
  record: anyRecord.nullable(),
  applied: z.boolean(),
  lost: z.array(lostField).optional(),
});

/** These only move records into or out of the trash, so they must work on a full disk or in a full household. */
const trashActions: ActionName[] = ['clearTicked', 'restoreCleared'];

interface WriteCall {
  services: Services;
  household: HouseholdWriter;
  caller: Actor;
}

async function apply(
  { services, household, caller }: WriteCall,
  change: Change,
): Promise<z.infer<typeof outcome>> {
  await household.refuseForeign(typeChangedBy(change), change.id);
  const countBefore = household.recordCount;
  const result = await household.run(caller, draft => ({
    ...applyChange(draft, change),
    lost: draft.lost.length > 0 ? draft.lost : undefined,
  }));
  // How many records a write adds is known only afterwards. Refusing rolls the transaction back.
  const added = household.recordCount - countBefore;
  if (added > 0)
    requireWithinRecordLimit(services.settings, countBefore, added);
  return result;
}

export const recordRoutes: Route[] = [
  readRoute({
    url: '/sync',
    summary: 'Read the records changed since a cursor',
    access: 'member',
    throttle: 'sync',
    query: z.object({ since: z.coerce.number().int().min(0).default(0) }),
    reply: syncPage,
    async handle({ services, caller, household, query }) {
      const page = await readPage(services.database, household.id, query.since);
      return `{${page.fieldsFor(caller.userId)}}`;
    },
  }),

  readRoute({
    url: '/records/:type/:id',
    summary: 'Read one record',
    access: 'member',
    params: recordAddress,
    reply: z.object({ record: anyRecord }),
    async handle({ household, params }) {
      await household.refuseForeign(params.type, params.id);
      const record = await household.get(params.type, params.id);
      if (!record) throw new Refusal(404, 'There is no such record.');
      return { record };
    },
  }),

  writeRoute({
    method: 'PUT',
    url: '/records/:type/:id',
    summary: 'Create or edit a record; the last write wins',
    access: 'member',
    takesRoom: true,
    params: recordAddress,
    body: checkedByRules,
    documentedBody: z.union(
      Object.entries(editableFields).map(([title, fields]) =>
        (fields as z.ZodObject)
          .partial()
          .extend({
            updatedAt: instant,
            base: z.looseObject({}).optional(),
            ifAbsent: z.boolean().optional(),
          })
          .meta({ title }),
      ),
    ),
    reply: outcome,
    handle: ({ params, body, ...call }) =>
      apply(call, { name: 'put', ...params, body }),
  }),

  writeRoute({
    method: 'DELETE',
    url: '/records/:type/:id',
    summary: 'Delete a record; the last write wins',
    access: 'member',
    params: recordAddress,
    query: z.object({ updatedAt: z.string().optional() }),
    reply: outcome.pick({ applied: true }),
    async handle({ params, query, ...call }) {
      const change: Change = { name: 'delete', ...params, body: query };
      return { applied: (await apply(call, change)).applied };
    },
  }),

  writeRoute({
    method: 'POST',
    url: '/deleted/:type/:id/restore',
    summary: 'Restore a deleted record, with its files, entries and links',
    access: 'member',
    params: recordAddress,
    body: checkedByRules,
    documentedBody: z.object({ updatedAt: instant.optional() }),
    reply: outcome.pick({ record: true }),
    async handle({ params, body, ...call }) {
      const change: Change = { name: 'restore', ...params, body };
      return { record: (await apply(call, change)).record };
    },
  }),

  ...actionNames.map(name =>
    writeRoute({
      method: 'POST',
      url: actions[name].path,
      summary: `Action: ${name}`,
      access: 'member',
      takesRoom: !trashActions.includes(name),
      params: z.object({ id }),
      body: checkedByRules,
      documentedBody: actions[name].body,
      reply: outcome.pick({ record: true }),
      async handle({ params, body, ...call }) {
        const change: Change = { name, ...params, body };
        return { record: (await apply(call, change)).record };
      },
    }),
  ),
];
