import type { Cost, Item } from '@household/core/models/records';
import {
  costsIn,
  totalOf,
  yearOf,
} from '@household/core/rules/costs/costTotals';
import type { ReactNode } from 'react';
import HeadlineCard from '../../components/HeadlineCard';
import Tiles, { type Tile } from '../../components/Tiles';
import { percentOf } from '../../data/costs';
import { formatDay } from '../../data/dates';
import { ageOf } from '../../data/items';
import { counted } from '../../data/wording';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';

function warrantyTile({ warrantyEnds }: Item, today: string): Tile | null {
  const label = 'Warranty';
  if (!warrantyEnds) return null;
  const day = formatDay(warrantyEnds);
  return warrantyEnds < today
    ? { label, figure: 'Ended', note: day }
    : { label, figure: 'Covered', note: `Until ${day}`, tone: 'green' };
}

function ageTile(
  { purchaseDate, retiredOn }: Item,
  today: string,
): Tile | null {
  const label = 'Age';
  if (!purchaseDate) return null;
  return {
    label,
    figure: ageOf(purchaseDate, retiredOn ?? today),
    note: `Bought ${formatDay(purchaseDate)}`,
  };
}

interface Props {
  item: Item;
  costs: readonly Cost[];
}

/**
 * The figures that help decide whether to repair or replace an item: its repair total against its price, its
 * warranty and its age.
 */
export default function ItemFigures({ item, costs }: Props): ReactNode {
  const money = useMoney();
  const today = useToday();
  const cents = totalOf(costs);
  const thisYear = totalOf(costsIn(costs, yearOf(today)));
  const notes = [
    `${counted(costs.length, 'repair')} · ${money(thisYear)} this year`,
    item.priceCents &&
      `${percentOf(cents, item.priceCents)} of its ${money(item.priceCents)} price`,
  ];
  const tiles = [warrantyTile(item, today), ageTile(item, today)].filter(
    tile => tile !== null,
  );
  return (
    <>
      <HeadlineCard
        label="Lifetime repairs"
        figure={money(cents)}
        note={notes.filter(Boolean).join('\n')}
      />
      {tiles.length > 0 && <Tiles tiles={tiles} />}
    </>
  );
}
