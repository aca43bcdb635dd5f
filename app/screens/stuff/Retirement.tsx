import type { Item } from '@household/core/models/records';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { confirmFirst } from '../../context/confirmation';
import { formatDay } from '../../data/dates';
import { today } from '../../hooks/clock';
import { useHousehold } from '../../hooks/household';
import { showNews } from '../../interaction/toasts';

export function useRetire(): (item: Item) => Promise<void> {
  const { put } = useHousehold();
  return async ({ id, name }) => {
    await put('item', id, { retiredOn: today() });
    showNews(`Retired: ${name}`);
  };
}

export function RetireButton({ item }: { item: Item }): ReactNode {
  const retire = useRetire();
  if (item.retiredOn) return null;
  const ask = async (): Promise<void> => {
    const isSure = await confirmFirst({
      title: 'Retire this item?',
      message:
        'It leaves the list and its checkups stop. Its costs and files stay, and you can bring it back.',
      yes: 'Retire',
      harmless: true,
    });
    if (isSure) await retire(item);
  };
  return (
    <Button look="quiet" icon="archive" label="Retire item" onPress={ask} />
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
