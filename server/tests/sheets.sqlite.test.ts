import { formatAmount } from '@household/core/rules/money';
import fc from 'fast-check';
import { unzipSync, zipSync } from 'fflate';
import iconv from 'iconv-lite';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { readSheet } from '../features/importing/reading/readSheet';
import { repairsCsv, workbookOf } from '../testing/sheets';

const read = (file, options = {}) =>
  readSheet(Buffer.from(file), {
    locale: 'en-US',
    currency: 'USD',
    members: [],
    today: '2027-01-06',
    ...options,
  });
const withDates = (...dates) =>
  `Date,Description,Cost\n${dates.map(date => `"${date}",Tap,5`).join('\n')}`;
const daysOf = async (dates, options) =>
  (await read(withDates(...dates), options)).rows.map(row => row.date);

test('LubeLogger’s export', async () => {
  const sheet = await read(
    'Date,Description,Cost,Notes,Odometer,Tags\n9/14/2024,Brakes,"$1,234.56","Front\nand rear",81000,\n9/15/2024,Wipers,,,,',
  );
  expect(sheet).toMatchObject({
    rows: [
      {
        line: 2,
        date: '2024-09-14',
        description: 'Brakes',
        amountCents: 123456,
        notes: 'Front\nand rear\nOdometer: 81000',
        item: '',
      },
    ],
    problems: [{ line: 4, message: 'It has no amount.' }],
    remarks: ['Columns kept in the notes: “Odometer”.'],
  });
});

test.each(['windows-1252', 'utf-8'])(
  'a long sheet in %s whose first accent is in its last row',
  async encoding => {
    const plain = '2024-01-02,Oil change and a new filter,40\n'.repeat(5000);
    const text = `Date,Description,Amount\n${plain}2024-01-03,Citroën,5`;
    const { rows } = await read(iconv.encode(text, encoding));
    expect(rows.at(-1).description).toBe('Citroën');
  },
);

test.each(['windows-1252', 'utf-8', 'utf-16'])(
  'a German sheet in %s, on a US phone',
  async encoding => {
    const text =
      'Vehicle;Service;Shop;Price;Date\r\nCitroën;Ölwechsel;Müller & Söhne;89,90 €;28.09.2024\r\nCitroën;Kupplung;Müller & Söhne;1.250 €;05.03.20\r\n';
    expect(
      await read(iconv.encode(text, encoding), { currency: 'EUR' }),
    ).toMatchObject({
      rows: [
        {
          item: 'Citroën',
          description: 'Ölwechsel',
          provider: 'Müller & Söhne',
          amountCents: 8990,
          date: '2024-09-28',
        },
        { amountCents: 125000, date: '2020-03-05' },
      ],
      problems: [],
    });
  },
);

test.each([
  ['windows-1250', 'pl-PL', 'Wymiana żarówki i łożyska pralki'],
  ['windows-1251', 'en-US', 'Ремонт стиральной машины'],
  ['windows-1252', 'en-US', 'Joe’s replaced the ½ inch valve under the sink'],
  ['shift_jis', 'en-US', '給湯器の修理と部品の交換'],
])(
  'a sheet in %s keeps its letters in %s',
  async (encoding, locale, description) => {
    const text = `Date,Description,Amount\n2024-01-03,${description},5`;
    expect(
      (await read(iconv.encode(text, encoding), { locale })).rows,
    ).toMatchObject([{ description }]);
  },
);

test.each(['½ inch valve', '£45 part', 'Chaudière', 'Baño', 'Größe'])(
  'an English sheet from Excel on Windows keeps its one “%s”',
  async description => {
    const text = `${repairsCsv(5)}\r\n2024-01-03,${description},,5,,`;
    const { rows } = await read(iconv.encode(text, 'windows-1252'));
    expect(rows.at(-1).description).toBe(description);
  },
);

test('a sheet that starts with “BM”, as a bitmap does, is read as text', async () => {
  const { rows } = await read('BMW\nDate,Description,Amount\n2024-01-03,Öl,5');
  expect(rows).toMatchObject([{ description: 'Öl' }]);
});

test('no-break spaces and exact scientific notation are read plainly', async () => {
  const { rows } = await read(
    'Date,Description,Cost\n2020-01-02,New\u00a0roof,2.04550E+03',
  );
  expect(rows).toMatchObject([
    { description: 'New roof', amountCents: 204550 },
  ]);
});

describe('dates', () => {
  test.each([
    '5 Mar 2020',
    'March 5, 2020',
    '05.03.20',
    '5-Mar-20',
    'Thursday, March 5th, 2020',
    '5. März 2020',
    '5 de marzo de 2020',
    '2020/3/5',
    '2020年3月5日',
    '20200305',
    '2020-03-05T23:30:00-08:00',
    '2020-03-05 11:30 PM',
  ])('%s is 5 March 2020', async date => {
    expect(await daysOf([date])).toEqual(['2020-03-05']);
  });

  test.each(['Pacific/Honolulu', 'Pacific/Auckland'])(
    'a workbook’s date cell keeps its day on a server in %s',
    async zone => {
      const file = await workbookOf({
        Log: [
          ['Date', 'Work', 'Cost'],
          [new Date('2020-03-05'), 'Tap', 5],
        ],
      });
      vi.stubEnv('TZ', zone);
      onTestFinished(() => vi.unstubAllEnvs());
      expect((await read(file)).rows).toMatchObject([{ date: '2020-03-05' }]);
    },
  );

  test('one order holds for the whole file', async () => {
    expect(await daysOf(['04/05/2022', '30/05/2022'])).toEqual([
      '2022-05-04',
      '2022-05-30',
    ]);
    expect(
      await daysOf(['04/05/2022', '05/30/2022'], { locale: 'en-GB' }),
    ).toEqual(['2022-04-05', '2022-05-30']);
  });

  test.each([[['04/05/2022']], [['04/05/2022', '30/05/2022', '05/30/2022']]])(
    '%s asks which comes first',
    async dates => {
      await expect(daysOf(dates)).rejects.toMatchObject({
        details: {
          needs: 'dayFirst',
          example: {
            text: '04/05/2022',
            dayFirst: '2022-05-04',
            monthFirst: '2022-04-05',
          },
        },
      });
      expect((await daysOf(dates, { dayFirst: false }))[0]).toBe('2022-04-05');
    },
  );

  test('a short date that may start with its year is not guessed at', async () => {
    const { problems } = await read(withDates('24/03/05'), { locale: 'ja-JP' });
    expect(problems[0].message).toMatch(/year with four digits/);
  });
});

test('titles, empty rows, repeated headings and totals are left out', async () => {
  const sheet = await read(
    'Repairs, since 2019;;\n;;\n\nDATE;description;Cost ($)\n2020-01-02;Tap;5,50\nTotal 2020;;5,50\nDATE;description;Cost ($)\n2021-01-02;Total rebuild;7\n;;\n;Total:;12,50\n',
  );
  expect(sheet).toMatchObject({
    rows: [
      { line: 5, amountCents: 550 },
      { line: 8, description: 'Total rebuild', amountCents: 700 },
    ],
    problems: [],
  });
});

test('a row of units and a rule of dashes are left out', async () => {
  expect(
    await read('Date,Work,Cost,Miles\n,,$,-\n2020-01-02,Tap,5,\n---,---,---,'),
  ).toMatchObject({ rows: [{ amountCents: 500 }], problems: [] });
});

test.each([
  ['12/31/2020,,110,TOTAL', 'total'],
  ['12/31/2020,Total to date,110,', 'total'],
  ['12/31/2020,Annual total,195,', 'problem'],
  ['2020,,110,', 'problem'],
  ['12/31/2020,,195,Total', 'cost'],
  ['12/31/2020,Total flush,80,', 'cost'],
  ['12/31/2020,Gate,110,', 'cost'],
])('under costs of 50 and 60, %s is a %s', async (line, kind) => {
  const { rows, problems, totals } = await read(
    `Date,Work,Cost,Shop\n1/15/2020,Tap,50,\n2/15/2020,Sink,60,\n${line}`,
  );
  expect({
    cost: rows.length - 2,
    problem: problems.length,
    total: totals.length,
  }).toEqual({ cost: 0, problem: 0, total: 0, [kind]: 1 });
});

test.each(['Date,Done,Miles,Paid', '2023,Work,Miles,Cost'])(
  'a second table headed %s is asked about, and not read as the first',
  async headings => {
    const file = `Date,Work,Cost,Miles\n2020-01-02,Oil,45,61500\n${headings}\n2023-01-02,Oil,92000,55`;
    await expect(read(file)).rejects.toMatchObject({
      details: { needs: 'columns' },
    });
    const columns = [
      ['date', 'description', 'amount', 'notes'],
      ['date', 'description', 'notes', 'amount'],
    ];
    expect((await read(file, { columns })).rows).toMatchObject([
      { amountCents: 4500 },
      { amountCents: 5500 },
    ]);
  },
);

test('a dated line above the headings is left out with a remark, and one list of columns is for the main table', async () => {
  const file = 'Bought,3/14/2015,$18000\nDate,Work,Cost\n2020-01-02,Fan,5';
  for (const columns of [undefined, [['date', 'description', 'amount']]])
    expect(await read(file, { columns })).toMatchObject({
      rows: [{ description: 'Fan' }],
      problems: [],
      remarks: [expect.stringMatching(/line 1 is left out/)],
    });
});

test('an unquoted 1,250.00 is not taken for 1.00 and a mileage', async () => {
  expect(
    await read(
      'Date,Work,Cost,Miles\n2020-01-02,Oil,45,61500\n2020-01-15,Engine,1,250.00',
    ),
  ).toMatchObject({
    rows: [{ description: 'Oil' }],
    problems: [{ message: expect.stringContaining('“1,250.00”') }],
  });
});

test.each([
  ['2021-04-01,Tap,-20.00,USD', /“-20.00”.*negative/],
  ['31/04/2021,Tap,20,USD', /no such date as “31\/04\/2021”/],
  ['last year,Tap,20,USD', /“last year” is not a date/],
  [',,5,USD', /no date/],
  ['44956,Tap,20,USD', /Format the column as dates/],
  ['2021-04-01,Tap,1.2E+03,USD', /not a number/],
  ['2021-04-01,Tap,,USD', /no amount/],
  ['2021-04-01,Tap,1.055,USD', /two decimal places/],
  ['2021-04-01,Tap,20 €,', /another currency/],
  ['2021-04-01,Tap,20,EUR', /in “EUR”/],
  ['2021-04-01,Tap,1,234.56,', /may be “1,234.56”/],
  ['2021-04-01,Tap, washer,20,USD', /more cells/],
  ['2021-04-01,Tap\ufffd,20,USD', /could not be read/],
  ['2021-12-31,Total,20,USD', /looks like a total/],
  [',Sink total,20,USD', /looks like a total/],
])(
  '%s is listed with its line and cause, and the rest is read',
  async (line, cause) => {
    expect(
      await read(
        `Date,Description,Amount,Currency\n2021-01-01,Sink,9.50,USD\n${line}\n`,
      ),
    ).toMatchObject({
      rows: [{ description: 'Sink' }],
      problems: [{ line: 3, message: expect.stringMatching(cause) }],
    });
  },
);

test.each([
  ['unknown headings', 'Log\nWann,Wofür,Wieviel\n2020-01-02,Tap,5'],
  ['no headings', '2020-01-02,Tap,5'],
  [
    'an amount in other units',
    'Date,Description,Amount (cents)\n2020-01-02,Tap,5',
  ],
  ['two amounts', 'Date,Description,Cost,Total\n2020-01-02,Tap,5,9'],
])('with %s, the user says which column is which', async (_what, file) => {
  await expect(read(file)).rejects.toMatchObject({
    details: { needs: 'columns' },
  });
  const { rows, problems } = await read(file, {
    columns: [['date', 'description', 'amount']],
  });
  expect([rows, problems]).toMatchObject([
    [{ date: '2020-01-02', description: 'Tap', amountCents: 500 }],
    [],
  ]);
});

test('a workbook’s dates and numbers are read as they are, whatever the locale, and its sheet can be chosen', async () => {
  const headings = ['Date', 'Work', 'Price'];
  const file = await workbookOf({
    About: [['Our house']],
    Old: [
      ['Repairs'],
      [],
      headings,
      [new Date('2020-03-05'), 'Tap', 1.005 * 1000],
      [new Date('2020-03-06'), 'Tax', 48.7125],
    ],
    New: [headings, ['5 Mar 2021', 'Roof', 19.99]],
  });
  expect(await read(file, { locale: 'de-DE' })).toMatchObject({
    rows: [
      { line: 4, date: '2020-03-05', amountCents: 100500 },
      { amountCents: 4871 },
    ],
    remarks: [
      expect.stringMatching(/only “Old”/),
      expect.stringMatching(/rounded/),
    ],
  });
  expect((await read(file, { sheet: 2 })).rows).toMatchObject([
    { date: '2021-03-05', amountCents: 1999 },
  ]);
});

test.each(['1', 'true'])(
  'a workbook with date1904="%s" has the dates that it shows',
  async flag => {
    // The same serial number is 1,462 days later when it counts from 1904.
    const parts = unzipSync(
      await workbookOf({
        Log: [
          ['Date', 'Work', 'Cost'],
          [new Date('2016-03-04'), 'Tap', 5],
        ],
      }),
    );
    parts['xl/workbook.xml'] = Buffer.from(
      Buffer.from(parts['xl/workbook.xml'])
        .toString()
        .replace('<workbookPr', `<workbookPr date1904="${flag}"`),
    );
    expect((await read(zipSync(parts))).rows).toMatchObject([
      { date: '2020-03-05' },
    ]);
  },
);

test('no row with an amount is lost, wherever headings, sections and subtotals fall', async () => {
  const repair = fc.record({
    date: fc.constantFrom('2020-03-05', 'Spring 2020', '2019', '', 'long ago'),
    dollars: fc.integer({ min: 1, max: 3000 }),
  });
  const section = fc.record({
    title: fc.constantFrom('', '2019', 'FURNACE'),
    isSwapped: fc.boolean(),
    hasTotal: fc.boolean(),
    repairs: fc.array(repair, { minLength: 1, maxLength: 4 }),
  });
  const sumOf = repairs =>
    repairs.reduce((sum, { dollars }) => sum + dollars, 0);
  await fc.assert(
    fc.asyncProperty(
      fc.array(section, { minLength: 1, maxLength: 4 }),
      async sections => {
        const lines = sections.flatMap(
          ({ title, isSwapped, hasTotal, repairs }) => [
            title,
            ...[
              ['Date', 'Work', 'Cost'],
              ...repairs.map(({ date, dollars }) => [date, 'Tap', dollars]),
              ...(hasTotal ? [['', 'Subtotal', sumOf(repairs)]] : []),
            ].map(([date, work, cost]) =>
              (isSwapped ? [date, cost, work] : [date, work, cost]).join(),
            ),
          ],
        );
        const { rows, problems } = await read(lines.join('\n'));
        const found = [...rows, ...problems.map(({ draft }) => draft)].sort(
          (a, b) => a.line - b.line,
        );
        expect(found.map(row => row.amountCents / 100)).toEqual(
          sections.flatMap(({ repairs }) =>
            repairs.map(({ dollars }) => dollars),
          ),
        );
      },
    ),
    { seed: 1, numRuns: 100 },
  );
});

function bomb(declaredSize) {
  const zip = Buffer.from(
    zipSync(
      { 'xl/worksheets/sheet1.xml': new Uint8Array(31 * 1024 ** 2) },
      { level: 1 },
    ),
  );
  if (declaredSize)
    zip.writeUInt32LE(declaredSize, zip.lastIndexOf('PK\x01\x02') + 24);
  return zip;
}

test.each([
  ['10,001 rows', () => repairsCsv(10_001), /10,000 rows at most/],
  ['a workbook that unpacks too far', bomb, /unpacks to more/],
  [
    'a workbook that repeats one long note',
    () =>
      workbookOf({
        Repairs: [
          ['Date', 'Description', 'Cost', 'Notes'],
          ...Array(1400).fill(['2020-01-02', 'Tap', 5, 'x'.repeat(4000)]),
        ],
      }),
    /5 MB at most/,
  ],
  ['one that lies about it', () => bomb(100), /unpacks to more/],
  [
    'another kind of archive',
    () => zipSync({ 'a.txt': new Uint8Array(9) }),
    /not an .xlsx/,
  ],
  ['an .xls', () => Buffer.from('d0cf11e0a1b11ae1', 'hex'), /old .xls/],
  [
    'a stray quotation mark',
    () => 'Date,Description,Cost\n2020-01-02,"Tap,5\n2020-01-03,Sink,6',
    /Line 2 has a quotation mark/,
  ],
  ['a PDF', () => '%PDF-1.4\n<< /A 1, /B 2 >>', /not a CSV/],
  ['headings alone', () => 'Date,Description,Cost\n', /no rows/],
  [
    'another currency in a heading',
    () => 'Date,Description,Cost (EUR)\n2020-01-02,Tap,5',
    /in “EUR”/,
  ],
])('%s is refused with the cause', async (_what, file, cause) => {
  await expect(read(await file())).rejects.toThrow(cause);
});

test('amounts formatted in one locale are never misread in another', async () => {
  const locale = fc.constantFrom('en-US', 'de-DE', 'fr-FR', 'de-CH', 'en-IN');
  const amounts = fc.array(fc.integer({ min: 0, max: 999_999_999 }), {
    minLength: 1,
  });
  await fc.assert(
    fc.asyncProperty(amounts, locale, locale, async (cents, writer, reader) => {
      const lines = cents.map(
        each => `2020-01-02\tTap\t${formatAmount(each, 'EUR', writer)}`,
      );
      const { rows } = await read(`Date\tWork\tPrice\n${lines.join('\n')}`, {
        locale: reader,
        currency: 'EUR',
      });
      expect(rows.map(row => row.amountCents)).toEqual(cents);
    }),
    { seed: 1, numRuns: 60 },
  );
});
