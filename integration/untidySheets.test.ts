import { headlineNotes } from '@household/app/data/importing/headline';
import {
  NO_EDITS,
  reviewRows,
  rowsToSend,
  selectRows,
} from '@household/app/data/importing/review';
import { plainAmount } from '@household/core/rules/money';
import { createHousehold } from '@household/server/testing/apiUser';
import {
  sendRows,
  sendSheet,
  workbookOf,
} from '@household/server/testing/sheets';
import { startTestServer } from '@household/server/testing/testServer';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
beforeEach(async () => {
  [ana] = await createHousehold(server, 'Ana');
});

/** Imports a file in the steps that the app takes, and returns the preview with the household's records afterwards. */
async function bringIn(file, query = '', changes = {}) {
  const stored = async () => ({
    items: await ana.all('item'),
    costs: await ana.all('cost'),
  });
  const { body: reply } = await sendSheet(
    ana,
    file,
    `preview=true&sheet=all&${query}`,
  );
  if (!reply.rows) return reply;
  const edits = { ...NO_EDITS, ...changes };
  const rows = reviewRows(reply, edits, await stored());
  expect((await sendRows(ana, rowsToSend(rows, edits))).status).toBe(200);
  const { items, costs } = await stored();
  return {
    ...reply,
    headline: headlineNotes(reply, selectRows(rows, edits), plainAmount),
    items,
    costs: costs.map(cost => ({
      ...cost,
      item: items.find(({ id }) => id === cost.itemId)?.name,
    })),
  };
}

const columnOf = (costs, field) => costs.map(cost => cost[field]);

describe('what has no field is kept', () => {
  const work = 'Replaced the timing belt '.repeat(10).slice(0, 240).trim();
  const van = `Date,Miles,Work,Cost\n2020-01-02,61500,${work},900`;

  test('a long description is cut at a word, and the notes have all of it and the mileage', async () => {
    expect((await bringIn(van)).costs).toMatchObject([
      {
        description: `${work.slice(0, 199)}…`,
        notes: `Miles: 61500\nWork: ${work}`,
        amountCents: 90000,
      },
    ]);
  });

  test('a column can be left out', async () => {
    expect(
      await bringIn(van, 'columns=date,,description,amount'),
    ).toMatchObject({
      costs: [{ notes: `Work: ${work}` }],
      remarks: ['Columns left out: “Miles”.'],
    });
  });

  test('a vague date falls in its month or year, with its own words in the notes', async () => {
    const days = {
      'March 2021': '2021-03-01',
      '6/2020': '2020-06-01',
      '2019': '2019-01-01',
      'Spring 2020': '2020-04-01',
      'late 2018?': '2018-01-01',
    };
    const { costs } = await bringIn(
      [
        'Date,Work,Cost',
        ...Object.keys(days).map(words => `${words},Roof,5`),
      ].join('\n'),
    );
    expect(costs).toMatchObject(
      Object.entries(days).map(([words, date]) => ({
        date,
        notes: `Date: ${words}`,
      })),
    );
  });
});

describe('amounts', () => {
  test('“Free”, “warranty” and an accounting zero cost nothing, under a heading of “$”', async () => {
    const { costs } = await bringIn(
      'Date,Work,$\n2020-01-02,Recall,Free\n2020-01-03,Pump,warranty\n2020-01-04,Check, $ -   ',
    );
    expect(columnOf(costs, 'amountCents')).toEqual([0, 0, 0]);
    expect(columnOf(costs, 'notes')).toEqual(['$: Free', '$: warranty', '']);
  });

  test('a bank’s negative amounts are costs, and the preview says so', async () => {
    const { costs, remarks } = await bringIn(
      'Date,Description,Amount\n2020-01-02,Plumber,-125.00\n2020-01-03,Roofer,($125.00)',
    );
    expect(columnOf(costs, 'amountCents')).toEqual([12500, 12500]);
    expect(remarks).toEqual([expect.stringMatching(/negative/)]);
  });

  test('parts and labour can both be picked, and add up', async () => {
    const file =
      'Date,Work,Parts,Labor\n2020-01-02,Brakes,80,120.50\n2020-01-03,Wipers,15,';
    expect(await bringIn(file)).toMatchObject({ needs: 'columns' });
    expect(
      (await bringIn(file, 'columns=date,description,amount,amount')).costs,
    ).toMatchObject([
      { amountCents: 20050, notes: 'Parts: 80\nLabor: 120.50' },
      { amountCents: 1500 },
    ]);
  });

  test('an unquoted 1,250.00 is a problem, but a mileage beside a small amount is not', async () => {
    expect(
      await bringIn('Date,Description,Amount,Notes\n2020-01-15,Roof,1,250.00'),
    ).toMatchObject({
      costs: [],
      problems: [{ line: 2, message: expect.stringContaining('“1,250.00”') }],
    });
    const { costs } = await bringIn(
      'Date,Work,Cost,Miles\n2020-01-15,Oil,45,900\n2020-06-15,Oil,45,5200',
    );
    expect(columnOf(costs, 'amountCents')).toEqual([4500, 4500]);
  });
});

test('faulty rows are listed in their own words, go in once corrected, and are then known again', async () => {
  const file =
    'Date,Work,Cost\n2021-01-01,Sink,9\n2021-01-02,Tap,-20.00\n31/04/2021,Door,30\n2021-01-04,Gate,';
  expect(await bringIn(file)).toMatchObject({
    costs: [{ description: 'Sink' }],
    problems: [
      {
        words: '2021-01-02 · Tap · -20.00',
        message: expect.stringMatching(/negative/),
      },
      {
        words: '31/04/2021 · Door · 30',
        message: expect.stringMatching(/no such date/),
      },
      { words: '2021-01-04 · Gate', message: 'It has no amount.' },
    ],
    headline: ['3 rows are not in yet: 30.00, and 2 amounts to check.'],
  });
  const corrections = new Map([
    ['0/3', { amountCents: 2000 }],
    ['0/4', { date: '2021-04-30' }],
    ['0/5', { amountCents: 100 }],
  ]);
  const { costs } = await bringIn(file, '', { corrections });
  expect(columnOf(costs, 'amountCents')).toEqual([900, 2000, 3000, 100]);
  expect(await bringIn(file)).toMatchObject({
    costs,
    headline: ['4 rows are in Costs already.'],
  });
});

describe('the layout of a sheet', () => {
  test('a merged item or date, or a blank date, holds for each row, and a merged amount counts once', async () => {
    const merged = (value, rowSpan) => ({ value, rowSpan });
    const file = await workbookOf({
      Repairs: [
        ['Item', 'Date', 'Work', 'Cost'],
        [merged('Roof', 3), merged('2020-03-05', 3), 'Tiles', 10],
        [null, null, 'Gutter', merged(20, 2)],
        [null, null, 'Downpipe', null],
        ['Gate', null, 'Hinge', 30],
      ],
    });
    const { costs } = await bringIn(file);
    expect(columnOf(costs, 'item')).toEqual(['Roof', 'Roof', 'Roof', 'Gate']);
    expect(columnOf(costs, 'date')).toEqual(Array(4).fill('2020-03-05'));
    expect(columnOf(costs, 'amountCents')).toEqual([1000, 2000, 0, 3000]);
  });

  test.each([
    [
      'under one row of headings',
      'Our place\nDate,Work,Cost\n2019\nFURNACE\n3/14,Igniter,5\nRoof\n2019-04-01,Tiles,6',
    ],
    [
      'over their own headings',
      'FURNACE\nDate,Work,Cost\n2019-03-14,Igniter,5\n\nRoof\nDate,Work,Cost\n2019-04-01,Tiles,6',
    ],
  ])('section names %s are the items of their rows', async (_where, file) => {
    expect(await bringIn(file)).toMatchObject({
      problems: [],
      costs: [{ item: 'FURNACE', date: '2019-03-14' }, { item: 'Roof' }],
    });
  });

  test('a second table is read by its own headings', async () => {
    const { costs } = await bringIn(
      'Date,Work,Cost,Miles\n2020-01-02,Oil,40,61500\n\nDate,Work,Miles,Cost\n2023-01-02,Oil,92000,55',
    );
    expect(costs).toMatchObject([
      { amountCents: 4000 },
      { amountCents: 5500, notes: 'Miles: 92000' },
    ]);
  });

  test('a summary sheet is left out with a remark, and a sheet with unknown headings is asked about', async () => {
    const file = await workbookOf({
      Summary: [
        ['Year', 'Total'],
        [2020, 11],
      ],
      Boat: [
        ['Date', 'Work', 'Cost'],
        ['2020-01-02', 'Sail', 5],
      ],
      Shed: [
        ['Wann', 'Wofür', 'Wieviel'],
        ['2020-01-03', 'Lock', 6],
      ],
    });
    expect(await bringIn(file)).toMatchObject({ needs: 'columns' });
    expect(
      await bringIn(
        file,
        'columns=date,description,amount;;date,description,amount',
      ),
    ).toMatchObject({
      costs: [{ item: 'Boat' }, { item: 'Shed' }],
      remarks: [expect.stringMatching(/“Summary”.*left out/)],
    });
  });
});

describe('totals', () => {
  test('a dated total is no cost, but a repair by a garage called Total is', async () => {
    expect(
      await bringIn(
        'Date,Description,Amount,Shop\n1/15/2023,Roof,26100.00,\n2/15/2023,Oil change,52.92,Total\n3/15/2023,Total,40,\n12/31/2023,TOTAL,26192.92,',
      ),
    ).toMatchObject({
      costs: [
        { description: 'Roof' },
        { provider: 'Total' },
        { amountCents: 4000 },
      ],
      problems: [],
      headline: ['The sheet’s own total, 26192.92, matches ours.'],
    });
  });

  test('subtotals are not counted twice, and a difference is stated', async () => {
    const file =
      'Date,Work,Cost\n2020-01-02,Tap,5\n2020-01-03,Sink,6\n,Kitchen total,11\n2021-01-02,Gate,20\nsoon,Door,30\n,,50\nGrand total,,61\n2022-01-02,Lock,1';
    const { costs, headline } = await bringIn(file);
    expect(columnOf(costs, 'description')).toEqual([
      'Tap',
      'Sink',
      'Gate',
      'Lock',
    ]);
    expect(headline).toEqual([
      '1 row is not in yet: 30.00.',
      'The sheet’s own total, 61.00, is 30.00 more than ours.',
    ]);
  });
});

describe('names', () => {
  const withItems = (...rows) =>
    [
      'Date,Item,Work,Cost',
      ...rows.map((row, at) => `${row},Repair ${at},5`),
    ].join('\n');
  const oilChanges = [
    ['Date', 'Work', 'Cost'],
    ['2020-01-02', 'Oil', 40],
  ];

  test('spellings that search treats as equal are one item', async () => {
    await ana.put('item', { name: 'CR-V' });
    const names = ['Dishwasher', 'dish washer', 'Dish-washer', 'CRV'];
    const { costs, items } = await bringIn(
      withItems(...names.map(name => `2020-01-02,${name}`)),
      '',
      {
        categories: new Map([['dishwasher', 'home']]),
      },
    );
    expect(items).toMatchObject([
      { name: 'CR-V' },
      { name: 'Dishwasher', category: 'home' },
    ]);
    expect(columnOf(costs, 'item')).toEqual([
      ...Array(3).fill('Dishwasher'),
      'CR-V',
    ]);
  });

  test('a row goes to the furnace that was owned then, even if the old one was retired late', async () => {
    const newer = await ana.put('item', {
      name: 'Furnace',
      purchaseDate: '2027-01-01',
    });
    const older = await ana.put('item', {
      name: 'Furnace',
      retiredOn: '2027-01-05',
    });
    const { costs } = await bringIn(
      withItems('2015-01-02,Furnace', '2027-01-03,Furnace'),
    );
    expect(columnOf(costs, 'itemId')).toEqual([older.id, newer.id]);
  });

  test('a second car’s sheet does not repeat the first’s, and a match need not be made twice', async () => {
    const outback = await ana.put('item', { name: 'Outback' });
    const file = await workbookOf({ Wagon: oilChanges, Van: oilChanges });
    const matches = new Map([
      ['wagon', { item: 'Outback', itemId: outback.id }],
    ]);
    await bringIn(file, '', { matches, untickedSheets: [1] });
    expect(await ana.all('cost')).toHaveLength(1);
    expect(columnOf((await bringIn(file)).costs, 'item')).toEqual([
      'Outback',
      'Van',
    ]);
  });

  test('two cars’ files with the same sheet name and the same row both go in, once', async () => {
    const file = await workbookOf({ Car: oilChanges });
    for (const item of ['Outback', 'Van', 'Van'])
      await bringIn(file, '', {
        matches: new Map([['car', { item, itemId: null }]]),
      });
    expect(columnOf((await bringIn(file)).costs, 'item')).toEqual([
      'Outback',
      'Van',
    ]);
  });

  test('a program that sends a workbook gets one sheet, and no item from its name', async () => {
    await sendSheet(
      ana,
      await workbookOf({ Wagon: oilChanges, Van: oilChanges }),
    );
    expect(await ana.all('cost')).toMatchObject([{ itemId: null }]);
  });
});
