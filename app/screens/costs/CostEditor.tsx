import { type Cost, editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import type * as z from 'zod';
import BuzzRow from '../../components/BuzzRow';
import Card from '../../components/Card';
import AmountField, {
  typedAmount,
  useAmountText,
} from '../../components/forms/AmountField';
import DayField from '../../components/forms/DayField';
import ItemField from '../../components/forms/ItemField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { today } from '../../hooks/clock';
import { useRecord } from '../../hooks/household';
import type { ScreenProps } from '../routes';

const costForm = editableFields.cost
  .omit({ paidBy: true, provider: true, providerPhone: true, notes: true })
  .extend({ amountCents: typedAmount });

export default function CostEditor({
  route,
}: ScreenProps<'CostEditor'>): ReactNode {
  const { id, itemId = null, buzzId, checkupId } = route.params ?? {};
  const amountText = useAmountText();
  const stored = useRecord('cost', id);
  const buzz = useRecord('buzz', stored?.buzzId ?? buzzId);
  const checkup = useRecord('checkup', checkupId);
  const cause = buzz ?? checkup;

  const initial = (cost?: Cost): z.input<typeof costForm> =>
    cost
      ? {
          ...editableFields.cost.parse(cost),
          amountCents: amountText(cost.amountCents),
        }
      : {
          amountCents: '',
          description: cause?.title ?? '',
          date: today(),
          itemId: cause?.itemId ?? itemId,
          buzzId: buzz?.id ?? null,
        };

  if (buzzId && !buzz) return <MissingRecord title="New cost" />;
  return (
    <RecordEditor
      type="cost"
      id={id}
      schema={costForm}
      initial={initial}
      deleteWarning="It will be taken out of every total, for everyone in the household."
    >
      <AmountField name="amountCents" label="Amount" autoFocus={!id} />
      <TextField
        name="description"
        label="Description"
        placeholder="What was repaired?"
      />
      <DayField name="date" label="Date" />
      <ItemField />
      {id && buzz ? (
        <Card title="From a buzz">
          <BuzzRow buzz={buzz} />
        </Card>
      ) : null}
    </RecordEditor>
  );
}
