import type { ListEntry } from '@household/core/models/records';
import { inListOrder } from '@household/core/rules/lists/lists';
import {
  lazy,
  type ReactNode,
  Suspense,
  useEffect,
  useEffectEvent,
  useMemo,
  useRef,
  useState,
} from 'react';
import { type FlatList, StyleSheet, View } from 'react-native';
import Hint from '../../components/Hint';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import PagedCard from '../../components/PagedCard';
import { useHousehold, useRecord, useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { latestFirst } from '../../data/sorting';
import { releaseRows } from '../../interaction/rowHold';
import { TARGET } from '../../styles/shared';
import EditButton from '../EditButton';
import type { ScreenProps } from '../routes';
import ClearTickedButton from './ClearTickedButton';
import EntryRow from './EntryRow';
import NewEntryBox from './NewEntryBox';
import PlainEntries, { type EntriesProps } from './PlainEntries';

const MEASURING_MS = 80;

const styles = StyleSheet.create({
  // Keeps the room for "Clear ticked": a list that is scrolled to its end would move if that room went.
  ticked: { minHeight: 16 + TARGET, paddingTop: 16, gap: 8 },
});

// The gesture libraries load lazily. A browser that went offline before fetching them gets a list without dragging.
const DraggableEntries = lazy(async () => {
  try {
    const { DraggableEntries: draggable } = await import('../withGestures');
    return { default: draggable };
  } catch {
    return { default: PlainEntries };
  }
});

export default function ListDetail({
  route,
}: ScreenProps<'ListDetail'>): ReactNode {
  const { id } = route.params;
  const { client } = useHousehold();
  const list = useRecord('list', id);
  const entries = useRecords(records => records.children('listEntry', id));
  const scroller = useRef<FlatList<ListEntry>>(null);
  // An entry ticked while this screen is open keeps its place. Only entries ticked earlier go in the Ticked card.
  const [openedAt] = useState(() => new Date(client.now()).toISOString());
  const [current, old] = useMemo(() => {
    const isOld = (entry: ListEntry): boolean =>
      entry.checked && entry.updatedAt < openedAt;
    return [
      inListOrder(entries.filter(entry => !isOld(entry))),
      latestFirst(entries.filter(isOld), entry => entry.updatedAt),
    ];
  }, [entries, openedAt]);
  const inPlace = useStillRows(current, 'listEntry');
  const tickedEarlier = useStillRows(old, 'listEntry');
  const [added, setAdded] = useState<{ id?: string }>({});
  const scrollTo = useEffectEvent((entryId?: string) => {
    const index = inPlace.findIndex(entry => entry.id === entryId);
    if (index >= 0)
      scroller.current?.scrollToIndex({ index, viewPosition: 0.5 });
  });
  useEffect(() => scrollTo(added.id), [added]);
  if (!list) return <MissingRecord title="List" />;

  const ticked = entries.filter(entry => entry.checked).length;
  const rows: EntriesProps = {
    ref: scroller,
    data: inPlace,
    // A `FlatList` cannot scroll to a row that it has not drawn, so scroll to an estimate and try again.
    onScrollToIndexFailed({ index, averageItemLength }) {
      scroller.current?.scrollToOffset({
        offset: index * averageItemLength,
        animated: false,
      });
      setTimeout(() => setAdded(entry => ({ ...entry })), MEASURING_MS);
    },
    ListEmptyComponent: (
      <Hint icon="list" text="Nothing to tick. Add an entry below." />
    ),
    ListFooterComponent: (
      <View style={styles.ticked}>
        {(ticked > 0 || tickedEarlier.length > 0) && (
          <ClearTickedButton listId={id} ticked={ticked} />
        )}
        {tickedEarlier.length > 0 && (
          <PagedCard
            title="Ticked"
            rows={tickedEarlier}
            renderRow={entry => <EntryRow entry={entry} />}
          />
        )}
      </View>
    ),
  };

  return (
    <Page
      title={list.title}
      scroll={false}
      actions={<EditButton type="list" id={id} />}
      footer={
        <NewEntryBox
          listId={id}
          onAdded={entryId => {
            releaseRows();
            setAdded({ id: entryId });
          }}
        />
      }
    >
      <Suspense fallback={<PlainEntries {...rows} />}>
        <DraggableEntries {...rows} />
      </Suspense>
    </Page>
  );
}
