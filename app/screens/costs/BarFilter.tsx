import type { ReactNode } from 'react';
import Button from '../../components/Button';

interface Props {
  name: string;
  onClear: () => void;
}

/** Says which of a chart's bars has narrowed the list beneath it. */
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
