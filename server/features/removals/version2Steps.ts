import type { RecordType } from '@household/core/models/records';
import { clearTicked } from '@household/core/rules/lists/clearTicked';
import { detachDependents } from '@household/core/rules/engine/cascade';
import { undoImport } from '../importing/undoImport';
import { type Batch, NOTHING_LEFT, type Step } from './step';

// A version 2 database can hold a large delete, "Clear ticked" or import undo that was stopped
// between batches. Nothing plans these steps now: each finishes such a job in one transaction.

interface StoredCascade {
  kind: 'parentDeleted' | 'clearTicked';
  parentType: RecordType;
  parentId: string;
  /** When the member asked for it. */
  at: string;
}

export const finishCascade: Step = async batch => {
  const { household, userId, sweep } = batch as Batch & {
    sweep: StoredCascade;
  };
  if (household.members.length === 0) return NOTHING_LEFT;
  const { kind, parentType, parentId, at } = sweep;
  await household.run({ userId, timeZone: 'UTC' }, draft => {
    if (kind === 'clearTicked') clearTicked(draft, { id: parentId }, { at });
    // A parent that has been created again since keeps the children that it still has.
    else if (!draft.get(parentType, parentId))
      detachDependents(draft, parentType, parentId);
  });
  return NOTHING_LEFT;
};

export const finishImportUndo: Step = async batch => {
  const { tx, household, userId, importId } = batch as Batch & {
    importId: string;
  };
  if (household.members.length > 0)
    await undoImport(tx, household, { userId, timeZone: 'UTC' }, importId);
  return NOTHING_LEFT;
};
