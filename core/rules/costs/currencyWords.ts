import { once } from 'es-toolkit/function/once';
import { currencyCodes } from '../../models/currencies';
import { DIRECTION_MARKS, numberFormat } from './numberFormats';

const SIGN_WITH_LETTERS = /^([a-z]{0,3}) ?(\p{Sc}) ?([a-z]{0,3})$/u;
/** Units that scale an amount. Treating them as part of a currency symbol would read “5k €” as 5 and “50¢” as 50. */
const OTHER_UNIT = /¢|\b(?:k|m|mn|mil|mio|tsd|bn)\b/;
/** Currency symbols written with letters. Intl knows each of them only in the locale of its own country. */
const LETTER_SYMBOLS = new Map(
  Object.entries({
    kr: ['SEK', 'NOK', 'DKK', 'ISK'],
    zł: ['PLN'],
    kč: ['CZK'],
    ft: ['HUF'],
    fr: ['CHF', 'XOF', 'XAF', 'XPF'],
    lei: ['RON', 'MDL'],
    лв: ['BGN'],
    руб: ['RUB', 'BYN'],
    грн: ['UAH'],
    r: ['ZAR'],
    rs: ['INR', 'PKR', 'LKR', 'NPR', 'MUR'],
    rp: ['IDR'],
    rm: ['MYR'],
    tl: ['TRY'],
    's/': ['PEN'],
    円: ['JPY'],
    元: ['CNY', 'TWD'],
    원: ['KRW'],
  }),
);

/** Returns the symbol or name that Intl prints beside an amount. */
function besideDigits(
  currency: string,
  locale: string,
  currencyDisplay: 'symbol' | 'narrowSymbol' | 'name',
  units = 1,
): string {
  return numberFormat(locale, {
    style: 'currency',
    currency,
    currencyDisplay,
    minimumFractionDigits: 0,
    maximumFractionDigits: 0,
  })
    .format(units)
    .replace(DIRECTION_MARKS, '')
    .replace(/\p{Nd}/gu, '')
    .trim();
}

/** Returns the English name of a currency, such as "euro" or "US dollar". Hermes has no `Intl.DisplayNames`. */
export function currencyName(currency: string): string {
  return besideDigits(currency, 'en-US', 'name');
}

const plain = (word: string): string =>
  word.normalize('NFKC').toLowerCase().replace(/\.$/, '');

const known = new Map<string, string[]>();

/**
 * Returns a currency's code, symbols and names, in this locale and in English. The last word of a name, such as
 * "dollars", counts too.
 */
function wordsFor(currency: string, locale: string): string[] {
  const key = `${currency}/${locale}`;
  const words =
    known.get(key) ??
    [locale, 'en-US']
      .flatMap(language => [
        currency,
        besideDigits(currency, language, 'symbol'),
        besideDigits(currency, language, 'narrowSymbol'),
        ...[1, 5]
          .map(units => besideDigits(currency, language, 'name', units))
          .flatMap(name => [name, name.replace(/^.*[\s-]/, '')]),
      ])
      .map(plain);
  known.set(key, words);
  return words;
}

/** Whether text beside an amount can stand for this currency. "$" can for any dollar, "CA$" for one alone. */
export function canMeanCurrency(
  text: string,
  currency: string,
  locale: string,
): boolean {
  const word = plain(text);
  // A capital “K” is the symbol of the Myanmar kyat, but a small “k” means thousands.
  if (word === 'k' && text === word) return false;
  const words = wordsFor(currency, locale);
  if (words.includes(word) || LETTER_SYMBOLS.get(word)?.includes(currency))
    return true;
  const [, before = '', sign, after = ''] = SIGN_WITH_LETTERS.exec(word) ?? [];
  if (!sign || OTHER_UNIT.test(word)) return false;
  return (
    words.some(own => own.includes(sign)) &&
    currency.toLowerCase().startsWith(before + after)
  );
}

const englishWords = once(
  () =>
    new Set(
      [...currencyCodes].flatMap(code => {
        const noun = plain(currencyName(code)).replace(/^.* /, '');
        return [noun, `${noun}s`];
      }),
    ),
);

/** Whether the text is the sign, code or English name of any currency. */
export function isCurrencyWord(text: string): boolean {
  const word = plain(text);
  if (OTHER_UNIT.test(word)) return false;
  if (SIGN_WITH_LETTERS.test(word) || LETTER_SYMBOLS.has(word)) return true;
  if (currencyCodes.has(word.toUpperCase())) return true;
  return /^\p{L}{3}/u.test(word) && englishWords().has(word);
}
