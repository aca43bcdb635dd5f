import {
  TRASH_DAYS,
  type TrashEntry,
  type TrashReply,
} from '@household/core/models/trash';
import { orderBy } from 'es-toolkit/array/orderBy';
import { uniqBy } from 'es-toolkit/array/uniqBy';
import { type ReactNode, useCallback, useMemo, useState } from 'react';
import { Text } from 'react-native';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import { useSyncState } from '../../hooks/household';
import { useServerAnswer } from '../../hooks/useServerAnswer';
import { useTheme } from '../../styles/theme';
import DeletedRow, { type Outcome } from './DeletedRow';

interface Line {
  /** Identifies the delete rather than the record, which may be restored and deleted again. */
  id: string;
  entry: TrashEntry;
  outcome?: Outcome;
}

function lineOf(entry: TrashEntry): Line {
  return { id: [entry.deletedAt, entry.type, entry.id].join(' '), entry };
}

/** The trash is not synced to devices, so this screen reads it from the server. */
export default function RecentlyDeleted(): ReactNode {
  const { type } = useTheme();
  const cursor = useSyncState(state => state.cursor);
  const { value, problem } = useServerAnswer<TrashReply>(
    '/deleted',
    `${cursor}`,
  );
  // Every synced change reloads the list. The previous list stays on screen meanwhile.
  const [reply, setReply] = useState(value);
  if (value && value !== reply) setReply(value);
  // A row that has been dealt with stays until the member leaves, so that no other row moves under their finger.
  const [dealtWith, setDealtWith] = useState<Line[]>([]);

  const lines = useMemo(() => {
    const all = [...dealtWith, ...(reply?.deleted.map(lineOf) ?? [])];
    return orderBy(
      uniqBy(all, line => line.id),
      ['id'],
      ['desc'],
    );
  }, [dealtWith, reply]);
  const renderRow = useCallback(
    (line: Line) => (
      <DeletedRow
        entry={line.entry}
        outcome={line.outcome}
        onDone={outcome =>
          setDealtWith(rest => [{ ...line, outcome }, ...rest])
        }
      />
    ),
    [],
  );

  return (
    <Page title="Recently deleted" scroll={false}>
      <RowList
        rows={lines}
        renderRow={renderRow}
        header={
          <Text style={type.detail}>
            What a member deletes waits here for {TRASH_DAYS} days, with its
            files. Restoring brings it back for everyone.
          </Text>
        }
        empty={
          reply ? (
            <Hint icon="trash-2" text="Nothing has been deleted lately." />
          ) : (
            <Hint
              icon={problem ? 'cloud-off' : 'loader'}
              text={problem ?? 'Loading…'}
            />
          )
        }
      />
    </Page>
  );
}
