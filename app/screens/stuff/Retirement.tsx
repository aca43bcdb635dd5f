import type { Item } from '@household/core/models/records';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { formatDay } from '../../data/dates';
import { today } from '../../hooks/clock';
import { useHousehold } from '../../hooks/household';
import { showToast } from '../../interaction/toasts';

export function useRetire(): (item: Item) => Promise<void> {
  const { put } = useHousehold();
  return async ({ id, name }) => {
    await put('item', id, { retiredOn: today() });
    showToast({
      tone: 'news',
      title: `Retired: ${name}`,
      detail: 'Its checkups stop. Its costs and files stay.',
      undo: () => put('item', id, { retiredOn: null }),
    });
  };
}

export function RetireButton({ item }: { item: Item }): ReactNode {
  const retire = useRetire();
  if (item.retiredOn) return null;
  return (
    <Button
      look="quiet"
      icon="archive"
      label="Retire item"
      onPress={() => retire(item)}
    />
  );
}

export function RetiredNotice({ item }: { item: Item }): ReactNode {
  const { put } = useHousehold();
  if (!item.retiredOn) return null;
  return (
    <Card>
      <Row
        icon="archive"
        tone="orange"
        title="Retired"
        detail={formatDay(item.retiredOn)}
      >
        <Button
          compact
          look="quiet"
          label="Bring back"
          onPress={() => put('item', item.id, { retiredOn: null })}
        />
      </Row>
    </Card>
  );
}
