import type { ReactNode } from 'react';
import Button from './Button';
import Hint from './Hint';
import type { IconName } from '../data/looks';
import Page from './Page';
import RowList from './RowList';

interface Props<T> {
  title: string;
  rows: readonly T[];
  renderRow: (row: T) => ReactNode;
  empty: { icon: IconName; text: string };
  below?: ReactNode;
  add: { label: string; onPress: () => unknown };
}

/** A page of rows, with a hint while there are none and a button that adds one. */
export default function ListPage<T extends { id: string }>({
  title,
  rows,
  renderRow,
  empty,
  below,
  add,
}: Props<T>): ReactNode {
  return (
    <Page title={title} scroll={false} footer={<Button icon="plus" {...add} />}>
      <RowList
        rows={rows}
        renderRow={renderRow}
        empty={<Hint {...empty} />}
        footer={below}
      />
    </Page>
  );
}
