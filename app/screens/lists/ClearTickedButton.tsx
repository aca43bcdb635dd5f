import type { ReactNode } from 'react';
import Button from '../../components/Button';
import { confirmFirst } from '../../context/confirmation';
import { counted } from '../../data/wording';
import { useHousehold } from '../../hooks/household';

interface Props {
  listId: string;
  ticked: number;
}

export default function ClearTickedButton({
  listId,
  ticked,
}: Props): ReactNode {
  const { act } = useHousehold();
  const clear = async (): Promise<void> => {
    const question = {
      title: `Clear ${counted(ticked, 'ticked entry', 'ticked entries')}?`,
      message: 'What is ticked goes from the list for everyone.',
      yes: 'Clear',
    };
    if (await confirmFirst(question)) await act('clearTicked', listId);
  };
  return <Button compact look="link" label="Clear ticked" onPress={clear} />;
}
