import { randomUUID } from 'expo-crypto';
import { createContext } from 'react';
import { FileCopies } from '../sync/fileCopies';
import { HouseholdSync, scopeOf } from '../sync/householdSync';
import { type HouseholdWrites, writesOf } from '../sync/householdWrites';
import { NotificationInbox } from '../notifications/inbox';
import type { ServerClient } from '../clients/serverClient';
import { UploadQueue } from '../sync/uploadQueue';
import type { DeviceStore } from '../storage/deviceStoreTypes';
import { deviceDayAt } from '../utils/deviceTime';
import { openFileStore } from '../storage/fileStore';
import { environment } from '../utils/environment';
import { showProblem } from '../interaction/toasts';
import { notificationDisplay } from '../notifications/display';
import {
  confirmPulledBuzzes,
  withdrawOutdatedNotifications,
} from '../notifications/watchBuzzes';

/** The signed-in member's household, open on this device. */
export interface OpenHousehold extends HouseholdWrites {
  id: string;
  userId: string;
  client: ServerClient;
  sync: HouseholdSync;
  inbox: NotificationInbox;
  uploads: UploadQueue;
  copies: FileCopies;
  /**
   * Sends a request at once, bypassing the offline queue. The server refuses it if the member has left
   * this household.
   */
  call<T>(
    method: string,
    path: string,
    body?: unknown,
    idempotencyKey?: string,
  ): Promise<T>;
  close(): void;
}

export const HouseholdContext = createContext<OpenHousehold | null>(null);

interface Opening {
  client: ServerClient;
  device: DeviceStore;
  userId: string;
  householdId: string;
  /** Called when the account may have changed on the server. */
  checkAccount(): void;
}

export async function openHousehold({
  checkAccount,
  ...opening
}: Opening): Promise<OpenHousehold> {
  const { client, userId, householdId } = opening;
  const inbox = new NotificationInbox(client, notificationDisplay);
  const sync = new HouseholdSync({
    ...opening,
    newId: randomUUID,
    dayAt: deviceDayAt,
    afterPaint: environment.afterPaint,
    onNotification: notification => inbox.receive(notification),
    onAccessLost: checkAccount,
    onConnected() {
      void inbox.collect();
      checkAccount();
    },
  });
  await sync.open();
  sync.start().catch(showProblem);
  const files = openFileStore(scopeOf(client.url, userId, householdId));
  const uploads = new UploadQueue(sync, files, ({ kind }, reason) =>
    showProblem(`A ${kind} was not added. ${reason}`),
  );
  const copies = new FileCopies(sync, files, uploads);
  uploads.start().catch(showProblem);
  const stops = [
    withdrawOutdatedNotifications(sync),
    confirmPulledBuzzes(sync, inbox),
    environment.onReturn(() => uploads.wake()),
    () => uploads.close(),
    () => copies.close(),
    environment.onReturn(() => sync.wake()),
    environment.onNetworkChange(() => sync.wake()),
    () => sync.close(),
  ];
  return {
    ...writesOf(sync),
    id: householdId,
    userId,
    client,
    sync,
    inbox,
    uploads,
    copies,
    call: (method, path, body, idempotencyKey) =>
      client.call(method, path, { body, householdId, idempotencyKey }),
    close: () => stops.forEach(stop => stop()),
  };
}
