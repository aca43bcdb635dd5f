import { editableAmount, parseAmount } from '@household/core/rules/money';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import * as z from 'zod';
import { useHouseholdRecord, useMoney } from '../../hooks/household';
import { locale } from '../../utils/deviceLocale';
import type { FieldProps } from './Field';
import TextField from './TextField';

function toCents(text: string, context: z.RefinementCtx): number {
  const parsed = parseAmount(text, locale);
  if ('cents' in parsed) return parsed.cents;
  context.addIssue(parsed.error);
  return z.NEVER;
}

/** The schemas for an `AmountField`: typed text in, cents out. */
export const typedAmount = z.string().transform(toCents);
export const optionalTypedAmount = z
  .string()
  .transform((text, context) => (text.trim() ? toCents(text, context) : null));

/** Gives a function that turns stored cents into the field's text. */
export function useAmountText(): (cents: number) => string {
  const { currency } = useHouseholdRecord();
  return cents => editableAmount(cents, currency, locale);
}

/** Shows what it understood as it is typed. */
export default function AmountField({
  name,
  label,
  note,
  ...input
}: FieldProps &
  Pick<TextInputProps, 'autoFocus' | 'onSubmitEditing'>): ReactNode {
  const money = useMoney();
  const parsed = parseAmount(
    useWatch<Record<string, string>>({ name }),
    locale,
  );
  return (
    <TextField
      name={name}
      label={label}
      note={'cents' in parsed ? money(parsed.cents) : note}
      {...input}
      inputMode="decimal"
      autoComplete="off"
      autoCorrect={false}
    />
  );
}
