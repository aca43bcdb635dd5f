import { sheetRow } from '@household/core/models/importing';
import { memoize } from 'es-toolkit/function/memoize';
import { pickBy } from 'es-toolkit/object/pickBy';
import type { ReactNode } from 'react';
import AmountField, {
  typedAmount,
  useAmountText,
} from '../../components/forms/AmountField';
import DayField from '../../components/forms/DayField';
import FormSheet from '../../components/forms/FormSheet';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import Notice from '../../components/Notice';
import type { Correction, ReviewRow } from '../../data/importing/review';
import { useHouseholdRecord } from '../../hooks/household';

const schemaFor = memoize((currency: string) =>
  sheetRow
    .pick({
      date: true,
      description: true,
      name: true,
      provider: true,
      providerPhone: true,
      notes: true,
    })
    .extend({ amountCents: typedAmount(currency) }),
);

interface Props {
  row: ReviewRow;
  /** Where the row is in the file. */
  place: string;
  onCorrect: (correction: Correction) => void;
  onClose: () => void;
}

/** Edits one row of the preview. Nothing is stored until the import is saved. */
export default function CorrectionSheet({
  row,
  place,
  onCorrect,
  onClose,
}: Props): ReactNode {
  const { currency } = useHouseholdRecord();
  const amountText = useAmountText();
  const { description, name, provider, providerPhone, notes, problem } = row;
  const { methods, onSubmit } = useCheckedForm(
    schemaFor(currency),
    {
      date: row.date ?? '',
      amountCents: row.amountCents === null ? '' : amountText(row.amountCents),
      description,
      name,
      provider,
      providerPhone,
      notes,
    },
    place,
  );
  const save = onSubmit(async values =>
    onCorrect(pickBy(values, (value, field) => value !== row[field])),
  );
  return (
    <FormSheet
      title={place}
      methods={methods}
      onClose={onClose}
      button={{ label: 'Use this row', onPress: save }}
    >
      {problem && (
        <Notice
          icon="alert-circle"
          tone="orange"
          title={problem.words}
          text={problem.message}
        />
      )}
      <DayField name="date" label="Date" />
      <AmountField name="amountCents" label="Amount" onSubmitEditing={save} />
      <TextField name="description" label="Description" />
      <TextField name="name" label="Item (optional)" />
      {provider ? <TextField name="provider" label="Who did the work" /> : null}
      {providerPhone ? (
        <TextField name="providerPhone" label="Their phone" inputMode="tel" />
      ) : null}
      <TextField name="notes" label="Notes (optional)" multiline />
    </FormSheet>
  );
}
