import type { Buzz } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import BuzzRow from '../../components/BuzzRow';
import Card from '../../components/Card';
import type { BuzzFilter } from '../../data/buzzes';
import EmptyGroup from './EmptyGroup';

interface Props {
  title: string;
  hint: string;
  rows: readonly Buzz[];
  /** How many the group has, shown or not. */
  total: number;
  /** Where the rest of them are, in All buzzes. */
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
  if (rows.length === 0) return <EmptyGroup title={title} hint={hint} />;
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
