import { dueAfter } from '@household/core/rules/schedule';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { today } from '../hooks/clock';
import { useHousehold } from '../hooks/household';
import { formatDay } from '../data/dates';
import { isChore, type Repeating } from '../data/repeating';
import { showToast } from '../utils/toasts';
import Button from './Button';

interface Props {
  repeating: Repeating;
  inRow?: boolean;
}

export default function CompleteButton({ repeating, inRow }: Props): ReactNode {
  const navigation = useNavigation();
  const { act } = useHousehold();
  const { id, title, nextDue: dueDate } = repeating;
  const chore = isChore(repeating);

  const complete = async (): Promise<void> => {
    await act(chore ? 'completeChore' : 'completeCheckup', id, {
      dueDate,
    });
    const addCost = {
      label: 'Add cost',
      onPress: () => navigation.navigate('CostEditor', { checkupId: id }),
    };
    // A row leaves its place once it is done; a checkup's own page shows all this itself.
    if (inRow) {
      void showToast({
        tone: 'news',
        title: `Done: ${title}`,
        detail: `Next due ${formatDay(dueAfter(repeating, today()), today())}`,
        action: chore ? undefined : addCost,
      });
    }
  };

  return inRow ? (
    <Button
      compact
      look="quiet"
      label="Done"
      name={`Done: ${title}`}
      onPress={complete}
    />
  ) : (
    <Button icon="check" label="Mark done" onPress={complete} />
  );
}
