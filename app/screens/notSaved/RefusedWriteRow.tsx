import type { Change } from '@household/core/models/changes';
import type { EditableType } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { confirmFirst } from '../../context/confirmation';
import type { NotSavedLine } from '../../data/notSaved/notSavedLines';
import { useHousehold, useSyncState } from '../../hooks/household';
import { useDelete } from '../../hooks/useDelete';
import { useKeepCost } from '../../hooks/useKeepCost';
import { copyText } from '../../interaction/copyText';
import { showNews } from '../../interaction/toasts';
import LossRow, { type Remedy } from './LossRow';
import { useRestoreRemedy } from './useRestoreRemedy';

function labelOfAgain(changes: Change[], exists: boolean): string {
  if (changes.some(({ name }) => name === 'delete')) return 'Delete anyway';
  if (changes[0]?.name !== 'put') return 'Try again';
  return exists ? 'Use mine' : 'Add as new';
}

export default function RefusedWriteRow({
  line,
}: {
  line: NotSavedLine;
}): ReactNode {
  const { sync, put, act } = useHousehold();
  const deleteWithUndo = useDelete();
  // Until history is read, a record that is merely old would pass for a deleted one.
  const isKnown = useSyncState(state => state.historyLoaded);
  const keepCost = useKeepCost();
  const { id, type, name, keys, text, cost, again, base } = line;
  const dismiss = (): void => sync.dismissRefusals(keys);
  const bodyOf = (change: Change): Change['body'] =>
    sync.records.get(type, id) ? change.body : { ...base, ...change.body };

  /** With `seen`, notes are merged with any that were changed since. Without it, the member's own replace them. */
  const doAgain = async (seen?: object): Promise<void> => {
    for (const change of again) {
      if (!('type' in change)) await act(change.name, id, change.body);
      else if (change.name === 'delete') await deleteWithUndo(type, id);
      else await put(type as EditableType, id, bodyOf(change), { seen });
    }
    dismiss();
    if (again.every(change => change.name !== 'delete')) showNews('Saved.');
  };
  const restore = useRestoreRemedy(line.deleted, () => doAgain(base));

  const discard = async (): Promise<void> => {
    if (
      !text ||
      (await confirmFirst({
        title: 'Discard what you typed?',
        message: 'This is its only copy.',
        yes: 'Discard',
        no: 'Keep it',
      }))
    )
      dismiss();
  };

  const [first] = again;
  const remedies: Remedy[] = [];
  if (restore) remedies.push(restore);
  else if (first && sync.allows({ ...first, body: bodyOf(first) })) {
    const label = labelOfAgain(again, Boolean(sync.records.get(type, id)));
    remedies.push({ label, onPress: () => doAgain() });
  } else if (cost) {
    const keep = async (): Promise<void> => {
      if (await keepCost(cost.id, cost.fields)) showNews('Saved under Costs.');
    };
    remedies.push({ label: 'Keep the cost', onPress: keep });
  }
  if (text)
    remedies.push({
      label: 'Copy my text',
      onPress: () => copyText(text, 'Copied.'),
    });
  return (
    <LossRow
      name={name}
      what={line.what}
      why={line.why}
      remedies={isKnown ? remedies : []}
      onDismiss={discard}
    />
  );
}
