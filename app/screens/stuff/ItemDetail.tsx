import { type ReactNode, useMemo } from 'react';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import MissingRecord from '../../components/MissingRecord';
import NotesCard from '../../components/NotesCard';
import Page from '../../components/Page';
import { newestFirst } from '../../data/costs';
import { useToday } from '../../hooks/clock';
import { useCosts } from '../../hooks/useCosts';
import { useItem } from '../../hooks/useItem';
import { usePainted } from '../../hooks/usePainted';
import FilesCard from '../attachments/FilesCard';
import ItemCheckups from '../checkups/ItemCheckups';
import CostMenu from '../costs/CostMenu';
import EditButton from '../EditButton';
import ItemParts from '../parts/ItemParts';
import type { ScreenProps } from '../routes';
import ItemBuzzes from './ItemBuzzes';
import ItemFacts from './ItemFacts';
import ItemFigures from './ItemFigures';
import ItemRepairs from './ItemRepairs';
import LastRepair from './LastRepair';
import MergeButton from './MergeButton';
import { RetireButton, RetiredNotice } from './Retirement';

export default function ItemDetail({
  route,
  navigation,
}: ScreenProps<'ItemDetail'>): ReactNode {
  const today = useToday();
  const item = useItem(route.params.id);
  const { id } = item ?? route.params;
  const costs = useCosts(id);
  const repairs = useMemo(() => costs && newestFirst(costs), [costs]);
  const isPainted = usePainted(true, false);
  if (!item) return <MissingRecord title="Item" />;
  const last = repairs?.find(cost => cost.date <= today);

  return (
    <Page
      title={item.name}
      actions={
        <>
          {repairs && (
            <CostMenu item={item} costs={repairs} subject={item.name} />
          )}
          <EditButton type="item" id={id} />
        </>
      }
      footer={
        <Button
          icon="plus"
          label="Add cost"
          onPress={() => navigation.navigate('CostEditor', { itemId: id })}
        />
      }
    >
      <RetiredNotice item={item} />
      {last && <LastRepair cost={last} />}
      {repairs ? (
        <>
          <ItemFigures item={item} costs={repairs} />
          <ItemRepairs repairs={repairs} />
        </>
      ) : (
        <HeadlineCard label="Lifetime repairs" figure="Loading…" />
      )}
      <ItemFacts item={item} />
      {/* The repairs push these cards off screen, so the cards are drawn after the first paint. */}
      {(isPainted || !last) && (
        <>
          <NotesCard notes={item.notes} />
          <FilesCard type="item" id={id} />
          <ItemBuzzes itemId={id} />
          <ItemCheckups itemId={id} />
          <ItemParts itemId={id} />
          <RetireButton item={item} />
          <MergeButton item={item} />
        </>
      )}
    </Page>
  );
}
