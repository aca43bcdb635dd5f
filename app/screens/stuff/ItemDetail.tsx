import { type ReactNode, useMemo } from 'react';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import IconButton from '../../components/IconButton';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import { useRecord } from '../../hooks/household';
import { useCosts } from '../../hooks/useCosts';
import { newestFirst } from '../../data/costs';
import ItemCheckups from '../checkups/ItemCheckups';
import ItemAttachments from '../attachments/ItemAttachments';
import CostRow from '../costs/CostRow';
import ItemParts from '../parts/ItemParts';
import type { ScreenProps } from '../routes';
import ItemBuzzes from './ItemBuzzes';
import ItemFacts from './ItemFacts';
import ItemFigures from './ItemFigures';
import ItemYears from './ItemYears';
import RepairsHeading from './RepairsHeading';

export default function ItemDetail({
  route,
  navigation,
}: ScreenProps<'ItemDetail'>): ReactNode {
  const { id } = route.params;
  const item = useRecord('item', id);
  const costs = useCosts(id);
  const repairs = useMemo(() => newestFirst(costs ?? []), [costs]);
  if (!item) return <MissingRecord title="Item" />;

  return (
    <Page
      title={item.name}
      scroll={false}
      actions={
        <IconButton
          icon="edit-2"
          name="Edit item"
          onPress={() => navigation.navigate('ItemEditor', { id })}
        />
      }
      footer={
        <Button
          icon="plus"
          label="Add cost"
          onPress={() => navigation.navigate('CostEditor', { itemId: id })}
        />
      }
    >
      <RowList
        rows={repairs}
        renderRow={cost => <CostRow cost={cost} />}
        header={
          <>
            {costs ? (
              <ItemFigures item={item} costs={costs} />
            ) : (
              <HeadlineCard label="Lifetime repairs" figure="Loading…" />
            )}
            {repairs.length > 0 && <ItemYears costs={repairs} />}
            <ItemFacts item={item} />
            <ItemAttachments itemId={id} />
            <ItemBuzzes itemId={id} />
            <ItemCheckups itemId={id} />
            <ItemParts itemId={id} />

            {/* The repairs come last, since that list can grow long. Other cards go above. */}
            {repairs.length > 0 && (
              <RepairsHeading item={item} costs={repairs} />
            )}
          </>
        }
      />
    </Page>
  );
}
