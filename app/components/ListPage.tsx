import type { ReactNode } from 'react';
import Button from './Button';
import Hint from './Hint';
import type { IconName } from '../data/looks';
import Page from './Page';
import RowList, { type RowListProps } from './RowList';

interface Props<T> extends Omit<RowListProps<T>, 'empty'> {
  title: string;
  empty: { icon: IconName; text: string };

  add: { label: string; onPress: () => unknown };
}

/** A page that lists records, with an empty state and a pinned button for adding a record. */
export default function ListPage<T extends { id: string }>({
  title,
  empty,
  add,
  ...list
}: Props<T>): ReactNode {
  return (
    <Page title={title} scroll={false} footer={<Button icon="plus" {...add} />}>
      <RowList {...list} empty={<Hint {...empty} />} />
    </Page>
  );
}
