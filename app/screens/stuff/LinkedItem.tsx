import type { ReactNode } from 'react';
import Card from '../../components/Card';
import { useRecord } from '../../hooks/household';
import ItemRow from './ItemRow';

/** A row that opens the item a record is linked to. */
export default function LinkedItem({
  itemId,
}: {
  itemId: string | null;
}): ReactNode {
  const item = useRecord('item', itemId);
  return (
    item && (
      <Card title="Item">
        <ItemRow item={item} />
      </Card>
    )
  );
}
