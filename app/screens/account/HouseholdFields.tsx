import type { ReactNode } from 'react';
import CurrencyField from '../../components/forms/CurrencyField';
import TextField from '../../components/forms/TextField';

export default function HouseholdFields({
  onSubmit,
}: {
  onSubmit?: () => unknown;
}): ReactNode {
  return (
    <>
      <TextField
        name="name"
        label="Household name"
        placeholder="Maple Street"
        autoCapitalize="words"
      />
      <TextField
        name="zip"
        label="ZIP code (optional)"
        note="For a warning before a hard freeze."
        inputMode="numeric"
        autoComplete="postal-code"
        onSubmitEditing={onSubmit}
      />
      <CurrencyField />
    </>
  );
}
