import * as z from 'zod';
import { id } from './fields';
import { recordType } from './records';

/** How long a deleted record can be restored. */
export const TRASH_DAYS = 30;

const trashEntry = z.object({
  type: recordType,
  id,
  name: z.string(),
  /** The name of the record that it belonged to, such as a file's item. */
  parentName: z.string().nullable(),
  deletedAt: z.string(),
  /** Null once that member has deleted their account. */
  deletedBy: id.nullable(),
});

export const trashReply = z.object({ deleted: z.array(trashEntry) });

export type TrashEntry = z.infer<typeof trashEntry>;
export type TrashReply = z.infer<typeof trashReply>;
