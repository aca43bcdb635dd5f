import { useMemo } from 'react';
import {
  type NotSavedLine,
  notSavedLines,
} from '../../data/notSaved/notSavedLines';
import {
  useHousehold,
  useMemberName,
  useMoney,
  useSyncState,
} from '../../hooks/household';
import { useUploads } from '../../hooks/useFiles';
import type { RefusedUpload } from '../../sync/uploadQueue';

export function useNotSaved(): readonly (NotSavedLine | RefusedUpload)[] {
  const { sync, userId } = useHousehold();
  const nameOfMember = useMemberName();
  const money = useMoney();
  // `refused` is a new array whenever records change, so the memo below also follows the records.
  const refused = useSyncState(state => state.refused);
  const files = useUploads(state => state.refused);
  return useMemo(() => {
    const reader = { records: sync.records, userId, nameOfMember, money };
    return [...notSavedLines(refused, reader), ...files];
  }, [refused, files, sync, userId, nameOfMember, money]);
}
