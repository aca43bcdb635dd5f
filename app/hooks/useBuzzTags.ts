import type { Buzz } from '@household/core/models/records';
import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import type { TagProps } from '../data/looks';
import {
  deliveryTags,
  isAwaitedBy,
  statusLooks,
  WAITING_TO_SYNC,
} from '../data/buzzes';
import { dueTag } from '../data/dates';
import { useToday } from './clock';
import { useHousehold, useSyncState } from './household';

/** Returns the tags for a buzz: its status, its delivery state and its due date. */
export function useBuzzTags(buzz: Buzz): TagProps[] {
  const { userId } = useHousehold();
  const today = useToday();
  // "Waiting to sync" is shown only while offline. Online, the tag would flicker on every write.
  const waiting = useSyncState(
    state =>
      state.stalled && state.unsent.some(({ change }) => change.id === buzz.id),
  );
  const { label, tone } = statusLooks[buzz.status];
  const isNewToMe = buzz.status === 'sent' && buzz.assigneeId === userId;
  const delivery = isAwaitedBy(userId, buzz)
    ? deliveryTags[buzz.delivery]
    : null;
  const progress = waiting ? WAITING_TO_SYNC : delivery;
  return [
    buzz.status === 'sent' && progress
      ? null
      : { label: isNewToMe ? 'New' : label, tone },
    progress,
    buzz.dueDate && isOpen(buzz) ? dueTag(buzz.dueDate, today) : null,
  ].filter(tag => tag !== null);
}
