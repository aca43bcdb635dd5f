import type { ReactNode } from 'react';
import Button from '../../components/Button';
import { counted } from '../../data/wording';
import { useHousehold } from '../../hooks/household';
import { showToast } from '../../interaction/toasts';

interface Props {
  listId: string;
  ticked: number;
}

export default function ClearTickedButton({
  listId,
  ticked,
}: Props): ReactNode {
  const { clearTicked } = useHousehold();
  const clear = async (): Promise<void> => {
    const title = `Cleared ${counted(ticked, 'ticked entry', 'ticked entries')}`;
    showToast({ tone: 'news', title, undo: await clearTicked(listId) });
  };
  return <Button compact look="link" label="Clear ticked" onPress={clear} />;
}
