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

/** `select` must give a record, one of the reader's own lists or a primitive. Derive the rest with `useMemo`. */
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

/** The screens open only once this record has synced. */
export function useHouseholdRecord(): Household {
  return useRecord('household', useHousehold().id) as Household;
}

/** Longest-standing first. */
export function useMembers(): Membership[] {
  const members = useRecords(records => records.current('membership'));
  return useMemo(() => byJoinDate(members), [members]);
}

/** Gives a function that names a member; for oneself it gives `self`. */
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

/** Gives a function that shows cents in the household's currency and this device's locale. */
export function useMoney(): (cents: number) => string {
  const { currency } = useHouseholdRecord();
  return useCallback(
    cents => formatAmount(cents, currency, locale),
    [currency],
  );
}
