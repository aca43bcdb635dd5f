import type { ReactNode } from 'react';
import Button from '../../components/Button';

interface Props {
  name: string;
  onClear: () => void;
}

/** Names the chart bar that is filtering the list. Pressing it clears the filter. */
export default function BarFilter({ name, onClear }: Props): ReactNode {
  return (
    <Button
      compact
      look="quiet"
      icon="x"
      label={`${name} only`}
      name={`${name} only. Clear filter`}
      onPress={onClear}
    />
  );
}
