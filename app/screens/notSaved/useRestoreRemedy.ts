import type { RecordType } from '@household/core/models/records';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import { Refusal } from '@household/core/rules/engine/refusal';
import { useState } from 'react';
import { useHousehold } from '../../hooks/household';
import { caughtUp } from '../../sync/caughtUp';
import type { Remedy } from './LossRow';

/**
 * Returns the button that restores the deleted record which a lost change needed, and then runs `retry`.
 * Returns nothing without such a record, or once the server has said that it was erased for good.
 */
export function useRestoreRemedy(
  deleted: { type: RecordType; id: string } | undefined,
  retry?: () => Promise<void>,
): Remedy | undefined {
  const { sync, call } = useHousehold();
  const [isErased, setErased] = useState(false);
  if (!deleted || isErased) return undefined;
  const { type, id } = deleted;
  return {
    label: `Restore ${recordDefinitions[type].noun}`,
    async onPress() {
      // Only the server has a copy of the record, so this cannot be queued like Undo.
      await call('POST', `/deleted/${type}/${id}/restore`).catch(
        (error: unknown) => {
          setErased(error instanceof Refusal && error.status === 404);
          throw error;
        },
      );
      await caughtUp(sync);
      await retry?.();
    },
  };
}
