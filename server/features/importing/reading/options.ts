import type { ImportQuery } from '@household/core/models/importing';
import type { Membership } from '@household/core/models/records';

/** What the user has said about a file, and what reading it needs to know of the household. */
export interface ReadOptions extends Pick<
  ImportQuery,
  'locale' | 'dayFirst' | 'sheet' | 'columns'
> {
  currency: string;
  members: Pick<Membership, 'userId' | 'displayName'>[];
  today: string;
}
