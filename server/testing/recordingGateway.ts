import type {
  Channel,
  Notification,
  PushGateway,
} from '@household/core/models/notifications';

/** Records each notification for tests to read, then forwards it to the real gateway. */
export class RecordingGateway implements PushGateway {
  readonly tokens: string[] = [];

  readonly sent: ({ userId: string } & Notification)[] = [];

  readonly emailed: ({ userId: string } & Notification)[] = [];

  /** The number of upcoming pushes that will fail. */
  failures = 0;

  constructor(private readonly live: PushGateway) {}

  async register(token: string): Promise<void> {
    this.tokens.push(token);
  }

  async send(
    userId: string,
    message: Notification,
    channel?: Channel,
  ): Promise<void> {
    if (channel === 'email') {
      this.emailed.push({ userId, ...message });
      await this.live.send(userId, message, channel);
      return;
    }
    if (this.failures > 0) {
      this.failures -= 1;
      throw new Error('The gateway is down');
    }
    this.sent.push({ userId, ...message });
    await this.live.send(userId, message);
  }

  sentTo(userId: string): Notification[] {
    return this.sent.filter(message => message.userId === userId);
  }
}
