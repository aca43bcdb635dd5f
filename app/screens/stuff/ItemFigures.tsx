import type { Cost, Item } from '@household/core/models/records';
import { costsIn, totalOf, yearOf } from '@household/core/rules/costTotals';
import type { ReactNode } from 'react';
import HeadlineCard from '../../components/HeadlineCard';
import Tiles, { type Tile } from '../../components/Tiles';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';
import { formatDay } from '../../data/dates';
import { ageOf } from '../../data/items';
import { counted } from '../../data/wording';

interface Props {
  item: Item;
  costs: readonly Cost[];
}

/** What "repair or replace?" turns on: what it has cost, what it costs now, and how old it is. */
export default function ItemFigures({
  item: { purchaseDate },
  costs,
}: Props): ReactNode {
  const money = useMoney();
  const today = useToday();
  const thisYear = costsIn(costs, yearOf(today));
  const age: Omit<Tile, 'label'> = purchaseDate
    ? {
        figure: ageOf(purchaseDate, today),
        note: `Bought ${formatDay(purchaseDate)}`,
      }
    : { figure: 'Unknown', note: 'No purchase date', tone: 'grey' };
  return (
    <>
      <HeadlineCard
        label="Lifetime repairs"
        figure={money(totalOf(costs))}
        note={counted(costs.length, 'repair')}
      />
      <Tiles
        tiles={[
          {
            label: 'This year',
            figure: money(totalOf(thisYear)),
            note: counted(thisYear.length, 'repair'),
          },
          { label: 'Age', ...age },
        ]}
      />
    </>
  );
}
