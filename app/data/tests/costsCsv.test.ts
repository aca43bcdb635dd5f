import { expect, test } from 'vitest';
import { costsCsv } from '../costsCsv';

function fileOf(description, locale) {
  const cost = {
    date: '2030-03-23',
    description,
    item: 'Spüle',
    category: 'Home',
    amountCents: 105505,
    paidBy: 'Ana',
    provider: 'Rohr GmbH',
    providerPhone: '0301234',
    notes: '',
  };
  return Buffer.from(costsCsv([cost], 'EUR', locale)).toString();
}

test.each([
  [
    'en-US',
    "Date,Description,Item,Category,Amount,Currency,Paid by,Provider,Provider phone,Notes,Refunded\r\n2030-03-23,Tap,Spüle,Home,1055.05,EUR,Ana,Rohr GmbH,'0301234,,",
  ],
  [
    'de-DE',
    'Date;Description;Item;Category;Amount;Currency;Paid by;Provider;Provider phone;Notes;Refunded\r\n2030-03-23;Tap;Spüle;Home;"1055,05";EUR;Ana;Rohr GmbH;\'0301234;;',
  ],
  [
    'de-CH',
    "Date;Description;Item;Category;Amount;Currency;Paid by;Provider;Provider phone;Notes;Refunded\r\n2030-03-23;Tap;Spüle;Home;1055.05;EUR;Ana;Rohr GmbH;'0301234;;",
  ],
])('%s gets its own separators, after a byte order mark', (locale, lines) => {
  expect(fileOf('Tap', locale)).toBe(`\ufeff${lines}\r\n`);
});

test.each([
  ['Valve, 1/2"', '"Valve, 1/2"""'],
  ['Nuts; bolts', '"Nuts; bolts"'],
  ['=1+1', "'=1+1"],
  ['=SUM(A1)', "'=SUM(A1)"],
  ['@home', "'@home"],
  ['1/2', "'1/2"],
  ['007', "'007"],
  ['1e5', "'1e5"],
  ['5 Mai', "'5 Mai"],
  ['True', "'True"],
  ['Civic 2015', 'Civic 2015'],
])('%s stays text', (description, cell) => {
  expect(fileOf(description, 'de-DE')).toContain(`;${cell};`);
});
