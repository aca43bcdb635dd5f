import { SECOND } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import { ServerFault, Unreachable } from '../clients/serverErrors';
import { logError, messageOf } from '../utils/errors';

const LONGEST_WAIT = 15 * SECOND;

/** The delay before a retry. It doubles from half a second, with jitter so that phones do not all reconnect at once. */
export function backoff(failures: number): number {
  return (
    Math.min(LONGEST_WAIT, 250 * 2 ** failures) * (0.75 + Math.random() / 4)
  );
}

/** What to tell the member of a failure other than being offline. */
function faultIn(error: unknown): string | null {
  if (error instanceof Unreachable) return null;
  return error instanceof ServerFault || error instanceof Refusal
    ? error.message
    : `A fault in the app stopped it from syncing: ${messageOf(error)}`;
}

/** Runs a task when asked, never twice at once, and again with backoff until it succeeds. */
export class RetryLoop {
  /** Why the last run failed. Null if it succeeded, or if the device is simply offline. */
  fault: string | null = null;

  private failures = 0;

  private running = false;

  private askedAgain = false;

  private stopped = false;

  private timer: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly task: () => Promise<void>,
    private readonly onChange: () => void = () => undefined,
  ) {}

  get failing(): boolean {
    return this.failures > 0;
  }

  run(): void {
    if (this.stopped) return;
    clearTimeout(this.timer);
    this.askedAgain = this.running;
    if (this.running) return;
    this.running = true;
    this.task().then(
      () => this.finish(0, null),
      (error: unknown) => {
        const fault = faultIn(error);
        if (fault && fault !== this.fault) logError('Syncing failed', error);
        this.finish(this.failures + 1, fault);
      },
    );
  }

  stop(): void {
    this.stopped = true;
    clearTimeout(this.timer);
  }

  private finish(failures: number, fault: string | null): void {
    const changed = this.failing !== failures > 0 || this.fault !== fault;
    this.fault = fault;
    this.failures = failures;
    this.running = false;
    if (this.stopped) return;
    if (this.askedAgain) this.run();
    else if (this.failing)
      this.timer = setTimeout(() => this.run(), backoff(failures));
    if (changed) this.onChange();
  }
}
