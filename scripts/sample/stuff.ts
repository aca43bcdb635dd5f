import type { FieldsOf } from '@household/core/models/records';
import { DAY } from '@household/core/models/time';
import { addToDay } from '@household/core/rules/days';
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
};

const providers: Partial<Record<Thing, [name: string, phone: string]>> = {
  car: ['Main Street Auto', '(608) 555-0119'],
  furnace: ['Northside Heating', '(608) 555-0142'],
  heater: ['Northside Heating', '(608) 555-0142'],
  washer: ['Appliance Doctor', '(608) 555-0177'],
};

/** By calendar year, the present one first, each spread over the days that it has had. */
const repairs: [Thing | null, string, cents: number][][] = [
  [
    ['furnace', 'Furnace tune-up', 12_900],
    ['car', 'Oil change', 7450],
    ['door', 'New rollers', 4299],
    ['car', 'Battery', 18_995],
    ['dishwasher', 'Door seal', 3875],
  ],
  [
    ['furnace', 'Igniter', 21_500],
    ['car', 'Oil change', 6999],
    ['bike', 'Chain and brake pads', 8400],
    ['mower', 'Blade and spark plug', 3848],
    ['car', 'Front brakes', 41_260],
    ['washer', 'Drain pump', 16_800],
    [null, 'Gutter cleaning', 14_000],
    ['heater', 'Anode rod', 5497],
    ['car', 'Wheel alignment', 11_900],
    ['door', 'Torsion spring', 24_500],
    ['sink', 'Faucet cartridge', 3250],
    ['furnace', 'Furnace tune-up', 11_900],
  ],
  [
    ['dishwasher', 'Inlet valve', 14_250],
    ['car', 'Four tires', 68_400],
    ['mower', 'Carburetor cleaning', 6500],
    [null, 'Fence repair', 22_000],
    ['car', 'Oil change', 6499],
    ['heater', 'Thermocouple', 9800],
    ['furnace', 'Furnace tune-up', 10_900],
  ],
  [
    ['car', 'Windshield chip', 8900],
    ['washer', 'Door latch', 4735],
    ['sink', 'Clear the drain', 13_500],
    ['furnace', 'Blower capacitor', 18_000],
  ],
];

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

export async function addCosts(home: SampleHome, ids: ItemIds): Promise<void> {
  const thisYear = Number(home.today.slice(0, 4));
  const daysSince = (day: string): number =>
    (Date.parse(home.today) - Date.parse(day)) / DAY;
  for (const [yearsAgo, costs] of repairs.entries()) {
    const first = daysSince(`${thisYear - yearsAgo}-01-01`);
    const last = Math.max(0, daysSince(`${thisYear - yearsAgo}-12-31`));
    for (const [index, [thing, description, amountCents]] of costs.entries()) {
      const days = Math.round(
        first - ((first - last) * (index + 0.5)) / costs.length,
      );
      const [provider = '', providerPhone = ''] =
        (thing && providers[thing]) ?? [];
      await home.daysAgo(days).put(index % 3 ? home.alex : home.sam, 'cost', {
        provider,
        providerPhone,
        description,
        amountCents,
        date: home.inDays(-days),
        itemId: thing && ids[thing],
      });
    }
  }
}
