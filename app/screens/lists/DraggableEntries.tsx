import type { ListEntry } from '@household/core/models/records';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { Gesture, GestureHandlerRootView } from 'react-native-gesture-handler';
import ReorderableList, {
  type ReorderableListReorderEvent,
  reorderItems,
  useReorderableDrag,
} from 'react-native-reorderable-list';
import Icon from '../../components/Icon';
import { RowCell, rowListProps } from '../../components/RowList';
import { layout, TARGET } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { showProblem } from '../../utils/toasts';
import EntryRow from './EntryRow';
import type { EntriesProps } from './PlainEntries';
import { useMoveEntry } from './useMoveEntry';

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

/** Hidden from screen readers, which move an entry from its editor. */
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
  const move = useMoveEntry(data);
  // The list expects its new order at once, and a write takes a moment.
  const [dropped, setDropped] = useState<ListEntry[] | null>(null);
  // Only up and down, which leaves the swipe back alone.
  const pan = useMemo(() => Gesture.Pan().activeOffsetY([-4, 4]), []);

  const drop = ({ from, to }: ReorderableListReorderEvent): void => {
    setDropped(reorderItems(data, from, to));
    void move(from, to)
      .catch(showProblem)
      .finally(() => setDropped(null));
  };

  return (
    <GestureHandlerRootView style={layout.fill}>
      <ReorderableList
        {...rowListProps}
        {...list}
        data={dropped ?? data}
        // A browser reports no layout for a row that only shifts, so such a row is mounted and measured anew.
        keyExtractor={(entry, index) => `${index}/${entry.id}`}
        panGesture={pan}
        onReorder={drop}
        renderItem={({ item, index }) => (
          <RowCell index={index} count={data.length}>
            <EntryRow entry={item} handle={handle} />
          </RowCell>
        )}
      />
    </GestureHandlerRootView>
  );
}
