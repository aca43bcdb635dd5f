import { isOpen } from '@household/core/rules/buzzes/buzzAccess';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import BuzzRow from '../../components/BuzzRow';
import Card from '../../components/Card';
import { useRecords } from '../../hooks/household';
import { byUrgency } from '../../data/buzzes';

export default function ItemBuzzes({ itemId }: { itemId: string }): ReactNode {
  const navigation = useNavigation();
  const buzzes = useRecords(records => records.children('buzz', itemId));
  return (
    <Card
      title="Open buzzes"
      hint="Nobody has been asked to see to it."
      link={{
        label: 'Buzz about this',
        onPress: () => navigation.navigate('BuzzEditor', { itemId }),
      }}
    >
      {byUrgency(buzzes.filter(isOpen)).map(buzz => (
        <BuzzRow key={buzz.id} buzz={buzz} />
      ))}
    </Card>
  );
}
