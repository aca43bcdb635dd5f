import type { ListEntry } from '@household/core/models/records';
import {
  type ReactNode,
  useCallback,
  useEffect,
  useMemo,
  useState,
} from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { Gesture, GestureHandlerRootView } from 'react-native-gesture-handler';
import ReorderableList, {
  type ReorderableListReorderEvent,
  reorderItems,
  useReorderableDrag,
} from 'react-native-reorderable-list';
import { scheduleOnRN } from 'react-native-worklets';
import Icon from '../../components/Icon';
import { RowCell, rowListProps } from '../../components/RowList';
import { layout, TARGET } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { releaseRows } from '../../interaction/rowHold';
import { showProblem } from '../../interaction/toasts';
import EntryRow from './EntryRow';
import type { EntriesProps } from './PlainEntries';
import { useMoveEntry } from './useMoveEntry';

/** How long to wait for a released entry to settle. The library's animation takes 200 ms. */
const LANDING_MS = 600;

const styles = StyleSheet.create({
  handle: {
    width: TARGET,
    minHeight: TARGET,
    marginRight: -8,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    cursor: 'pointer',
    // Stops a browser from taking the drag for a scroll.
    ...({ touchAction: 'none' } as ViewStyle),
  },
});

/** The handle is hidden from screen readers, whose users reorder with the buttons in the entry's editor. */
function DragHandle(): ReactNode {
  const { ink } = useTheme();
  const drag = useReorderableDrag();
  return (
    <View
      aria-hidden
      testID="drag-handle"
      onStartShouldSetResponder={() => true}
      onResponderGrant={() => drag()}
      style={styles.handle}
    >
      <Icon name="menu" color={ink.muted} />
    </View>
  );
}

const handle = <DragHandle />;

export default function DraggableEntries({
  data,
  ...list
}: EntriesProps): ReactNode {
  const [phase, setPhase] = useState<'still' | 'held' | 'landing'>('still');
  // The library tracks a drag by index, so changes to `data` are held back until the entry is dropped.
  const [rows, setRows] = useState(data);
  if (phase === 'still' && rows !== data) setRows(data);
  const move = useMoveEntry();
  // Only a vertical movement starts a drag, so the swipe that goes back still works.
  const pan = useMemo(() => Gesture.Pan().activeOffsetY([-4, 4]), []);

  const lift = useCallback(() => {
    'worklet';

    scheduleOnRN(setPhase, 'held');
  }, []);
  const release = useCallback(() => {
    'worklet';

    scheduleOnRN(setPhase, 'landing');
  }, []);
  useEffect(() => {
    // `onReorder` is not called for an entry that is released where it started, so a timer ends that drag.
    if (phase !== 'landing') return undefined;
    const timer = setTimeout(() => setPhase('still'), LANDING_MS);
    return () => clearTimeout(timer);
  }, [phase]);
  const drop = ({ from, to }: ReorderableListReorderEvent): void => {
    // The list expects its new order at once, and a write takes a moment.
    setPhase('held');
    setRows(reorderItems([...rows], from, to));
    releaseRows();
    void move(rows, from, to)
      .catch(showProblem)
      .finally(() => setPhase('still'));
  };

  return (
    <GestureHandlerRootView style={layout.fill}>
      <ReorderableList
        {...rowListProps}
        {...list}
        data={rows as ListEntry[]}
        // A browser reports no layout for a row that only shifts, so such a row is mounted and measured anew.
        keyExtractor={(entry, index) => `${index}/${entry.id}`}
        panGesture={pan}
        onDragStart={lift}
        onDragEnd={release}
        onReorder={drop}
        renderItem={({ item, index }) => (
          <RowCell isFirst={index === 0} isLast={index === rows.length - 1}>
            <EntryRow entry={item} handle={handle} />
          </RowCell>
        )}
      />
    </GestureHandlerRootView>
  );
}
