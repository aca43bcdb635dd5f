import { DAY } from '@household/core/models/time';
import { addToDay } from '@household/core/rules/days';
import type { Settings } from '@household/server/system/settings';
import type {
  PastWriter,
  Resident,
} from '@household/server/testing/pastWriter';

/** The sample's people, and its way of going back from the present. */
export class SampleHome {
  readonly alex: Resident;

  readonly sam: Resident;

  readonly jordan: Resident;

  readonly today: string;

  constructor(
    private readonly past: PastWriter,
    private readonly now: number,
    readonly settings: Settings,
  ) {
    [this.alex, this.sam, this.jordan] = past.members as [
      Resident,
      Resident,
      Resident,
    ];
    this.today = this.ago(0).today;
  }

  /** Sets the clock for what is written next. */
  ago(milliseconds: number): PastWriter {
    this.past.clock.now = this.now - Math.round(milliseconds);
    return this.past;
  }

  daysAgo(days: number): PastWriter {
    return this.ago(days * DAY);
  }

  inDays(days: number): string {
    return addToDay(this.today, days, 'days');
  }
}
