import {
  editableFields,
  type Item,
  itemCategory,
} from '@household/core/models/records';
import { TRASH_DAYS } from '@household/core/models/trash';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { memoize } from 'es-toolkit/function/memoize';
import { type ReactNode, useState } from 'react';
import type * as z from 'zod';
import AmountField, {
  optionalTypedAmount,
  useAmountText,
} from '../../components/forms/AmountField';
import ChipsField from '../../components/forms/ChipsField';
import DayField from '../../components/forms/DayField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import { confirmDelete } from '../../context/confirmation';
import {
  useHousehold,
  useHouseholdRecord,
  useRecord,
} from '../../hooks/household';
import { categoryChoices } from '../../data/items';
import { counted } from '../../data/wording';
import type { ScreenProps } from '../routes';
import { useRetire } from './Retirement';
import { useOfferMerge } from './useMerge';

const itemForm = memoize((currency: string) =>
  editableFields.item
    .omit({ retiredOn: true })
    .extend({ priceCents: optionalTypedAmount(currency) })
    .refine(
      ({ purchaseDate, warrantyEnds }) =>
        !purchaseDate || !warrantyEnds || purchaseDate <= warrantyEnds,
      { path: ['warrantyEnds'], error: 'Choose a day after the purchase.' },
    ),
);

const asPrinted = { autoCapitalize: 'characters', autoCorrect: false } as const;

function deleteWarning(records: RecordReader, id: string): string {
  const files = records.children('attachment', id).length;
  const costs = records.children('cost', id).length;
  return [
    files > 0 && `Its ${counted(files, 'attachment')} will be deleted too.`,
    costs > 0 &&
      `Its ${counted(costs, 'cost')} will lose its name and category, and count under “No item”. No yearly total changes.`,
    'Its checkups, parts and buzzes stay.',
    `You can restore it for ${TRASH_DAYS} days.`,
  ]
    .filter(Boolean)
    .join(' ');
}

export default function ItemEditor({
  route,
  navigation,
}: ScreenProps<'ItemEditor'>): ReactNode {
  const { id, category } = route.params ?? {};
  const schema = itemForm(useHouseholdRecord().currency);
  const amountText = useAmountText();
  const retire = useRetire();
  const stored = useRecord('item', id);
  const { sync } = useHousehold();

  const initial = (item?: Item): z.input<typeof schema> => ({
    name: item?.name ?? '',
    category: item?.category ?? itemCategory.catch('home').parse(category),
    make: item?.make ?? '',
    modelNumber: item?.modelNumber ?? '',
    serial: item?.serial ?? '',
    purchaseDate: item?.purchaseDate ?? null,
    priceCents:
      typeof item?.priceCents === 'number' ? amountText(item.priceCents) : '',
    warrantyEnds: item?.warrantyEnds ?? null,
    notes: item?.notes ?? '',
  });

  const offerRetiring = (item: Item): Promise<boolean> =>
    confirmDelete('item', deleteWarning(sync.records, item.id), {
      label: 'Retire it, and keep its history',
      onPress: () => retire(item).then(() => navigation.goBack()),
    });

  const offerMerge = useOfferMerge();
  const [formerName] = useState(stored?.name ?? '');
  const afterEdit = (savedId: string): void => {
    navigation.goBack();
    offerMerge(savedId, formerName);
  };

  return (
    <RecordEditor
      type="item"
      id={id}
      schema={schema}
      initial={initial}
      confirmDelete={
        stored && !stored.retiredOn ? () => offerRetiring(stored) : undefined
      }
      page="ItemDetail"
      afterSave={afterEdit}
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
      <AmountField name="priceCents" label="Price (optional)" />
      <DayField name="warrantyEnds" label="Warranty ends" optional />
      <TextField name="notes" label="Notes (optional)" multiline />
    </RecordEditor>
  );
}
