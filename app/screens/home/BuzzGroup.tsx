import type { Buzz } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import BuzzRow from '../../components/BuzzRow';
import Card from '../../components/Card';
import type { BuzzFilter } from '../../data/buzzes';
import EmptyGroup from './EmptyGroup';

interface Props {
  title: string;
  /** Shown in place of the rows when there are none. Without a hint, an empty group is hidden. */
  hint?: string;
  rows: readonly Buzz[];
  /** The number of buzzes in the group, including those that are not shown. */
  total: number;
  /** The filter of All buzzes that lists the whole group. */
  filter: BuzzFilter;
}

export default function BuzzGroup({
  title,
  hint,
  rows,
  total,
  filter,
}: Props): ReactNode {
  const navigation = useNavigation();
  if (rows.length === 0)
    return hint ? <EmptyGroup title={title} hint={hint} /> : null;
  const more = {
    label: `View ${total - rows.length} more`,
    onPress: () => navigation.navigate('AllBuzzes', { show: filter }),
  };
  return (
    <Card title={title} link={total > rows.length ? more : undefined}>
      {rows.map(buzz => (
        <BuzzRow key={buzz.id} buzz={buzz} />
      ))}
    </Card>
  );
}
