import fc from 'fast-check';
import { expect, test } from 'vitest';
import { currencyCodes } from '../models/currencies';
import { MAX_AMOUNT_CENTS } from '../models/limits';
import { editableAmount, formatAmount, parseAmount } from '../rules/money';
import { SEEDED } from './memoryHousehold';

const homes = {
  'en-US': 'USD',
  'en-GB': 'GBP',
  'en-IN': 'INR',
  'en-ZA': 'ZAR',
  'de-DE': 'EUR',
  'de-AT': 'EUR',
  'de-CH': 'CHF',
  'fr-FR': 'EUR',
  'fr-CA': 'CAD',
  'es-ES': 'EUR',
  'pt-BR': 'BRL',
  'sv-SE': 'SEK',
  'da-DK': 'DKK',
  'pl-PL': 'PLN',
  'ja-JP': 'JPY',
  'ko-KR': 'KRW',
  'id-ID': 'IDR',
  'he-IL': 'ILS',
  'ar-EG': 'EGP',
  'ar-KW': 'KWD',
  'bn-BD': 'BDT',
};
const anyCents = fc.oneof(
  fc.nat(2_000_000),
  fc.nat(2_000_000).map(units => units * 100),
  fc.integer({ min: 0, max: MAX_AMOUNT_CENTS }),
);

test.each([
  ['en-US', '45', 4500],
  ['en-US', '45.', 4500],
  ['en-US', '45.0', 4500],
  ['en-US', '45.00', 4500],
  ['en-US', '15,65', 1565],
  ['en-US', '15.65', 1565],
  ['de-DE', '15,65', 1565],
  ['de-DE', '15.65', 1565],
  ['en-US', '80.60', 8060],
  ['en-US', '19.99', 1999],
  ['en-US', '0.01', 1],
  ['en-US', '.5', 50],
  ['en-US', '0', 0],
  ['en-US', '$1,055 ', 105500],
  ['en-US', 'usd 12', 1200],
  ['en-US', '1,00,000', 10000000],
  ['en-US', '999,999,999.99', MAX_AMOUNT_CENTS],
  ['en-US', '$.50', 50],
  ['de-DE', '1.234,56 €', 123456],
  ['de-DE', '1.055', 105500],
  ['de-DE', '45,- €', 4500],
  ['de-CH', 'Fr. 45.–', 4500],
  ['de-CH', '1’234.50', 123450],
  ['fr-FR', '1 200,50', 120050],
  ['pt-BR', 'R$ 1.200,5', 120050],
  ['ja-JP', '４，５００円', 450000],
])('in %s, "%s" is %i cents', (locale, typed, cents) => {
  expect(parseAmount(typed, locale)).toEqual({ cents });
});

test.each([
  ['en-US', '1.055', 'ambiguous'],
  ['de-DE', '1,055', 'ambiguous'],
  ['fr-FR', '1.055', 'ambiguous'],
  ['en-US', '-5', 'negative'],
  ['en-US', '$-5', 'negative'],
  ['en-US', '5-', 'negative'],
  ['en-US', '(5.00)', 'negative'],
  ['en-US', '12,34,5', 'grouping'],
  ['en-US', '1.234.56', 'grouping'],
  ['en-US', '45 50', 'grouping'],
  ['en-US', '0,123', 'two decimal places'],
  ['en-US', '1.2345', 'two decimal places'],
  ['en-US', '1,234.567', 'two decimal places'],
  ['en-US', 'abc', 'not a number'],
  ['en-US', '1e3', 'not a number'],
  ['en-US', '5k', 'not a number'],
  ['en-US', '$5k', 'not a number'],
  ['en-US', '5k$', 'not a number'],
  ['de-DE', '5k €', 'not a number'],
  ['en-US', '50¢', 'not a number'],
  ['en-US', '10+5', 'not a number'],
  ['en-US', '.', 'not a number'],
  ['en-US', ' ', 'Enter an amount'],
  ['en-US', '1000000000', 'too large'],
  ['en-US', '9'.repeat(500), 'too long'],
])('in %s, "%s" is refused: %s', (locale, typed, cause) => {
  expect(parseAmount(typed, locale)).toEqual({
    error: expect.stringContaining(cause),
  });
});

test.each([
  ['ja-JP', 'JPY', '¥12,000-', 1200000],
  ['ja-JP', 'JPY', '12000.00', 1200000],
  ['en-US', 'JPY', '500円', 50000],
  ['en-US', 'JPY', '500 yen', 50000],
  ['ko-KR', 'KRW', '500000', 50000000],
  ['de-DE', 'EUR', '45 Euro', 4500],
  ['de-DE', 'USD', '45 Dollar', 4500],
  ['en-US', 'EUR', '45 euros', 4500],
  ['en-US', 'USD', 'US$45', 4500],
  ['en-US', 'USD', '$45 USD', 4500],
  ['en-US', 'CAD', '$45', 4500],
  ['en-US', 'CAD', 'C$45', 4500],
  ['en-US', 'DKK', 'kr.45', 4500],
  ['de-CH', 'CHF', 'Fr. 45.–', 4500],
])('in %s with %s, "%s" is %i cents', (locale, currency, typed, cents) => {
  expect(parseAmount(typed, locale, currency)).toEqual({ cents });
});

test.each([
  ['de-DE', 'EUR', '$45', '“$” is another currency'],
  ['en-US', 'USD', '45 EUR', '“EUR” is another currency'],
  ['en-US', 'USD', '45 Euro', '“Euro” is another currency'],
  ['en-US', 'USD', 'CA$45', '“CA$” is another currency'],
  ['en-US', 'USD', '45 kr', '“kr” is another currency'],
  ['en-US', 'USD', '$5k', 'not a number'],
  ['en-US', 'KWD', '5k', 'not a number'],
  ['en-US', 'MMK', '5k', 'not a number'],
  ['en-US', 'MXN', '5m$', 'not a number'],
  ['ja-JP', 'JPY', '12,00', 'JPY has no decimals'],
  ['de-DE', 'JPY', '12,00', 'JPY has no decimals'],
  ['ja-JP', 'JPY', '12,50', 'JPY has no decimals'],
  ['ja-JP', 'JPY', '-¥500', 'negative'],
  ['en-US', 'USD', 'abc', 'like 45.50.'],
  ['de-DE', 'EUR', 'abc', 'like 45,50.'],
  ['de-DE', 'EUR', '12,34,5', 'like 1234,50.'],
  ['ja-JP', 'JPY', 'abc', 'like 45.'],
])('in %s with %s, "%s" is refused: %s', (locale, currency, typed, cause) => {
  expect(parseAmount(typed, locale, currency)).toEqual({
    error: expect.stringContaining(cause),
  });
});

test.each([
  [105500, 'USD', 'en-US', '$1,055.00'],
  [123456, 'EUR', 'de-DE', '1.234,56\u00a0€'],
  [50000000, 'KRW', 'ko-KR', '₩500,000'],
  [450050, 'JPY', 'ja-JP', '￥4,500.50'],
  [999_999_999_999_999, 'USD', 'en-US', '$9,999,999,999,999.99'],
])('%i cents of %s in %s show as %s', (cents, currency, locale, shown) => {
  expect(formatAmount(cents, currency, locale)).toBe(shown);
});

test.each(Object.entries(homes))(
  'in %s, what is shown reads back as the same cents',
  (locale, own) => {
    fc.assert(
      fc.property(
        anyCents,
        fc.constantFrom(own, 'USD', 'EUR', 'JPY'),
        (cents, currency) => {
          expect(
            parseAmount(
              formatAmount(cents, currency, locale),
              locale,
              currency,
            ),
          ).toEqual({ cents });
          expect(
            parseAmount(
              editableAmount(cents, currency, locale),
              locale,
              currency,
            ),
          ).toEqual({ cents });
        },
      ),
      SEEDED,
    );
  },
);

test('every currency, as English shows it, reads back', () => {
  const misread = [...currencyCodes].filter(currency => {
    const shown = formatAmount(123400, currency, 'en-US');
    return parseAmount(shown, 'en-US', currency).cents !== 123400;
  });
  expect(misread).toEqual([]);
});

test('any text gives whole cents within the limit, or an error', () => {
  const typed = fc.string({
    unit: fc.constantFrom(..."0159.,' -$e€k"),
    maxLength: 14,
  });
  fc.assert(
    fc.property(typed, text => {
      const { cents, error } = parseAmount(text, 'en-US');
      return (
        Boolean(error) ||
        (Number.isInteger(cents) && cents >= 0 && cents <= MAX_AMOUNT_CENTS)
      );
    }),
    { ...SEEDED, numRuns: 5000 },
  );
});
