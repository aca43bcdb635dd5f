import { costOfDone } from '@household/core/rules/costs';
import { setStringAsync } from 'expo-clipboard';
import { useEffect } from 'react';
import { typedTextOf } from '../data/refusedWrites';
import {
  pinToast,
  showNews,
  showProblem,
  type ToastContent,
} from '../utils/toasts';
import { useHousehold, useMoney, useSyncState } from './household';

/** Shows why the server dropped a write, and offers back what was typed, until it is dismissed. */
export function useRefusalToast(): void {
  const { sync, put } = useHousehold();
  const money = useMoney();
  const write = useSyncState(state => state.refused[0]);

  useEffect(() => {
    if (!write) return undefined;
    const { key, change, refusal = '' } = write;
    const onDismiss = (): void => sync.dismissRefusal(key);
    const offer = (
      label: string,
      task: () => Promise<unknown>,
      outcome: string,
    ): ToastContent['action'] => ({
      label,
      onPress: () =>
        task().then(() => {
          onDismiss();
          showNews(outcome);
        }, showProblem),
    });
    const cost =
      change.name === 'finishBuzz' &&
      costOfDone(change.body, sync.records.get('buzz', change.id));
    const text = typedTextOf(change, money);
    const toast: ToastContent = { tone: 'problem', title: refusal, onDismiss };
    if (cost) {
      toast.detail = `${cost.description}: ${money(cost.amountCents ?? 0)}`;
      toast.action = offer(
        'Keep the cost',
        () => put('cost', key, cost),
        'Saved under Costs.',
      );
    } else if (text) {
      toast.detail = text;
      toast.action = offer(
        'Copy my text',
        () => setStringAsync(text),
        'Copied.',
      );
    }
    pinToast(toast);
    return () => pinToast(null);
  }, [write, sync, put, money]);
}
