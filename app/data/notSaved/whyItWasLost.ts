import { typeChangedBy } from '@household/core/models/changes';
import {
  recordsUnder,
  type TypedRecord,
} from '@household/core/rules/engine/cascade';
import {
  recordDefinitions,
  nameOfRecord,
} from '@household/core/rules/engine/recordDefinitions';
import { OUTRANKED } from '@household/core/rules/engine/edits';
import { valueOf } from '@household/core/rules/engine/fieldStamps';
import type { QueuedWrite } from '../../storage/deviceStoreTypes';
import type { Reader } from './whatWasLost';

function who(userId: unknown, { nameOfMember }: Reader): string {
  return typeof userId === 'string' ? nameOfMember(userId) : 'Someone';
}

function whyNotDeleted(top: TypedRecord, at: string, reader: Reader): string {
  const later = recordsUnder(reader.records, top).find(
    ({ record }) => record.updatedAt > at,
  );
  if (!later) return OUTRANKED;
  const { type, record } = later;
  const { noun } = recordDefinitions[type];
  const author = who(record.stamps?.by ?? valueOf(record, 'createdBy'), reader);
  const verb = record.stamps ? 'changed' : 'added';
  const what =
    later === top ? 'it' : `the ${noun} “${nameOfRecord(type, record)}”`;
  return `${author} ${verb} ${what} after you deleted this.`;
}

/** Explains why a write was refused, naming the member whose change beat it. For an edit, `fields` are the fields that are still lost. */
export function whyItWasLost(
  { change, refusal = '', lost, deletion, at }: QueuedWrite,
  fields: string[],
  reader: Reader,
): string[] {
  const type = typeChangedBy(change);
  const record = reader.records.get(type, change.id);
  // Fields in `lost` were beaten by an edit, which is still the reason once the record is restored.
  if (deletion && !(record && lost)) {
    const what =
      deletion.type === type
        ? 'it'
        : `its ${recordDefinitions[deletion.type].noun}`;
    const since = record ? ', and it has been restored since' : '';
    return [`${who(deletion.by, reader)} deleted ${what}${since}.`];
  }
  if (!record) return [refusal === OUTRANKED ? 'It was deleted.' : refusal];
  if (change.name === 'delete' && refusal === OUTRANKED)
    return [whyNotDeleted({ type, record }, at, reader)];

  const { by, fields: stamps = {} } = record.stamps ?? {};
  const explain = (field?: string): string => {
    const message =
      lost?.find(each => each.field === field)?.message ?? refusal;
    if (message === OUTRANKED)
      return `${who(stamps[field ?? '']?.by, reader)} changed it after you did.`;
    return by && by !== reader.userId
      ? `${message} Last changed by ${who(by, reader)}.`
      : message;
  };
  return fields.length > 0 ? fields.map(explain) : [explain()];
}
