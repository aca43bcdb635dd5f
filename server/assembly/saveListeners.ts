import { discardDeletedFiles } from '../features/attachments/fileLedger';
import { scheduleFreezeCheck } from '../features/freeze/freezeSchedule';
import { storeNotices } from '../features/notifications/outbox';
import { scheduleReminders } from '../features/notifications/reminderSchedule';
import { withdrawOutdatedAlerts } from '../features/notifications/deliveryState';
import type { SavedChanges } from '../records/householdWriter';
import type { Services } from '../services/services';

type SaveListener = (saved: SavedChanges, services: Services) => Promise<void>;

/** Every feature that reacts to saved records. They run in this order, inside the write's transaction. */
export const saveListeners: SaveListener[] = [
  scheduleReminders,
  scheduleFreezeCheck,
  discardDeletedFiles,
  withdrawOutdatedAlerts,
  storeNotices,
];
