import { type Value, workbookOf } from './sheets';

interface MessyHistory {
  workbook: Buffer;
  /** The items that the household has before the import. */
  stuff: object[];
  /** What each item's repairs come to, once "Wagon" is matched to the Outback and the two faulty rows are corrected. */
  centsByItem: [name: string, cents: number][];
}

/** Builds a workbook of 150 repairs on three sheets, kept as untidily as people keep them. */
export async function messyHistory(): Promise<MessyHistory> {
  const cents = {
    roof: 0,
    dishwasher: 0,
    oldFurnace: 0,
    newFurnace: 0,
    wagon: 0,
    crv: 0,
    mower: 0,
  };
  function paid(item: keyof typeof cents, dollars: number): number {
    cents[item] += Math.round(dollars * 100);
    return dollars;
  }
  const times = (count: number, rowAt: (index: number) => Value[]): Value[][] =>
    Array.from({ length: count }, (_, index) => rowAt(index));
  const dayAfter = (year: number, days: number): Date =>
    new Date(Date.UTC(year, 0, 1 + days));
  const dishwasher = ['Dishwasher', 'dish washer', 'Dish-washer'];

  const house: Value[][] = [
    ['Everything we have fixed'],
    [],
    ['Date', 'Item', 'Work done', '$', 'Invoice no.'],
    [2019],
    ...times(20, at => [
      dayAfter(2019, at * 15),
      'Furnace',
      `Burner visit ${at}`,
      paid('oldFurnace', 90 + at),
      4100 + at,
    ]),
    [2020],
    ['Spring 2020', 'Roof', 'New roof', paid('roof', 18_400)],
    ['2/30/2021', 'Roof', 'Flashing', paid('roof', 310)],
    [
      { value: '9/14/2021', rowSpan: 3 },
      { value: 'Roof', rowSpan: 3 },
      'Gutters',
      paid('roof', 640),
    ],
    [null, null, 'Downpipes', paid('roof', 120)],
    [null, null, 'Inspection', 'Free'],
    ...times(24, at => [
      `${(at % 12) + 1}/${at + 2}/2022`,
      dishwasher[at % 3] ?? '',
      `Drain pump ${at}`,
      paid('dishwasher', 45.5 + at),
    ]),
    ...times(15, at => [
      dayAfter(2024, at * 30),
      'furnace',
      `Tune-up ${at}`,
      paid('newFurnace', 120 + at),
    ]),
    [null, 'Furnace', 'Thermostat wiring, '.repeat(14), paid('newFurnace', 75)],
  ];
  house.push([
    '12/31/2025',
    null,
    'TOTAL',
    (cents.roof + cents.dishwasher + cents.oldFurnace + cents.newFurnace) / 100,
  ]);

  const wagon: Value[][] = [
    ['Date', 'Miles', 'Work', 'Cost'],
    ...times(25, at => [
      dayAfter(2018, at * 40),
      40_000 + at * 2000,
      'Oil change',
      paid('wagon', 39.99),
    ]),
    [],
    ['Date', 'Cost', 'Work', 'Miles'],
    ...times(20, at => [
      dayAfter(2022, at * 50),
      paid('wagon', 210 + at),
      `Service ${at}`,
      92_000 + at * 1500,
    ]),
  ];
  const others: Value[][] = [
    ['Date', 'Description', 'Price'],
    ['CRV'],
    ...times(28, at => [
      dayAfter(2018, at * 40),
      'Oil change',
      paid('crv', 39.99),
    ]),
    ['MOWER'],
    ...times(11, at => [
      `May ${2014 + at}`,
      'Blade sharpened',
      paid('mower', 25),
    ]),
    ['6/2025', 'Carburettor', `about ${paid('mower', 85)}`],
  ];

  return {
    workbook: await workbookOf({ House: house, Wagon: wagon, Other: others }),
    stuff: [
      { name: 'Furnace', category: 'home', retiredOn: '2023-10-01' },
      { name: 'Furnace', category: 'home', purchaseDate: '2023-10-01' },
      { name: 'Outback', category: 'vehicle' },
      { name: 'CR-V', category: 'vehicle' },
      { name: 'Mower', category: 'yard' },
    ],
    centsByItem: [
      ['Roof', cents.roof],
      ['Dishwasher', cents.dishwasher],
      ['Furnace', cents.oldFurnace],
      ['Furnace', cents.newFurnace],
      ['Outback', cents.wagon],
      ['CR-V', cents.crv],
      ['Mower', cents.mower],
    ],
  };
}
