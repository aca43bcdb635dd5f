import type { Notification } from '@household/core/models/notifications';
import pLimit from 'p-limit';
import { logError } from '../utils/errors';
import type { ServerClient } from '../clients/serverClient';

export interface NotificationDisplay {
  wasShown(notification: Notification): Promise<boolean>;
  /** Returns false if nobody could have seen the notification, as in a hidden tab. */
  show(notification: Notification): Promise<boolean>;
  /** Stops drawing attention to every notification that is not in `ids`. */
  keepOnly?(ids: string[]): Promise<void>;
}

/**
 * Shows each notification once, then confirms it. A notification that cannot be shown or confirmed
 * stays on the server, which offers it again at the next `collect`, or emails it.
 */
export class NotificationInbox {
  private readonly oneAtATime = pLimit(1);

  constructor(
    private readonly client: ServerClient,
    private readonly display: NotificationDisplay,
  ) {}

  async receive(notification: Notification): Promise<void> {
    const { client, display } = this;
    const shown = await this.oneAtATime(
      async () =>
        // The member has already seen the result of their own tap.
        notification.own ||
        (await display.wasShown(notification)) ||
        display.show(notification),
    ).catch((error: unknown) =>
      logError('A notification was not shown', error),
    );
    if (!shown) return;
    const path = `/notifications/${notification.id}/received`;
    await client.call('POST', path).catch(() => undefined);
  }

  /** Fetches and shows the waiting notifications. Returns false if the server is unreachable. */
  async collect(): Promise<boolean> {
    const reply = await this.client
      .call<{ notifications: Notification[] }>('GET', '/notifications')
      .catch(() => null);
    if (!reply) return false;
    const { notifications } = reply;
    await Promise.all([
      this.oneAtATime(async () =>
        this.display.keepOnly?.(notifications.map(({ id }) => id)),
      ),
      ...notifications.map(each => this.receive(each)),
    ]);
    return true;
  }
}
