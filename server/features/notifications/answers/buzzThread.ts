import type {
  Attachment,
  Buzz,
  BuzzEvent,
  Cost,
  Household,
} from '@household/core/models/records';
import { sortBy } from 'es-toolkit/array/sortBy';
import type { Connection } from '../../../database/database';
import { group } from '../../../records/recordBatches';
import { StoredRecords } from '../../../records/storedRecords';

/** A buzz with the other records that its emails and its answer page show. Lists are oldest first. */
export interface BuzzThread {
  buzz: Buzz;
  events: BuzzEvent[];
  files: Attachment[];
  currency: string;
}

export function readBuzzThread(
  connection: Connection,
  householdId: string,
  buzzId: string,
): Promise<BuzzThread | null> {
  return new StoredRecords(connection, householdId).read(records => {
    const buzz = records.get('buzz', buzzId);
    if (!buzz) return null;
    return {
      buzz,
      events: sortBy(records.children('buzzEvent', buzzId), ['at']),
      files: sortBy(records.children('attachment', buzzId), ['createdAt']),
      currency: (records.get('household', householdId) as Household).currency,
    };
  });
}

/** Costs are indexed by their item and not by their buzz, so this searches all of the household's costs. */
export async function readBuzzCosts(
  { db }: Connection,
  { id, householdId }: Buzz,
): Promise<Cost[]> {
  const rows = await group(db, { householdId, type: 'cost' })
    .select('data')
    .where('data', 'like', `%"buzzId":"${id}"%`)
    .execute();
  return rows.map(row => JSON.parse(row.data as string) as Cost);
}
