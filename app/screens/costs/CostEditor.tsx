import { type Cost, editableFields } from '@household/core/models/records';
import { paidCentsOf } from '@household/core/rules/costs/costTotals';
import { memoize } from 'es-toolkit/function/memoize';
import type { ReactNode } from 'react';
import type * as z from 'zod';
import AmountField, {
  NEGATIVE_COST,
  typedAmount,
  useAmountText,
} from '../../components/forms/AmountField';
import DayField from '../../components/forms/DayField';
import ItemField from '../../components/forms/ItemField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { itemOfFirstCost } from '../../data/costs';
import { formatDay } from '../../data/dates';
import { today } from '../../hooks/clock';
import {
  useHousehold,
  useHouseholdRecord,
  useMoney,
  useRecord,
} from '../../hooks/household';
import { showToast } from '../../interaction/toasts';
import { usePickedFiles } from '../attachments/usePickedFiles';
import type { ScreenProps } from '../routes';
import { confirmFutureDate } from './confirmFutureDate';
import MoreCostFields from './MoreCostFields';

const costForm = memoize((currency: string) =>
  editableFields.cost
    .omit({ refundedCents: true })
    .extend({ amountCents: typedAmount(currency, NEGATIVE_COST) }),
);

/** The form for a refunded cost. Its field shows what was paid, and the refund is taken off again on saving. */
function refundedCostForm(
  currency: string,
  refundedCents: number,
): ReturnType<typeof costForm> {
  return costForm(currency).extend({
    amountCents: typedAmount(currency)
      .refine(
        paid => paid >= refundedCents,
        'That is less than the refund. Change the refund first.',
      )
      .transform(paid => paid - refundedCents),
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
  const { currency } = useHouseholdRecord();
  const refundedCents = useRecord('cost', id)?.refundedCents;
  const schema = refundedCents
    ? refundedCostForm(currency, refundedCents)
    : costForm(currency);
  const files = usePickedFiles('cost', id);
  const buzz = useRecord('buzz', buzzId);
  const checkup = useRecord('checkup', checkupId);
  const cause = buzz ?? checkup;

  const initial = (cost?: Cost): z.input<typeof schema> =>
    cost
      ? {
          ...editableFields.cost.parse(cost),
          amountCents: amountText(paidCentsOf(cost)),
        }
      : {
          amountCents: '',
          description: cause?.title ?? '',
          date: today(),
          itemId:
            (buzz && itemOfFirstCost(buzz.id, sync.records.all('cost'))) ??
            cause?.itemId ??
            itemId ??
            null,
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
    showToast({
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
      <AmountField
        name="amountCents"
        label={refundedCents ? 'Amount paid, before the refund' : 'Amount'}
        autoFocus={!id}
      />
      <TextField
        name="description"
        label="Description"
        placeholder="What was repaired?"
      />
      <DayField name="date" label="Date" />
      <ItemField withWarranty buzzTitle={buzz?.title} />
      <MoreCostFields files={files} startsUnfolded={Boolean(id)} />
    </RecordEditor>
  );
}
