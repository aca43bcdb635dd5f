import {
  editableFields,
  type FieldsOf,
  type Item,
} from '@household/core/models/records';
import type { ReactNode } from 'react';
import ChipsField from '../../components/forms/ChipsField';
import DayField from '../../components/forms/DayField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import { useRecords, useSyncState } from '../../hooks/household';
import { categoryChoices } from '../../data/items';
import { counted } from '../../data/wording';
import type { ScreenProps } from '../routes';

const initial = (item?: Item): FieldsOf<'item'> => ({
  name: item?.name ?? '',
  category: item?.category ?? 'home',
  make: item?.make ?? '',
  modelNumber: item?.modelNumber ?? '',
  serial: item?.serial ?? '',
  purchaseDate: item?.purchaseDate ?? null,
  priceCents: item?.priceCents ?? null,
  warrantyEnds: item?.warrantyEnds ?? null,
  retiredOn: item?.retiredOn ?? null,
  notes: item?.notes ?? '',
});

const asPrinted = { autoCapitalize: 'characters', autoCorrect: false } as const;

function deleteWarning(attachments: number): string {
  const stays =
    'Its costs, checkups, parts and buzzes stay, so no yearly total changes.';
  return attachments > 0
    ? `Its ${counted(attachments, 'attachment')} will be deleted too. ${stays}`
    : stays;
}

export default function ItemEditor({
  route,
  navigation,
}: ScreenProps<'ItemEditor'>): ReactNode {
  const id = route.params?.id;
  const canCount = useSyncState(state => state.historyLoaded);
  const attachments = useRecords(records =>
    id ? records.children('attachment', id).length : 0,
  );
  return (
    <RecordEditor
      type="item"
      id={id}
      schema={editableFields.item}
      initial={initial}
      deleteWarning={canCount ? deleteWarning(attachments) : undefined}
      afterSave={
        id
          ? undefined
          : saved => navigation.replace('ItemDetail', { id: saved })
      }
      afterDelete={() => navigation.popTo('Tabs', { screen: 'Stuff' })}
    >
      <TextField
        name="name"
        label="Name"
        placeholder="Dishwasher"
        autoFocus={!id}
      />
      <ChipsField name="category" label="Category" choices={categoryChoices} />
      <TextField name="make" label="Make (optional)" autoCapitalize="words" />
      <TextField
        name="modelNumber"
        label="Model number (optional)"
        {...asPrinted}
      />
      <TextField
        name="serial"
        label="Serial number (optional)"
        {...asPrinted}
      />
      <DayField name="purchaseDate" label="Purchase date" optional />
      <TextField name="notes" label="Notes (optional)" multiline />
    </RecordEditor>
  );
}
