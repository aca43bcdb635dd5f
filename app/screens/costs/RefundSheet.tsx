import type { Cost } from '@household/core/models/records';
import { paidCentsOf } from '@household/core/rules/costs/costTotals';
import type { ReactNode } from 'react';
import { Text } from 'react-native';
import * as z from 'zod';
import AmountField, {
  typedAmount,
  useAmountText,
} from '../../components/forms/AmountField';
import FormSheet from '../../components/forms/FormSheet';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import {
  useHousehold,
  useHouseholdRecord,
  useMoney,
} from '../../hooks/household';
import { useTheme } from '../../styles/theme';

interface Props {
  cost: Cost;
  onClose: () => void;
}

/** Sets how much of a cost came back. The cost's amount drops by as much, so what was paid stays the same. */
export default function RefundSheet({ cost, onClose }: Props): ReactNode {
  const { type } = useTheme();
  const { put } = useHousehold();
  const { currency } = useHouseholdRecord();
  const money = useMoney();
  const amountText = useAmountText();
  const paidCents = paidCentsOf(cost);
  const schema = z.object({
    refundedCents: typedAmount(
      currency,
      'Type the refund without a minus sign.',
    ).refine(
      cents => cents <= paidCents,
      `That is more than the ${money(paidCents)} that was paid.`,
    ),
  });
  const { methods, onSubmit } = useCheckedForm(schema, {
    refundedCents: cost.refundedCents ? amountText(cost.refundedCents) : '',
  });
  const save = onSubmit(async ({ refundedCents }) => {
    await put('cost', cost.id, { refundedCents });
    onClose();
  });
  const advice = cost.refundedCents
    ? `${money(cost.refundedCents)} has come back so far. Enter the new total, or 0 to remove the refund.`
    : 'What came back, from a warranty or an insurer, is taken off every total.';

  return (
    <FormSheet
      methods={methods}
      title="Refund"
      onClose={onClose}
      button={{ label: 'Save', onPress: save }}
    >
      <Text style={[type.body, type.centred]}>
        {money(paidCents)} was paid. {advice}
      </Text>
      <AmountField
        name="refundedCents"
        label="Amount refunded"
        autoFocus
        onSubmitEditing={save}
      />
    </FormSheet>
  );
}
