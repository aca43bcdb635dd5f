import { id as uuid } from '@household/core/models/fields';
import { DAY } from '@household/core/models/time';
import { latestDoneFirst } from '@household/core/rules/routines/completions';
import { useNavigation } from '@react-navigation/native';
import { confirmFirst } from '../context/confirmation';
import { formatDay } from '../data/dates';
import { isChore, type Repeating } from '../data/repeating';
import { showNews, showToast } from '../interaction/toasts';
import { newId } from '../utils/newId';
import { today } from './clock';
import { useHousehold, useMemberName } from './household';

interface Completing {
  /** Marks the displayed due date as done on `date`. Returns false if the member cancelled when asked. */
  complete(date: string, options?: { offerCost?: boolean }): Promise<boolean>;
  undo(completionId: string, dueDate: string): Promise<void>;
}

export function useCompletion(repeating: Repeating): Completing {
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const { act, client, sync } = useHousehold();
  const { id, title, nextDue } = repeating;
  const kind = isChore(repeating) ? 'Chore' : 'Checkup';
  const dueNow = (): string => {
    const type = isChore(repeating) ? 'choreRule' : 'checkup';
    const latest = sync.records.get(type, id) ?? repeating;
    return formatDay(latest.nextDue, today());
  };

  /** Asks before a second Done within a day, because the member probably has not noticed the first. */
  async function isMeant(): Promise<boolean> {
    if (nextDue <= today()) return true;
    const [last] = latestDoneFirst(sync.records.children('completion', id));
    if (!last || client.now() - Date.parse(last.doneAt) > DAY) return true;
    return confirmFirst({
      title: 'Done again already?',
      message: `${nameOf(last.doneBy)} only just marked “${title}” done. It is not due again until ${dueNow()}.`,
      yes: 'Mark done again',
      harmless: true,
    });
  }

  async function undo(entryId: string, dueDate: string): Promise<void> {
    // A Done queued by 0.2.0 has only a placeholder id until it syncs. Its due date identifies it.
    const completionId = uuid.safeParse(entryId).data;
    await act(`undo${kind}`, id, { completionId, dueDate });
    showNews(`Undone: “${title}” is due ${dueNow()}.`);
  }

  return {
    undo,
    async complete(date, { offerCost } = {}) {
      if (!(await isMeant())) return false;
      const completionId = newId();
      await act(`complete${kind}`, id, {
        completionId,
        dueDate: nextDue,
        date,
      });
      const addCost = {
        label: 'Add cost',
        onPress: () => navigation.navigate('CostEditor', { checkupId: id }),
      };
      showToast({
        tone: 'news',
        title: `Done: ${title}`,
        detail: `Next due ${dueNow()}`,
        undo: () => undo(completionId, nextDue),
        action: offerCost ? addCost : undefined,
      });
      return true;
    },
  };
}
