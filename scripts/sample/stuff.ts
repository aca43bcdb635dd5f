import type { FieldsOf } from '@household/core/models/records';
import { addToDay } from '@household/core/rules/days';
import { addReceipt } from './receipts';
import type { SampleHome } from './sampleHome';

const catalogue = {
  car: [
    'Family car',
    'vehicle',
    'Subaru',
    'Outback',
    'Takes 0W-20 oil. The spare key is in the hall drawer.',
  ],
  furnace: [
    'Furnace',
    'home',
    'Carrier',
    '59SC5B',
    'Filter size 16×25×1. The arrow points at the furnace.',
  ],
  dishwasher: ['Dishwasher', 'home', 'Bosch', 'SHE3AR75UC', ''],
  washer: ['Washing machine', 'home', 'LG', 'WM3400CW', ''],
  heater: [
    'Water heater',
    'home',
    'Rheem',
    'XG40T06',
    'The shut-off valve is on the left.',
  ],
  sink: ['Kitchen sink', 'home', 'Moen', '7594', ''],
  door: ['Garage door', 'garage', 'Chamberlain', 'B4505T', ''],
  mower: ['Lawn mower', 'yard', 'Toro', '21466', ''],
  oldFridge: [
    'Old fridge',
    'home',
    'Kenmore',
    '60512',
    'The compressor failed.',
  ],
  bike: ['Sam’s bike', 'vehicle', 'Trek', 'FX 2', ''],
} as const;

export type Thing = keyof typeof catalogue;
export type ItemIds = Record<Thing, string>;

/** A price in cents, and the years of warranty. */
const purchases: Partial<Record<Thing, [number, number]>> = {
  car: [2_890_000, 3],
  furnace: [420_000, 10],
  dishwasher: [64_900, 1],
  washer: [74_900, 1],
  heater: [89_900, 9],
  mower: [37_900, 3],
  oldFridge: [59_900, 1],
};

export async function addItems(home: SampleHome): Promise<ItemIds> {
  const ids = {} as ItemIds;
  for (const [index, thing] of (Object.keys(catalogue) as Thing[]).entries()) {
    const [name, category, make, modelNumber, notes] = catalogue[thing];
    const purchaseDate = home.inDays(-1500 - index * 173);
    const [priceCents = null, years] = purchases[thing] ?? [];
    const warrantyEnds = years ? addToDay(purchaseDate, years, 'years') : null;
    const fields = {
      name,
      category,
      make,
      modelNumber,
      notes,
      purchaseDate,
      priceCents,
      warrantyEnds,
    };
    ids[thing] = (await home.daysAgo(1490).put(home.alex, 'item', fields)).id;
  }
  return ids;
}

/** The old one is retired, and the new one is under warranty. */
export async function replaceFridge(
  home: SampleHome,
  ids: ItemIds,
): Promise<void> {
  const date = home.inDays(-300);
  const past = home.daysAgo(300);
  await past.put(home.alex, 'item', { retiredOn: date }, ids.oldFridge);
  const priceCents = 114_900;
  const { id } = await past.put(home.sam, 'item', {
    name: 'Fridge',
    category: 'home',
    make: 'Whirlpool',
    modelNumber: 'WRB322DMBM',
    purchaseDate: date,
    priceCents,
    warrantyEnds: addToDay(date, 2, 'years'),
  });
  await addReceipt(
    home,
    past,
    home.sam,
    { itemId: id },
    {
      provider: 'Lakeside Appliances',
      description: 'Whirlpool fridge',
      date,
      amountCents: priceCents,
    },
  );
}

export async function addParts(home: SampleHome, ids: ItemIds): Promise<void> {
  const parts: Partial<FieldsOf<'part'>>[] = [
    {
      name: 'Furnace filter',
      itemId: ids.furnace,
      partNumber: '16×25×1',
      quantity: 1,
      minQuantity: 1,
    },
    { name: 'Wiper blades', itemId: ids.car, quantity: 2 },
    {
      name: 'Spark plug',
      itemId: ids.mower,
      partNumber: 'RC12YC',
      quantity: 2,
    },
    { name: '9-volt battery', quantity: 5, minQuantity: 2 },
  ];
  for (const part of parts) await home.daysAgo(40).put(home.sam, 'part', part);
}
