import { optionalZip } from '@household/core/models/fields';
import { editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import RecordEditor from '../../components/forms/RecordEditor';
import { useHouseholdRecord } from '../../hooks/household';
import HouseholdFields from '../account/HouseholdFields';

const householdForm = editableFields.household
  .pick({ name: true, currency: true })
  .extend({ zip: optionalZip });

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
    </RecordEditor>
  );
}
