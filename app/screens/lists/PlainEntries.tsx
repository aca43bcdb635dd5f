import type { ListEntry } from '@household/core/models/records';
import type { ReactNode, Ref } from 'react';
import { FlatList, type FlatListProps } from 'react-native';
import { RowCell, rowListProps } from '../../components/RowList';
import EntryRow from './EntryRow';

export interface EntriesProps extends Pick<
  FlatListProps<ListEntry>,
  'ListEmptyComponent' | 'ListFooterComponent' | 'onScrollToIndexFailed'
> {
  data: readonly ListEntry[];
  ref: Ref<FlatList<ListEntry>>;
}

/** The list's entries without drag handles, shown until `DraggableEntries` has loaded. */
export default function PlainEntries({
  data,
  ...list
}: EntriesProps): ReactNode {
  return (
    <FlatList
      {...rowListProps}
      {...list}
      data={data}
      renderItem={({ item, index }) => (
        <RowCell isFirst={index === 0} isLast={index === data.length - 1}>
          <EntryRow entry={item} />
        </RowCell>
      )}
    />
  );
}
