import { type Cost, editableFields } from '@household/core/models/records';
import { memoize } from 'es-toolkit/function/memoize';
import { type ReactNode, useState } from 'react';
import type * as z from 'zod';
import Button from '../../components/Button';
import AmountField, {
  typedAmount,
  useAmountText,
} from '../../components/forms/AmountField';
import DayField from '../../components/forms/DayField';
import ItemField from '../../components/forms/ItemField';
import MemberField from '../../components/forms/MemberField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { confirmFirst } from '../../context/confirmation';
import { formatDay } from '../../data/dates';
import { today } from '../../hooks/clock';
import {
  useHousehold,
  useHouseholdRecord,
  useMoney,
  useRecord,
} from '../../hooks/household';
import { showToast } from '../../interaction/toasts';
import FilesField from '../attachments/FilesField';
import { usePickedFiles } from '../attachments/usePickedFiles';
import type { ScreenProps } from '../routes';
import ProviderFields from './ProviderFields';

const costForm = memoize((currency: string) =>
  editableFields.cost.extend({ amountCents: typedAmount(currency) }),
);

/** Asks before saving a future date, because a mistyped year would silently move the cost out of this year's total. */
async function confirmFutureDate({
  date,
}: {
  date?: string;
}): Promise<boolean> {
  if (!date || date <= today()) return true;
  return confirmFirst({
    title: 'Save a cost in the future?',
    message: `It is dated ${formatDay(date)}.`,
    yes: 'Save anyway',
    no: 'Change the date',
    harmless: true,
  });
}

export default function CostEditor({
  route,
  navigation,
}: ScreenProps<'CostEditor'>): ReactNode {
  const { id, itemId, buzzId, checkupId } = route.params ?? {};
  const { userId, sync } = useHousehold();
  const money = useMoney();
  const amountText = useAmountText();
  const schema = costForm(useHouseholdRecord().currency);
  const files = usePickedFiles('cost', id);
  const buzz = useRecord('buzz', buzzId);
  const checkup = useRecord('checkup', checkupId);
  const cause = buzz ?? checkup;
  const [isUnfolded, setIsUnfolded] = useState(Boolean(id));

  const initial = (cost?: Cost): z.input<typeof schema> =>
    cost
      ? {
          ...editableFields.cost.parse(cost),
          amountCents: amountText(cost.amountCents),
        }
      : {
          amountCents: '',
          description: cause?.title ?? '',
          date: today(),
          itemId: cause?.itemId ?? itemId ?? null,
          buzzId: buzz?.id ?? null,
          paidBy: userId,
          provider: '',
          providerPhone: '',
          notes: '',
        };

  const confirmSaved = (savedId: string): void => {
    navigation.goBack();
    const cost = sync.records.get('cost', savedId);
    if (!cost) return;
    const another = {
      label: 'Add another',
      onPress: () => navigation.navigate('CostEditor', { itemId, buzzId }),
    };
    void showToast({
      tone: 'news',
      about: savedId,
      title: `Saved: ${cost.description}`,
      detail: `${money(cost.amountCents)} · ${formatDay(cost.date)}`,
      action: id ? undefined : another,
    });
  };

  if (buzzId && !buzz) return <MissingRecord title="New cost" />;
  return (
    <RecordEditor
      type="cost"
      id={id}
      schema={schema}
      initial={initial}
      files={files}
      confirmSave={confirmFutureDate}
      afterSave={confirmSaved}
    >
      <AmountField name="amountCents" label="Amount" autoFocus={!id} />
      <TextField
        name="description"
        label="Description"
        placeholder="What was repaired?"
      />
      <DayField name="date" label="Date" />
      <ItemField withWarranty />
      {isUnfolded ? (
        <>
          <FilesField files={files} />
          <ProviderFields />
          <MemberField name="paidBy" label="Paid by" nobody="Not recorded" />
          <TextField name="notes" label="Notes (optional)" multiline />
        </>
      ) : (
        <Button
          look="quiet"
          icon="chevron-down"
          label="Receipts, notes and more"
          onPress={() => setIsUnfolded(true)}
        />
      )}
    </RecordEditor>
  );
}
