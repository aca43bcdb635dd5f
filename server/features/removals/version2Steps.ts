import type { RecordType } from '@household/core/models/records';
import { clearTicked } from '@household/core/rules/lists/clearTicked';
import {
  detachDependents,
  typesDeletedWith,
} from '@household/core/rules/engine/cascade';
import { undoImport } from '../importing/undoImport';
import { eraseFromTrash } from '../trash/erasing';
import { type Batch, NOTHING_LEFT, type Step } from './step';

// A version 2 database can hold a large delete, "Clear ticked" or import undo that was stopped
// between batches. No new removal plans these steps: each finishes such a job in one transaction.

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
  const actor = { userId, timeZone: 'UTC' };
  if (kind === 'clearTicked') {
    await household.run(actor, draft =>
      clearTicked(draft, { id: parentId }, { at }),
    );
    return NOTHING_LEFT;
  }
  // A parent that has been created again since keeps the children that it still has.
  if (await household.get(parentType, parentId)) return NOTHING_LEFT;
  await household.run(actor, draft =>
    detachDependents(draft, parentType, parentId),
  );
  // Version 2 kept no copy of the parent, so its children could never be restored.
  for (const type of typesDeletedWith(parentType)) {
    const children = { householdId: household.id, type, parentId };
    await eraseFromTrash(batch.tx, batch.services, children);
  }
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
