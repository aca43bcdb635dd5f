import type { Change } from '@household/core/models/changes';
import type { EditableType } from '@household/core/models/records';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import type { ReactNode } from 'react';
import { confirmDelete, confirmFirst } from '../../context/confirmation';
import type { NotSavedLine } from '../../data/notSaved/notSavedLines';
import { useHousehold, useSyncState } from '../../hooks/household';
import { useKeepCost } from '../../hooks/useKeepCost';
import { copyText } from '../../interaction/copyText';
import { showNews } from '../../interaction/toasts';
import LossRow, { type Way } from './LossRow';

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
  const { sync, put, remove, act } = useHousehold();
  // Until history is read, a record that is merely old would pass for a deleted one.
  const isKnown = useSyncState(state => state.historyLoaded);
  const keepCost = useKeepCost();
  const { id, type, name, keys, text, cost, again } = line;
  const dismiss = (): void => sync.dismissRefusals(keys);

  const doAgain = async (): Promise<void> => {
    const deletes = again.some(change => change.name === 'delete');
    const warning = 'What was added to it or changed since goes too.';
    if (
      deletes &&
      !(await confirmDelete(recordDefinitions[type].noun, warning))
    )
      return;
    for (const change of again) {
      if (change.name === 'put')
        await put(type as EditableType, id, change.body);
      else if (change.name === 'delete') await remove(type, id);
      else await act(change.name, id, change.body);
    }
    dismiss();
    showNews(deletes ? 'Deleted.' : 'Saved.');
  };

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

  const ways: Way[] = [];
  if (again[0] && sync.allows(again[0])) {
    const label = labelOfAgain(again, Boolean(sync.records.get(type, id)));
    ways.push({ label, onPress: doAgain });
  } else if (cost) {
    const keep = async (): Promise<void> => {
      if (await keepCost(cost.id, cost.fields)) showNews('Saved under Costs.');
    };
    ways.push({ label: 'Keep the cost', onPress: keep });
  }
  if (text)
    ways.push({
      label: 'Copy my text',
      onPress: () => copyText(text, 'Copied.'),
    });
  return (
    <LossRow
      name={name}
      what={line.what}
      why={line.why}
      ways={isKnown ? ways : []}
      onDismiss={discard}
    />
  );
}
