import type { Buzz } from '@household/core/models/records';
import { handedBackBy } from '@household/core/rules/buzzes/buzzParticipants';
import { useRecords } from './household';

/** Returns the id of the member whose "Can't do it" left the buzz with its sender, or null. */
export function useHandedBackBy(buzz: Buzz): string | null {
  return useRecords(records =>
    handedBackBy(buzz, records.children('buzzEvent', buzz.id)),
  );
}
