import { costsCsv } from '@household/app/data/costsCsv';
import { createHousehold } from '@household/server/testing/apiUser';
import { sendSheet } from '@household/server/testing/sheets';
import { startTestServer } from '@household/server/testing/testServer';
import { afterAll, expect, test } from 'vitest';

const server = await startTestServer();
afterAll(() => server.close());

const descriptions = [
  'Valve, 1/2"',
  '=1+1',
  '007',
  "'67 Mustang",
  '5 Mai',
  'Total',
  'Spüle; 修理',
];

test.each([
  ['en-US', 'USD', 105505],
  ['de-DE', 'EUR', 105505],
  ['ja-JP', 'JPY', 1200000],
  ['de-DE', 'JPY', 50000],
])(
  'an export in %s and %s gives a new household the same costs, once',
  async (locale, currency, amountCents) => {
    const [ana] = await createHousehold(server, 'Ana');
    const [{ id }] = await ana.all('household');
    await ana.put('household', { currency }, id);
    const costs = descriptions.map((description, index) => ({
      date: `202${index}-03-04`,
      description,
      amountCents: amountCents * index,
      refundedCents: index % 2 ? amountCents : 0,
      provider: 'Müller & Söhne',
      providerPhone: '+49 30 1234',
      notes: 'Two\nlines',
    }));
    const file = costsCsv(
      costs.map(cost => ({
        ...cost,
        item: '-Boiler',
        category: 'Home',
        paidBy: 'Ana',
      })),
      currency,
      locale,
    );
    if (currency === 'JPY')
      expect(Buffer.from(file).toString()).toMatch(
        new RegExp(`Home.${amountCents / 100}.JPY`),
      );

    expect(
      (await sendSheet(ana, file, `locale=${locale}`)).body.problems,
    ).toEqual([]);
    const [item] = await ana.all('item');
    expect(item).toMatchObject({ name: '-Boiler', category: 'home' });
    expect(await ana.all('cost')).toMatchObject(
      costs.map(cost => ({ ...cost, itemId: item.id, paidBy: ana.id })),
    );
    expect((await sendSheet(ana, file, 'locale=en-US')).body).toMatchObject({
      rows: [],
      repeats: costs.length,
    });
  },
);
