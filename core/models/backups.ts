import * as z from 'zod';

export const backupStatus = z.object({
  /** How many days the server keeps its backups. 0 means that the nightly backup is off. */
  days: z.int(),
  /** When the last good backup was taken. */
  lastAt: z.string().nullable(),
  /** Whether the latest nightly backup failed. */
  failing: z.boolean(),
});

export type BackupStatus = z.infer<typeof backupStatus>;
