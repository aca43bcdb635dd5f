import { useEffect, useState } from 'react';
import { readPreference, writePreference } from '../storage/preferences';
import { showProblem } from '../interaction/toasts';
import { useHousehold } from './household';

/**
 * Remembers on this device that the member dismissed a card. `dismissed` is true until the stored
 * choice has loaded, so a dismissed card never flashes up.
 */
export function useDismissal(
  card: string,
): [dismissed: boolean, dismiss: () => Promise<void>] {
  const { id, userId } = useHousehold();
  const key = `${card} ${id} ${userId}`;
  const [dismissed, setDismissed] = useState(true);
  useEffect(() => {
    readPreference('dismissedCards').then(
      keys => setDismissed(keys.includes(key)),
      showProblem,
    );
  }, [key]);
  const dismiss = async (): Promise<void> => {
    setDismissed(true);
    const keys = await readPreference('dismissedCards');
    await writePreference('dismissedCards', [...keys, key]);
  };
  return [dismissed, dismiss];
}
