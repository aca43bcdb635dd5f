import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import type { CreateHouseholdRequest } from '@household/core/models/accounts';
import {
  type ActionBody,
  type ActionName,
  actions,
  type Change,
  typeChangedBy,
} from '@household/core/models/changes';
import type {
  AnyRecord,
  EditableType,
  FieldsOf,
  RecordOf,
} from '@household/core/models/records';
import { applyChange } from '@household/core/rules/engine/applyChange';
import {
  addAttachment,
  PDF_MIME,
  type Upload,
} from '@household/core/rules/stuff/attachments';
import { dayOf } from '@household/core/rules/days';
import type { Draft } from '@household/core/rules/engine/draft';
import {
  addMember,
  foundHousehold,
} from '@household/core/rules/household/household';
import { openSession } from '../http/sessions';
import { findOrCreateUser } from '../features/accounts/users';
import { keepFile, reserveFile } from '../features/attachments/fileLedger';
import type { Transaction } from '../database/database';
import { freshInvite } from '../features/households/invites';
import { rememberWrite } from '../http/idempotency';
import {
  type HouseholdWriter,
  openHousehold,
} from '../records/householdWriter';
import type { Services } from '../services/services';

export interface Resident {
  userId: string;
  name: string;
  email: string;
  timeZone: string;
  /** A session that is open now. */
  token: string;
}

export interface Founding {
  household: CreateHouseholdRequest;
  /** The first is the owner. */
  people: Pick<Resident, 'name' | 'email' | 'timeZone'>[];
  at: number;
}

export interface FilledHousehold {
  householdId: string;
  members: [Resident, Resident, ...Resident[]];
}

/** Plays a household's past through the real rules and the real writer, on a clock of its own. */
export class PastWriter {
  constructor(
    private readonly tx: Transaction,
    private readonly writer: HouseholdWriter,
    readonly members: FilledHousehold['members'],
    readonly clock: { now: number },
  ) {}

  get instant(): string {
    return new Date(this.clock.now).toISOString();
  }

  get today(): string {
    return dayOf(new TZDate(this.clock.now, this.members[0].timeZone));
  }

  run<T>(who: Resident, rule: (draft: Draft) => T): Promise<T> {
    return this.writer.run(who, rule);
  }

  put<T extends EditableType>(
    who: Resident,
    type: T,
    fields: Partial<FieldsOf<T>>,
    id: string = randomUUID(),
  ): Promise<RecordOf<T>> {
    const body = { ...fields, updatedAt: this.instant };
    return this.apply(who, { name: 'put', type, id, body });
  }

  act<N extends ActionName>(
    who: Resident,
    name: N,
    { id }: { id: string },
    body: Partial<ActionBody<N>> = {},
  ): Promise<RecordOf<(typeof actions)[N]['type']>> {
    return this.apply(who, { name, id, body });
  }

  /** Records a file, and returns the key that its bytes would be stored under. */
  async attach(
    who: Resident,
    upload: Omit<Upload, 'id'>,
    sizeBytes: number,
    mime: string = PDF_MIME,
  ): Promise<string> {
    const { tx, writer, clock } = this;
    const id = randomUUID();
    const storageKey = await reserveFile(tx, writer.id, sizeBytes, clock.now);
    const file = { mime, sizeBytes, storageKey };
    await this.run(who, draft => addAttachment(draft, { id, ...upload }, file));
    await keepFile(tx, storageKey, id, sizeBytes);
    return storageKey;
  }

  get recordCount(): number {
    return this.writer.recordCount;
  }

  private async apply<R extends AnyRecord>(
    who: Resident,
    change: Change,
  ): Promise<R> {
    const record = await this.run(who, draft => {
      applyChange(draft, change);
      return draft.require(typeChangedBy(change), change.id);
    });
    // The app sends a key with every write, so a real past leaves these behind too.
    await rememberWrite(this.tx, {
      userId: who.userId,
      key: randomUUID(),
      householdId: this.writer.id,
      stamp: this.writer.stamp,
      status: 200,
      reply: JSON.stringify({ record }),
      createdAt: this.clock.now,
    });
    return record as R;
  }
}

/** Makes a user with an open session, without the trip through an email. */
async function addResident(
  tx: Transaction,
  person: Founding['people'][number],
  householdId: string,
  now: number,
): Promise<Resident> {
  const userId = await findOrCreateUser(tx, person.email, now);
  await tx.db
    .updateTable('users')
    .set({ displayName: person.name, timeZone: person.timeZone, householdId })
    .where('id', '=', userId)
    .execute();
  return { ...person, userId, token: await openSession(tx, userId, now) };
}

/** Founds a household of two or more and plays its story, in one transaction. Its notifications count as seen. */
export function writeHouseholdPast(
  services: Services,
  { household, people, at }: Founding,
  story: (past: PastWriter) => Promise<void> = () => Promise.resolve(),
): Promise<FilledHousehold> {
  return services.database.write(async tx => {
    const householdId = randomUUID();
    const invite = await freshInvite(tx, services.now());
    await tx.db
      .insertInto('households')
      .values({ id: householdId, stamp: 0, recordCount: 0, ...invite })
      .execute();
    const clock = { now: at };
    const past = { ...services, mailer: null, now: () => clock.now };
    const writer = await openHousehold(tx, past, householdId);
    const residents: Resident[] = [];
    for (const person of people) {
      const who = await addResident(tx, person, householdId, services.now());
      await writer.run(who, draft =>
        residents.length === 0
          ? foundHousehold(draft, household, who.name)
          : addMember(draft, who.name, 'member'),
      );
      residents.push(who);
      clock.now += 1;
    }
    const members = residents as FilledHousehold['members'];
    await story(new PastWriter(tx, writer, members, clock));
    await tx.db
      .updateTable('notifications')
      .set({ confirmedAt: services.now() })
      .where(
        'userId',
        'in',
        members.map(member => member.userId),
      )
      .execute();
    return { householdId, members };
  });
}
