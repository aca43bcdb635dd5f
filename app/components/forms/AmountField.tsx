import {
  editableAmount,
  NEGATIVE_AMOUNT,
  parseAmount,
} from '@household/core/rules/money';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import * as z from 'zod';
import { useHouseholdRecord, useMoney } from '../../hooks/household';
import { locale } from '../../utils/deviceLocale';
import type { FieldProps } from './Field';
import TextField from './TextField';

/** The error for a negative cost, which is how people first try to enter a refund. */
export const NEGATIVE_COST = `${NEGATIVE_AMOUNT} If money came back, open the cost that it was for and tap “Record a refund”.`;

/**
 * Returns the schema for an `AmountField`, which parses typed text into cents. Zod compiles a form's schema on
 * first use, so callers memoise theirs by currency.
 */
export function typedAmount(
  currency: string,
  ifNegative = NEGATIVE_AMOUNT,
): z.ZodType<number, string> {
  return z.string().transform((text, context) => {
    const parsed = parseAmount(text, locale, currency);
    if ('cents' in parsed) return parsed.cents;
    context.addIssue(
      parsed.error === NEGATIVE_AMOUNT ? ifNegative : parsed.error,
    );
    return z.NEVER;
  });
}

/** An empty field means no amount. */
export function optionalTypedAmount(
  currency: string,
  ifNegative?: string,
): z.ZodType<number | null, string> {
  return z
    .string()
    .transform(text => text.trim() || null)
    .pipe(typedAmount(currency, ifNegative).nullable());
}

/** Returns a function that formats stored cents as the field's text. */
export function useAmountText(): (cents: number) => string {
  const { currency } = useHouseholdRecord();
  return cents => editableAmount(cents, currency, locale);
}

/** A text field for money. The parsed amount shows beneath the field while the member types. */
export default function AmountField({
  name,
  label,
  note,
  ...input
}: FieldProps &
  Pick<TextInputProps, 'autoFocus' | 'onSubmitEditing'>): ReactNode {
  const money = useMoney();
  const { currency } = useHouseholdRecord();
  const parsed = parseAmount(
    useWatch<Record<string, string>>({ name }),
    locale,
    currency,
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
