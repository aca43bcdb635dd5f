import type {
  Household,
  Membership,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import {
  byJoinDate,
  FORMER_MEMBER,
} from '@household/core/rules/household/members';
import { formatAmount } from '@household/core/rules/money';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { useCallback, useContext, useMemo } from 'react';
import { useStore } from 'zustand';
import type { SyncState } from '../sync/householdSync';
import { locale } from '../utils/deviceLocale';
import { HouseholdContext, type OpenHousehold } from '../context/openHousehold';

/** The open household: who I am in it, and `put`, `remove` and `act` to change it. */
export function useHousehold(): OpenHousehold {
  const household = useContext(HouseholdContext);
  if (!household) throw new Error('No household is open.');
  return household;
}

export function useSyncState<T>(select: (state: SyncState) => T): T {
  return useStore(useHousehold().sync.state, select);
}

/**
 * Subscribes to the household's records. `select` must return a stable value (a record, one of the
 * reader's own arrays, or a primitive), or the component renders without end. Derive anything else
 * with `useMemo`.
 */
export function useRecords<T>(select: (records: RecordReader) => T): T {
  const { records } = useHousehold().sync;
  return useSyncState(() => select(records));
}

export function useRecord<T extends RecordType>(
  type: T,
  id: string | null | undefined,
): RecordOf<T> | undefined {
  return useRecords(records => (id ? records.get(type, id) : undefined));
}

/** The household's own record. It is always there, because the screens open only once it has synced. */
export function useHouseholdRecord(): Household {
  return useRecord('household', useHousehold().id) as Household;
}

/** The household's members, in the order that they joined. */
export function useMembers(): Membership[] {
  const members = useRecords(records => records.current('membership'));
  return useMemo(() => byJoinDate(members), [members]);
}

/** Returns a function that names a member; for oneself it returns `self`. */
export function useMemberName(): (
  userId: string | null | undefined,
  self?: string,
) => string {
  const { userId: me } = useHousehold();
  const members = useMembers();
  return useCallback(
    (userId, self = 'You') =>
      userId === me
        ? self
        : (members.find(member => member.userId === userId)?.displayName ??
          FORMER_MEMBER),
    [me, members],
  );
}

/** Returns a function that shows cents in the household's currency and this device's locale. */
export function useMoney(): (cents: number) => string {
  const { currency } = useHouseholdRecord();
  return useCallback(
    cents => formatAmount(cents, currency, locale),
    [currency],
  );
}
