import { parseAmount } from '@household/core/rules/money';
import type { ReactNode } from 'react';
import type { TextInputProps } from 'react-native';
import * as z from 'zod';
import { locale } from '../../utils/deviceLocale';
import type { FieldProps } from './Field';
import TextField from './TextField';

/** Uses the money parser, so that "1,000" and "3.0" are read as they are in an amount field. */
function toNumber(text: string): number {
  const parsed = parseAmount(text, locale);
  return 'cents' in parsed ? parsed.cents / 100 : NaN;
}

/** The schema for a `WholeNumberField`. It parses the typed text and checks the number against `range`. */
export function typedWholeNumber(range: z.ZodInt): z.ZodType<number, string> {
  return z.string().transform(toNumber).pipe(range);
}

export default function WholeNumberField(
  field: FieldProps & Pick<TextInputProps, 'onKeyPress'>,
): ReactNode {
  return (
    <TextField
      {...field}
      inputMode="numeric"
      autoComplete="off"
      selectTextOnFocus
    />
  );
}
