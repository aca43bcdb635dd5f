import { memo, type ReactElement, type ReactNode } from 'react';
import { FlatList, View } from 'react-native';
import { usePainted } from '../hooks/usePainted';
import { layout } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';

/** As many rows as a `FlatList` starts with. */
const SCREENFUL = 10;

const useStyles = themedStyles(({ surface }) => ({
  header: { paddingBottom: 12 },
  footer: { paddingTop: 16 },
  cell: { backgroundColor: surface.card, paddingHorizontal: 16 },
  first: { borderTopLeftRadius: 12, borderTopRightRadius: 12 },
  last: { borderBottomLeftRadius: 12, borderBottomRightRadius: 12 },
}));

/** With `RowCell`, what makes another kind of list look and scroll like this one. */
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

/** A list asks for all its rows again whenever it scrolls or draws a few more. */
const KeptRow = memo(DrawnRow) as typeof DrawnRow;

const placeOf = (_row: unknown, index: number): string => String(index);

export interface RowListProps<T> {
  rows: readonly T[];
  renderRow: (row: T) => ReactNode;
  /** The search or choice in the header that picks the rows. */
  filter?: string;
  /** For rows that keep no state and only open something. A new filter refills them, which is quicker than making others. */
  refills?: boolean;
  /** How many to draw before the first paint, where the header leaves room for less than a screenful. */
  firstRows?: number;
  header?: ReactNode;
  footer?: ReactNode;
  empty?: ReactElement;
}

/** A card of any number of rows that draws only those in view. It goes in a `Page` with `scroll={false}`. */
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
