import type * as z from 'zod';
import {
  type ActionBody,
  type ActionName,
  actions,
  type Change,
  typeChangedBy,
} from '../../models/changes';
import type { AnyRecord, RecordOf } from '../../models/records';
import {
  acceptBuzz,
  cancelBuzz,
  declineBuzz,
  finishBuzz,
  nudgeBuzz,
  replyToBuzz,
} from '../buzzes/buzz';
import { clearTicked, restoreCleared } from '../lists/clearTicked';
import { completeCheckup, completeChore } from '../routines/completions';
import { undoCheckup, undoChore } from '../routines/undoCompletion';
import { deleteRecord } from './deletions';
import type { Draft, Tap } from './draft';
import { putRecord } from './edits';
import { emptyJar, tickKidChore, untickKidChore } from '../kids/jar';
import { requireMember } from '../household/members';
import { mergeItem } from '../stuff/mergeItem';
import { adjustPart, recountPart } from '../stuff/parts';
import { followMerges } from './mergedItems';
import { parseOrRefuse } from './refusal';
import { restoreRecord, updateTrashAfterPut } from './restoring';
import { setChoreTurn } from '../routines/schedule';

type Target<N extends ActionName> = RecordOf<(typeof actions)[N]['type']>;

/** A rule that replaces its target with another record, as a merge does, returns that record's id. */
const actionRules: {
  [N in ActionName]: (
    draft: Draft,
    target: Target<N>,
    body: ActionBody<N> & Tap,
  ) => string | void;
} = {
  acceptBuzz,
  cancelBuzz,
  declineBuzz,
  nudgeBuzz,
  replyToBuzz,
  finishBuzz,
  mergeItem,
  completeCheckup,
  completeChore,
  undoCheckup,
  undoChore,
  setChoreTurn,
  adjustPart,
  recountPart,
  clearTicked,
  restoreCleared,
  tickKidChore,
  untickKidChore,
  emptyJar,
};

/** Returns the id of the record that holds the action's result. */
function act<N extends ActionName>(
  draft: Draft,
  name: N,
  id: string,
  sent: unknown,
): string {
  const target = draft.require(actions[name].type, id) as Target<N>;
  const schema: z.ZodType = actions[name].body;
  const body = parseOrRefuse(schema, sent) as ActionBody<N>;
  const at = draft.clamp(body.at);
  const date = body.date ?? draft.context.dayAt(at);
  return actionRules[name](draft, target, { ...body, at, date }) ?? id;
}

interface ChangeResult {
  /** The record after the write, or null if it is deleted. */
  record: AnyRecord | null;
  /** False if the whole write lost to a newer one. */
  applied: boolean;
}

/**
 * Applies a member's write to the draft. The app calls this to show the result at once, and the server
 * calls it again to store the result. Throws a `Refusal` if the write is not allowed.
 */
export function applyChange(draft: Draft, sent: Change): ChangeResult {
  requireMember(draft);
  const change = followMerges(sent, draft.records);
  const { name, id, body } = change;
  const type = typeChangedBy(change);
  const resultOf = (applied: boolean, recordId = id): ChangeResult => ({
    record: draft.get(type, recordId) ?? null,
    applied,
  });
  switch (name) {
    case 'put': {
      const applied = putRecord(draft, type, id, body);
      if (applied) updateTrashAfterPut(draft, type, id, body);
      return resultOf(applied);
    }
    case 'delete':
      return resultOf(deleteRecord(draft, type, id, body));
    case 'restore':
      restoreRecord(draft, type, id, body);
      return resultOf(true);
    default:
      return resultOf(true, act(draft, name, id, body));
  }
}
