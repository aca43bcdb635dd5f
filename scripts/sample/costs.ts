import type { FieldsOf } from '@household/core/models/records';
import { DAY } from '@household/core/models/time';
import { addReceipt } from './receipts';
import type { SampleHome } from './sampleHome';
import type { ItemIds, Thing } from './stuff';

type Details = Partial<FieldsOf<'cost'>>;

const garage = {
  provider: 'Main Street Auto',
  providerPhone: '(612) 555-0119',
};
const heating = {
  provider: 'Northside Heating',
  providerPhone: '(612) 555-0142',
};
const doctor = {
  provider: 'Appliance Doctor',
  providerPhone: '(612) 555-0177',
};
const handyman = {
  provider: 'Ladder and Level',
  providerPhone: '(612) 555-0163',
};

/** Twelve months to a list, the latest first, so that each repair keeps its season whatever today is. */
const repairs: [
  monthAndDay: string,
  Thing | null,
  string,
  cents: number,
  Details?,
][][] = [
  [
    ['01-03', 'car', 'Battery', 18_995, garage],
    ['02-11', 'door', 'New rollers', 4299],
    ['03-19', 'dishwasher', 'Door seal', 3875],
    ['04-22', 'mower', 'Blade and spark plug', 3848],
    ['05-14', 'bike', 'Chain and brake pads', 8400],
    [
      '06-09',
      'car',
      'Front brakes',
      41_260,
      { ...garage, notes: 'The rear pads have about a year left.' },
    ],
    [
      '07-24',
      'washer',
      'Drain pump',
      16_800,
      { ...doctor, notes: 'A coin was stuck in the old one.' },
    ],
    ['08-17', 'heater', 'Anode rod', 5497],
    ['09-08', 'car', 'Oil change', 7450, garage],
    [
      '10-13',
      'furnace',
      'Furnace tune-up',
      12_900,
      {
        ...heating,
        notes: 'The flame sensor is wearing. Ask again next fall.',
      },
    ],
    ['11-05', null, 'Gutter cleaning', 14_000, handyman],
    ['12-12', 'sink', 'Faucet cartridge', 3250],
  ],
  [
    [
      '01-21',
      'furnace',
      'Igniter',
      21_500,
      { ...heating, notes: 'Labor only. The warranty paid for the part.' },
    ],
    ['03-06', 'car', 'Oil change', 6999, garage],
    ['04-15', 'car', 'Wheel alignment', 11_900, garage],
    ['06-27', 'door', 'Torsion spring', 24_500, handyman],
    ['08-04', 'oldFridge', 'Start relay', 19_500, doctor],
    ['10-09', 'furnace', 'Furnace tune-up', 11_900, heating],
    ['11-18', 'car', 'Four tires', 68_400, garage],
  ],
  [
    ['02-16', 'dishwasher', 'Inlet valve', 14_250, doctor],
    ['04-28', 'mower', 'Carburetor cleaning', 6500],
    ['05-20', null, 'Fence repair', 22_000, handyman],
    ['07-11', 'oldFridge', 'Evaporator fan', 21_000, doctor],
    ['09-02', 'car', 'Oil change', 6499, garage],
    ['10-20', 'furnace', 'Furnace tune-up', 10_900, heating],
    ['12-07', 'heater', 'Thermocouple', 9800, heating],
  ],
  [
    ['03-12', 'car', 'Windshield chip', 8900, garage],
    ['06-18', 'washer', 'Door latch', 4735],
    ['09-23', 'sink', 'Clear the drain', 13_500, handyman],
    ['12-29', 'furnace', 'Blower capacitor', 18_000, heating],
  ],
];

export async function addCosts(home: SampleHome, ids: ItemIds): Promise<void> {
  const { today, alex, sam, jordan } = home;
  const payers = [alex, sam, alex, sam, jordan];
  for (const [yearsAgo, costs] of repairs.entries()) {
    for (const [index, repair] of costs.entries()) {
      const [monthAndDay, thing, description, amountCents, details] = repair;
      const isStillToCome = monthAndDay >= today.slice(5);
      const year = Number(today.slice(0, 4)) - yearsAgo - Number(isStillToCome);
      const date = `${year}-${monthAndDay}`;
      const past = home.daysAgo((Date.parse(today) - Date.parse(date)) / DAY);
      const payer = payers[index % payers.length] ?? alex;
      const cost = await past.put(payer, 'cost', {
        ...details,
        description,
        amountCents,
        date,
        itemId: thing && ids[thing],
      });
      if (yearsAgo === 0 && cost.provider)
        await addReceipt(home, past, payer, { costId: cost.id }, cost);
    }
  }
}
