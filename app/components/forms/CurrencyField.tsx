import { currencyCodes } from '@household/core/models/currencies';
import { currencyName } from '@household/core/rules/costs/currencyWords';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import type { Choice } from '../../data/looks';
import { sortedByText } from '../../data/sorting';
import PickerField from './PickerField';

const nameOf = (code: string): string => upperFirst(currencyName(code));

const listChoices = (): Choice<string>[] =>
  sortedByText(
    [...currencyCodes].map(code => ({
      value: code,
      label: nameOf(code),
      detail: code,
    })),
    choice => choice.label,
  );

export default function CurrencyField(): ReactNode {
  const code = useWatch<Record<string, string>>({ name: 'currency' });
  return (
    <PickerField
      name="currency"
      label="Currency"
      note="For repair costs. Changing it converts no amounts."
      chosen={`${nameOf(code)} (${code})`}
      listChoices={listChoices}
    />
  );
}
