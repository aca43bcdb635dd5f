import type { RecordType } from '@household/core/models/records';
import type { RemindingType } from '@household/core/rules/notifications/reminders';

/** SQLite binds no booleans. */
export type Flag = 0 | 1;

/** Times are milliseconds since 1970. */
export interface Tables {
  meta: { name: string; value: string };
  users: {
    id: string;
    email: string;
    displayName: string;
    timeZone: string;
    emailFallback: Flag;
    /** When the latest notification email failed, or null if it was accepted. */
    emailRefusedAt: number | null;
    householdId: string | null;
    createdAt: number;
  };
  /** One row for each code asked for in the last day. */
  signInCodes: {
    email: string;
    expiresAt: number;
    /** A keyed hash of the network address that asked. */
    network: string;
    codeHash: string;
    /** `unsent`: the mail server failed. `withheld`: the address may not sign in. */
    state: 'sent' | 'unsent' | 'withheld' | 'used';
    /**
     * Wrong guesses at the code: `tries` from the network that asked for it, `outsideTries` from all
     * others.
     */
    tries: number;
    outsideTries: number;
    inviteCode: string | null;
  };
  sessions: {
    tokenHash: string;
    userId: string;
    deviceToken: string | null;
    /** Whether the session belongs to the installed Android app, which can open the app's deep links. */
    opensAppLinks: Flag | null;
    lastUsedAt: number;
  };
  households: {
    id: string;
    /** The sync stamp of the household's latest change. */
    stamp: number;
    /** How many records the household has, not counting tombstones. */
    recordCount: number;
    inviteCode: string;
    inviteExpiresAt: number;
  };
  /**
   * Background jobs: the remaining steps of a member's departure, an account's erasure or a
   * household's deletion.
   */
  removals: {
    id: string;
    householdId: string;
    /** A JSON array of `PlannedStep`. */
    steps: string;
  };
  /**
   * Hashes of deleted accounts' and households' ids, so that restoring an older backup does not bring
   * them back.
   */
  deletedAccounts: { idHash: string; erased: Flag };
  deletedHouseholds: { idHash: string };
  /**
   * A deleted record leaves a tombstone: its row stays, with `deletedAt` in place of `data`, so that
   * the delete can sync.
   */
  records: {
    id: string;
    type: RecordType;
    householdId: string;
    stamp: number;
    parentId: string | null;
    isHistory: Flag;
    data: string | null;
    deletedAt: string | null;
    deletedBy: string | null;
    /** A deleted record's JSON, for as long as the record can be restored. */
    trashedData: string | null;
    /** JSON: what else undoing the delete needs, such as the links that it broke. */
    trashDetails: string | null;
    /** When it was put in the trash. Null for a record that was deleted with its parent, and expires with it. */
    trashedAt: number | null;
  };
  /** Idempotency keys. `stamp` is 0 for a write that changed no record. */
  writes: {
    userId: string;
    key: string;
    householdId: string | null;
    stamp: number;
    status: number;
    reply: string;
    createdAt: number;
  };
  notifications: {
    id: string;
    userId: string;
    householdId: string;
    actorId: string;
    recordType: RecordType;
    recordId: string;
    title: string;
    body: string;
    data: string;
    createdAt: number;
    stamp: number;
    emailAt: number | null;
    emailTries: number;
    confirmedAt: number | null;
    /** The notification's position among its member's phone alerts. Withdrawing the alert moves it to the end. */
    alertStamp: number | null;
    /** When the alert was sent to a listening phone. */
    alertedAt: number | null;
    /** When the notification first went out by alert or email, or was confirmed by an app. */
    toldAt: number | null;
  };
  /** One row for each member who has phone alerts on. */
  phoneAlerts: {
    userId: string;
    topicHash: string;
    /** The latest `alertStamp` given out. */
    stamp: number;
    /** When a phone was last known to be listening. */
    connectedAt: number | null;
    /** When the member tapped a test alert that was sent to this topic. */
    testedAt: number | null;
  };
  /** One row for each file on disk. Both ids are null once it is discarded. */
  files: {
    storageKey: string;
    householdId: string | null;
    attachmentId: string | null;
    sizeBytes: number;
    /** Null while an attachment holds it. */
    discardAt: number | null;
  };
  /** One row for each household. */
  freezeChecks: {
    householdId: string;
    zip: string | null;
    /** When to read its forecast next; null while it has no ZIP code or its alerts are off. */
    checkAt: number | null;
    checkedAt: number | null;
    /** The low that the check at `checkedAt` found. */
    lowF: number | null;
    /** Null unless the latest check failed. */
    failedAt: number | null;
    /** A JSON list of the latest freezes that it was warned of, each as "ZIP day". */
    alertedDays: string;
  };
  reminders: {
    householdId: string;
    recordId: string;
    recordType: RemindingType;
    day: string;
    /** When the reminder job should next check this row; null once everyone has been reminded. */
    checkAt: number | null;
    remindedIds: string;
  };
}
