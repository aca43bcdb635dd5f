import type { ReactNode } from 'react';
import { today } from '../hooks/clock';
import { useCompletion } from '../hooks/useCompletion';
import { isChore, type Repeating } from '../data/repeating';
import Button from './Button';

interface Props {
  repeating: Repeating;
  inRow?: boolean;
}

export default function CompleteButton({ repeating, inRow }: Props): ReactNode {
  const { complete } = useCompletion(repeating);
  // A checkup's own page has a link for the cost.
  const offerCost = inRow && !isChore(repeating);
  const onPress = (): Promise<boolean> => complete(today(), { offerCost });
  return inRow ? (
    <Button
      compact
      look="quiet"
      label="Done"
      name={`Done: ${repeating.title}`}
      onPress={onPress}
    />
  ) : (
    <Button icon="check" label="Mark done" onPress={onPress} />
  );
}
