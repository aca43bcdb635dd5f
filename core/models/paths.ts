import type { NotificationData } from './notifications';

/** The app's addresses that links from outside it lead to. Its other screens' are in its `addresses.ts`. */
export const linkedPaths = {
  household: '',
  buzz: 'buzz/:id',
  checkup: 'checkup/:id',
  choreRule: 'chores',
} satisfies Record<NotificationData['recordType'], string>;

export function pathOfNotification(
  data: Pick<NotificationData, 'recordType' | 'recordId'>,
): string {
  return `/${linkedPaths[data.recordType].replace(':id', data.recordId)}`;
}
