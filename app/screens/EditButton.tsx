import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import IconButton from '../components/IconButton';

const editors = {
  buzz: 'BuzzEditor',
  item: 'ItemEditor',
  cost: 'CostEditor',
  checkup: 'CheckupEditor',
  chore: 'ChoreEditor',
  list: 'ListEditor',
  kid: 'KidEditor',
} as const;

interface Props {
  type: keyof typeof editors;
  id: string;
}

export default function EditButton({ type, id }: Props): ReactNode {
  const navigation = useNavigation();
  const open = (): void => navigation.navigate(editors[type], { id });
  return <IconButton icon="edit-2" name={`Edit ${type}`} onPress={open} />;
}
