import { memo, type ReactElement, type ReactNode } from 'react';
import { FlatList, View } from 'react-native';
import { usePainted } from '../hooks/usePainted';
import { layout } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';

/** The number of rows that a `FlatList` draws at first, by default. */
const SCREENFUL = 10;

const useStyles = themedStyles(({ surface }) => ({
  header: { paddingBottom: 12 },
  footer: { paddingTop: 16 },
  cell: { backgroundColor: surface.card, paddingHorizontal: 16 },
  first: { borderTopLeftRadius: 12, borderTopRightRadius: 12 },
  last: { borderBottomLeftRadius: 12, borderBottomRightRadius: 12 },
}));

/** Another list component can use these props, with `RowCell`, to look and scroll like a `RowList`. */
export const rowListProps = {
  keyExtractor: (row: { id: string }) => row.id,
  keyboardShouldPersistTaps: 'handled' as const,
  windowSize: 5,
  contentContainerStyle: [
    layout.column,
    { paddingHorizontal: 16, paddingBottom: 16 },
  ],
};

interface CellProps {
  isFirst: boolean;
  isLast: boolean;
  children: ReactNode;
}

export function RowCell({ isFirst, isLast, children }: CellProps): ReactNode {
  const { box } = useTheme();
  const styles = useStyles();
  return (
    <View style={[styles.cell, isFirst && styles.first, isLast && styles.last]}>
      {!isFirst && <View style={box.hairline} />}
      {children}
    </View>
  );
}

interface DrawnRowProps<T> extends Omit<CellProps, 'children'> {
  row: T;
  renderRow: (row: T) => ReactNode;
}

function DrawnRow<T>({ row, renderRow, ...cell }: DrawnRowProps<T>): ReactNode {
  return <RowCell {...cell}>{renderRow(row)}</RowCell>;
}

/** Memoised, because a `FlatList` calls `renderItem` for every row whenever it scrolls or draws another batch. */
const KeptRow = memo(DrawnRow) as typeof DrawnRow;

const placeOf = (_row: unknown, index: number): string => String(index);

export interface RowListProps<T> {
  rows: readonly T[];
  renderRow: (row: T) => ReactNode;
  /**
   * The current search or filter, as a string. When it changes, the first screenful is painted
   * before the other rows are drawn.
   */
  filter?: string;
  /**
   * Keys rows by index, so that a new filter reuses the mounted rows, which is quicker. Only for
   * rows that keep no state.
   */
  refills?: boolean;
  /** How many rows to draw before the first paint. Set it if the header leaves room for less than a screenful. */
  firstRows?: number;
  header?: ReactNode;
  footer?: ReactNode;
  empty?: ReactElement;
}

/** A virtualised list that looks like a card. Put it in a `Page` with `scroll={false}`. */
export default function RowList<T extends { id: string }>({
  rows,
  renderRow,
  filter,
  refills,
  firstRows,
  header,
  footer,
  empty,
}: RowListProps<T>): ReactNode {
  const styles = useStyles();
  // When the filter changes, the rows in view are painted before those beneath them are drawn.
  const drawn = usePainted(filter) === filter ? rows : rows.slice(0, SCREENFUL);
  return (
    <FlatList
      {...rowListProps}
      {...(refills && { keyExtractor: placeOf })}
      data={drawn}
      initialNumToRender={firstRows}
      ListHeaderComponent={
        header ? (
          <View style={[layout.stack, styles.header]}>{header}</View>
        ) : null
      }
      ListFooterComponent={
        footer ? <View style={styles.footer}>{footer}</View> : null
      }
      ListEmptyComponent={empty}
      renderItem={({ item, index }) => (
        <KeptRow
          row={item}
          renderRow={renderRow}
          isFirst={index === 0}
          isLast={index === rows.length - 1}
        />
      )}
    />
  );
}
