import { DAY, SECOND } from '@household/core/models/time';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import pLimit from 'p-limit';
import { comingReminders } from './comingReminders';
import { readPreference, writePreference } from '../storage/preferences';
import { notifier } from './notifier';
import { isRungByAlerts } from './reach';

const REMEMBERED_FOR = 90 * DAY;
/**
 * iOS rejects a notification whose time passes while it is being scheduled. The server sends reminders that
 * are this close.
 */
const TOO_CLOSE = 2 * SECOND;

const oneAtATime = pLimit(1);

/**
 * Returns the scheduled reminders that have been shown. Android can delay a reminder past its time, so one
 * that is still scheduled does not count.
 */
async function goneOff(): Promise<[key: string, at: number][]> {
  const planned = await readPreference('scheduledReminders');
  const waiting = await notifier.scheduledKeys();
  const now = Date.now();
  return Object.entries(planned).filter(
    ([key, at]) =>
      at <= now && at > now - REMEMBERED_FOR && !waiting.includes(key),
  );
}

/** Whether the phone has shown this reminder by itself, so that the server's copy is not needed. */
export function hasGoneOff(key: string): Promise<boolean> {
  return oneAtATime(async () =>
    (await goneOff()).some(([gone]) => gone === key),
  );
}

/** Schedules the 09:00 reminders as local notifications, which work offline and with the app closed. */
export function scheduleReminders(
  records: RecordReader,
  userId: string,
): Promise<void> {
  return oneAtATime(async () => {
    const allowed =
      (await notifier.permission()) === 'granted' && !(await isRungByAlerts());
    const past = await goneOff();
    const shown = new Set([
      ...(await readPreference('shownNotifications')),
      ...past.map(([key]) => key),
    ]);
    const wanted = comingReminders(
      records,
      userId,
      Date.now() + TOO_CLOSE,
    ).filter(({ key }) => allowed && !shown.has(key));
    await notifier.schedule(wanted);
    const planned = wanted.map(({ key, at }) => [key, at] as const);
    await writePreference(
      'scheduledReminders',
      Object.fromEntries([...past, ...planned]),
    );
  });
}
