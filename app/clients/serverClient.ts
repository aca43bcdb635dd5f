import { headers } from '@household/core/models/sync';
import { SECOND } from '@household/core/models/time';
import { Question } from '@household/core/rules/engine/question';
import {
  Refusal,
  type RefusalStatus,
} from '@household/core/rules/engine/refusal';
import { ServerFault, Unreachable } from './serverErrors';
import { useProxyWantsSignIn } from './signInProxy';

const ANSWER_WITHIN = 10 * SECOND;
/** The timeout for reading a response's body. It is longer because a first sync is large. */
const FINISH_WITHIN = 60 * SECOND;
const FINAL_STATUSES = [401, 403, 404, 413, 422];

export interface RequestOptions {
  body?: unknown;
  idempotencyKey?: string;
  householdId?: string;
}

export interface ClientOptions {
  url: string;
  token?: string;
  clockOffset?: number;
  deviceNow?: () => number;
  onClockOffset?: (offset: number) => void;
  onSessionEnded?: (reason: string) => void;
}

export class ServerClient {
  readonly url: string;

  readonly token: string;

  readonly deviceNow: () => number;

  private clockOffset: number;

  constructor(private readonly options: ClientOptions) {
    this.url = options.url;
    this.token = options.token ?? '';
    this.deviceNow = options.deviceNow ?? (() => Date.now());
    this.clockOffset = options.clockOffset ?? 0;
  }

  /** This device's clock, corrected to the server's. */
  now(): number {
    return this.deviceNow() + this.clockOffset;
  }

  /** Returns the response's body. Throws a `Refusal`, a `ServerFault` or `Unreachable`. */
  async call<T>(
    method: string,
    path: string,
    options?: RequestOptions,
  ): Promise<T> {
    return (await this.exchange<T>(method, path, options)).body;
  }

  async exchange<T>(
    method: string,
    path: string,
    options: RequestOptions = {},
  ): Promise<{ body: T; cursor: number }> {
    const { response, body } = await this.send(method, path, options).catch(
      () => {
        throw new Unreachable();
      },
    );
    if (response.status === 200) {
      const cursor = Number(response.headers.get(headers.syncCursor));
      return { body: body as T, cursor };
    }
    const { message, needs } = body as { message: string; needs?: string };
    if (!FINAL_STATUSES.includes(response.status))
      throw new ServerFault(message, response.status);
    if (response.status === 401) this.options.onSessionEnded?.(message);
    if (needs) throw new Question(message, { ...(body as object), needs });
    throw new Refusal(response.status as RefusalStatus, message);
  }

  private async send(
    method: string,
    path: string,
    { body, idempotencyKey, householdId }: RequestOptions,
  ): Promise<{ response: Response; body: unknown }> {
    const controller = new AbortController();
    const giveUp = (): void => controller.abort();
    const isFile = body instanceof Uint8Array;
    const contentType = isFile
      ? 'application/octet-stream'
      : 'application/json';
    const isWebApp = globalThis.location?.origin === this.url;
    let timer = setTimeout(giveUp, isFile ? FINISH_WITHIN : ANSWER_WITHIN);
    try {
      const sentAt = this.deviceNow();
      const response = await fetch(this.url + path, {
        method,
        signal: controller.signal,
        // In a browser, following a redirect to another origin fails exactly as being offline does.
        redirect: isWebApp ? 'manual' : 'follow',
        headers: {
          ...(this.token && { authorization: `Bearer ${this.token}` }),
          ...(body !== undefined && { 'content-type': contentType }),
          ...(idempotencyKey && { [headers.idempotencyKey]: idempotencyKey }),
          ...(householdId && { [headers.householdId]: householdId }),
        },
        body: isFile ? (body as Uint8Array<ArrayBuffer>) : JSON.stringify(body),
      });
      // A proxy or a captive portal can answer with any status. Only our own server sets this
      // header.
      const serverTime = Number(response.headers.get(headers.serverTime));
      useProxyWantsSignIn.setState(
        isWebApp &&
          !serverTime &&
          (response.type === 'opaqueredirect' || response.status === 401),
      );
      if (!serverTime) throw new Unreachable();
      this.correctClock(serverTime, sentAt, this.deviceNow());
      clearTimeout(timer);
      timer = setTimeout(giveUp, FINISH_WITHIN);
      return { response, body: await response.json() };
    } finally {
      clearTimeout(timer);
    }
  }

  /**
   * Updates the estimated offset between this device's clock and the server's. The server read its
   * clock between `sentAt` and `answeredAt`, so an offset that fits that range is left alone.
   */
  private correctClock(
    serverTime: number,
    sentAt: number,
    answeredAt: number,
  ): void {
    const readAt = serverTime - this.clockOffset;
    if (readAt >= sentAt && readAt <= answeredAt) return;
    this.clockOffset = Math.round(serverTime - (sentAt + answeredAt) / 2);
    this.options.onClockOffset?.(this.clockOffset);
  }
}
