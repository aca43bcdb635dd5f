import { currencyCodes } from '@household/core/models/currencies';
import { optionalZip } from '@household/core/models/fields';
import { editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import PickerField from '../../components/forms/PickerField';
import RecordEditor from '../../components/forms/RecordEditor';
import { useHouseholdRecord } from '../../hooks/household';
import HouseholdFields from '../account/HouseholdFields';

const householdForm = editableFields.household
  .pick({ name: true, currency: true })
  .extend({ zip: optionalZip });

const currencies = [...currencyCodes].map(code => ({
  value: code,
  label: code,
}));

export default function HouseholdEditor(): ReactNode {
  const { id, name, zip, currency } = useHouseholdRecord();
  return (
    <RecordEditor
      type="household"
      id={id}
      schema={householdForm}
      initial={() => ({ name, zip: zip ?? '', currency })}
    >
      <HouseholdFields />
      <PickerField
        name="currency"
        label="Currency"
        note="Only the symbol changes. Amounts are not converted."
        choices={currencies}
      />
    </RecordEditor>
  );
}
