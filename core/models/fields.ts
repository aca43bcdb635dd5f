import * as z from 'zod';
import { currencyCodes } from './currencies';
import { MAX_AMOUNT_CENTS } from './limits';

// Fields that people type have their own error messages. This default covers mistakes that only an API
// client can make.
z.config({
  customError: issue =>
    issue.path?.length
      ? `"${issue.path.join('.')}" is missing or not valid.`
      : 'The request is missing its data or is not valid.',
});

export const FIRST_DAY = '1900-01-01';
export const LAST_DAY = '2999-12-31';

// eslint-disable-next-line no-control-regex -- these are the characters to keep out
const PRINTABLE = /^[^\u0000-\u0008\u000b\u000c\u000e-\u001f]*$/;

export const id = z.guid().toLowerCase();

export const day = z.iso
  .date('Choose a real date.')
  .refine(
    value => value >= FIRST_DAY && value <= LAST_DAY,
    'Choose a date between 1900 and 2999.',
  );

/** Always UTC with milliseconds once parsed, so that instants compare as strings. */
export const instant = z.iso
  .datetime({ offset: true })
  // The range is a year narrower than that of days, so the instant's day is valid in every time zone.
  .refine(value => value >= '1901' && value <= LAST_DAY, { abort: true })
  .overwrite(value =>
    Number.isNaN(Date.parse(value)) ? value : new Date(value).toISOString(),
  );

export function paragraph(label: string, limit: number): z.ZodString {
  return z
    .string(`Enter the ${label}.`)
    .trim()
    .max(limit, `Keep the ${label} to ${limit} characters or fewer.`)
    .regex(PRINTABLE, `Remove the invisible characters from the ${label}.`);
}

export function optionalLine(label: string, limit: number): z.ZodString {
  return paragraph(label, limit).overwrite(text =>
    text.replace(/[\r\n\t]+/g, ' '),
  );
}

export function line(label: string, limit: number): z.ZodString {
  return optionalLine(label, limit).min(1, `Enter the ${label}.`);
}

export function wholeNumber(min: number, max: number): z.ZodInt {
  const message = `Enter a whole number from ${min} to ${max}.`;
  return z.int(message).min(min, message).max(max, message);
}

export const amountCents = z
  .int('The amount must be a whole number of cents.')
  .min(0, 'The amount cannot be negative.')
  .max(MAX_AMOUNT_CENTS, 'That amount is too large.');

export const zip = z
  .string('A ZIP code is 5 digits.')
  .trim()
  .regex(/^\d{5}$/, 'A ZIP code is 5 digits.');

/** An empty field means none. */
export const optionalZip = z.preprocess(
  typed => (typeof typed === 'string' && !typed.trim() ? null : typed),
  zip.nullable(),
);

export const currency = z
  .string('Choose a currency.')
  .trim()
  .toUpperCase()
  .refine(code => currencyCodes.has(code), 'Choose a currency, such as USD.');

export const displayName = line('name', 40);

export const email = z
  .string('Enter your email address.')
  .trim()
  .toLowerCase()
  .max(254, 'That email address is too long.')
  .pipe(z.email('Enter an email address such as sam@example.com.'));

/** Turns a check that throws on bad input into a predicate for zod's `refine`. */
export function passes(
  check: (value: string) => unknown,
): (value: string) => boolean {
  return value => {
    try {
      return check(value) !== false;
    } catch {
      return false;
    }
  };
}
