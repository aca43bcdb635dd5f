import { memoize } from 'es-toolkit/function/memoize';
import { MAX_AMOUNT_CENTS } from '../models/limits';
import { canMeanCurrency, isCurrencyWord } from './costs/currencyWords';
import { DIRECTION_MARKS, numberFormat } from './costs/numberFormats';

export type ParsedAmount = { cents: number } | { error: string };

export const NEGATIVE_AMOUNT = 'The amount cannot be negative.';

const MAX_TYPED_LENGTH = 64;
/** Matches a dash that stands for zero cents, as in “45,-”. */
const NO_CENTS_DASH = /(\d[.,])[-–]{1,2}(?=\D*$)/;
/** Matches the dash that ends a Japanese price, as in “¥12,000-”. */
const CLOSING_DASH = /^(¥ ?[\d,]+\.?)[-–―ー]$/;
const GROUPED =
  /^[1-9](?:\d{0,2}([., '])\d{3}(?:\1\d{3})*|\d?([., '])(?:\d{2}\2)+\d{3})$/;

const digitsOf = memoize((locale: string) =>
  [...numberFormat(locale).format(9876543210)]
    .filter(character => /\p{Nd}/u.test(character))
    .reverse(),
);

/** Turns wide, local and typographic characters into their plain forms. */
function normalise(text: string, locale: string): string {
  const digits = digitsOf(locale);
  return text
    .normalize('NFKC')
    .replace(DIRECTION_MARKS, '')
    .replace(/\p{Nd}/gu, digit =>
      digits.includes(digit) ? String(digits.indexOf(digit)) : digit,
    )
    .replace(/\s+/g, ' ')
    .replace(/[‘’٬]/g, "'")
    .replace(/٫/g, '.')
    .replace(NO_CENTS_DASH, '$1')
    .trim()
    .replace(CLOSING_DASH, '$1');
}

/**
 * Returns the locale's thousands separator for money. Austria, for one, groups money with a point but other
 * numbers with a space.
 */
function groupingMarkOf(locale: string): string | undefined {
  const format = numberFormat(locale, { style: 'currency', currency: 'USD' });
  return /\d(\D)\d/.exec(normalise(format.format(1e7), locale))?.[1];
}

export function decimalMarkOf(locale: string): '.' | ',' {
  return numberFormat(locale).format(0.5).includes(',') ? ',' : '.';
}

function isWithoutCents(currency: string, locale: string): boolean {
  const usual = numberFormat(locale, { style: 'currency', currency });
  return usual.resolvedOptions().maximumFractionDigits === 0;
}

/** An amount to show in an error, as this member would type it. */
function example(units: number, locale: string, currency?: string): string {
  return currency && isWithoutCents(currency, locale)
    ? String(units)
    : `${units}${decimalMarkOf(locale)}50`;
}

/** Splits typed text into the number itself and any words or symbols on either side of it. */
function takeApart(text: string): { figure: string; sides: string[] } {
  const before = /^\D*/.exec(text)?.[0] ?? '';
  const after = /\D*$/.exec(text)?.[0] ?? '';
  // A mark beside the digits is decimal (".5", "45."), unless it ends a symbol ("kr.45").
  const start = before.replace(/(^|\P{L})[.,]$/u, '$1').length;
  const end = text.length - after.replace(/^[.,]/, '').length;
  return {
    figure: /\d/.test(text) ? text.slice(start, end) : '',
    sides: [text.slice(0, start), text.slice(end)]
      .map(side => side.trim())
      .filter(Boolean),
  };
}

/**
 * Whether what looks like decimals may be a mistyped group of three. In yen, “12,00” more likely means twelve
 * thousand than twelve.
 */
function mayBeShortGroup(figure: string, locale: string): boolean {
  const [, mark] = /^[1-9]\d{0,2}([.,])\d{1,2}$/.exec(figure) ?? [];
  return Boolean(
    mark && (mark === groupingMarkOf(locale) || /,0+$/.test(figure)),
  );
}

function groupingError(
  figure: string,
  whole: string,
  locale: string,
  currency?: string,
): string {
  const lone = /^(\d{1,3})([.,])(\d{3})$/.exec(figure);
  if (lone && GROUPED.test(figure) && lone[2] !== groupingMarkOf(locale)) {
    const [, units, mark, rest] = lone;
    return `${figure} is ambiguous. Type ${units}${rest} for thousands, or at most two digits after the “${mark}”.`;
  }
  const decimalMark = figure.charAt(whole.length);
  const wellGrouped =
    GROUPED.test(whole) && !(decimalMark && whole.includes(decimalMark));
  if (/^\d*$/.test(whole) || wellGrouped) return '';
  return /^[^.]*\.\d{3,}$|^[^,]*,\d{3,}$/.test(figure)
    ? 'Use at most two decimal places, and group digits in threes.'
    : `The digit grouping is broken. Try it without separators, like ${example(1234, locale, currency)}.`;
}

/**
 * Parses an amount as people type it, into hundredths of the main unit. If `currency` is given, the sign of any
 * other currency is an error.
 */
export function parseAmount(
  text: string,
  locale: string,
  currency?: string,
): ParsedAmount {
  const trimmed = text.trim();
  if (trimmed.length > MAX_TYPED_LENGTH) {
    return { error: 'That is too long to be an amount.' };
  }
  const typed = normalise(trimmed, locale);
  if (typed === '') return { error: 'Enter an amount.' };
  if (/^\D*[-−–].*\d|\d ?[-−–]\D*$|^\(.*\d.*\)$/.test(typed)) {
    return { error: NEGATIVE_AMOUNT };
  }
  const { figure, sides } = takeApart(typed);
  const strangers = sides.filter(side =>
    currency ? !canMeanCurrency(side, currency, locale) : !isCurrencyWord(side),
  );
  if (!/^[\d., ']+$/.test(figure) || !strangers.every(isCurrencyWord)) {
    return {
      error: `That is not a number. Use digits, like ${example(45, locale, currency)}.`,
    };
  }
  if (strangers.length > 0) {
    return {
      error: `“${strangers[0]}” is another currency. This household’s amounts are in ${currency}.`,
    };
  }
  if (
    currency &&
    mayBeShortGroup(figure, locale) &&
    isWithoutCents(currency, locale)
  ) {
    return {
      error: `${currency} has no decimals. Type the whole amount, like 12000.`,
    };
  }
  const [, whole = figure, fraction = ''] =
    /^(.*)[.,](\d{0,2})$/.exec(figure) ?? [];
  const error = groupingError(figure, whole, locale, currency);
  if (error) return { error };
  const cents = Number(whole.replace(/\D/g, '') + fraction.padEnd(2, '0'));
  if (cents > MAX_AMOUNT_CENTS) return { error: 'That amount is too large.' };
  return { cents };
}

/** Whole yen or won show no decimals; any hundredths that were typed always show. */
function decimalsOf(cents: number, currency: string, locale: string): 0 | 2 {
  return cents % 100 === 0 && isWithoutCents(currency, locale) ? 0 : 2;
}

export function formatAmount(
  cents: number,
  currency: string,
  locale: string,
  decimals: 0 | 2 = decimalsOf(cents, currency, locale),
): string {
  const format = numberFormat(locale, {
    style: 'currency',
    currency,
    minimumFractionDigits: decimals,
    maximumFractionDigits: decimals,
  });
  // Intl takes a number; below 10^15 cents the quotient rounds back to the same digits.
  return format.format(cents / 100);
}

/**
 * Formats cents with no grouping or symbol, such as `1055.00`. `parseAmount` reads the result back in every
 * locale.
 */
export function plainAmount(cents: number, decimalMark = '.'): string {
  const digits = String(cents).padStart(3, '0');
  return digits.slice(0, -2) + decimalMark + digits.slice(-2);
}

/** Formats cents as text for an amount field, with the locale's decimal mark and no symbol. */
export function editableAmount(
  cents: number,
  currency: string,
  locale: string,
): string {
  const text = plainAmount(cents, decimalMarkOf(locale));
  return decimalsOf(cents, currency, locale) ? text : text.slice(0, -3);
}
