import type * as z from 'zod';
import {
  type ActionBody,
  type ActionName,
  actions,
  type Change,
} from '../../models/changes';
import type { RecordOf } from '../../models/records';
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
import { parseOrRefuse } from './refusal';
import { restoreRecord, updateTrashAfterPut } from './restoring';
import { setChoreTurn } from '../routines/schedule';

type Target<N extends ActionName> = RecordOf<(typeof actions)[N]['type']>;

const actionRules: {
  [N in ActionName]: (
    draft: Draft,
    target: Target<N>,
    body: ActionBody<N> & Tap,
  ) => void;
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

function act<N extends ActionName>(
  draft: Draft,
  name: N,
  id: string,
  sent: unknown,
): void {
  const target = draft.require(actions[name].type, id) as Target<N>;
  const schema: z.ZodType = actions[name].body;
  const body = parseOrRefuse(schema, sent) as ActionBody<N>;
  const at = draft.clamp(body.at);
  const date = body.date ?? draft.context.dayAt(at);
  actionRules[name](draft, target, { ...body, at, date });
}

/**
 * Applies a member's write to the draft. The app calls this to show the result at once, and the server
 * calls it again to store the result. Returns false if the write lost to a newer one, and throws a
 * `Refusal` if it is not allowed.
 */
export function applyChange(draft: Draft, change: Change): boolean {
  requireMember(draft);
  switch (change.name) {
    case 'put': {
      const applied = putRecord(draft, change.type, change.id, change.body);
      if (applied)
        updateTrashAfterPut(draft, change.type, change.id, change.body);
      return applied;
    }
    case 'delete':
      return deleteRecord(draft, change.type, change.id, change.body);
    case 'restore':
      restoreRecord(draft, change.type, change.id, change.body);
      return true;
    default:
      act(draft, change.name, change.id, change.body);
      return true;
  }
}
