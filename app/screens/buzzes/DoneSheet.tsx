import { costOfDone } from '@household/core/rules/costs';
import { type Buzz, editableFields } from '@household/core/models/records';
import { randomUUID } from 'expo-crypto';
import { type ReactNode, useState } from 'react';
import { FormProvider, useWatch } from 'react-hook-form';
import { Text } from 'react-native';
import * as z from 'zod';
import Button from '../../components/Button';
import AmountField, {
  optionalTypedAmount,
} from '../../components/forms/AmountField';
import FormProblem from '../../components/forms/FormProblem';
import ItemField from '../../components/forms/ItemField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import Sheet from '../../components/Sheet';
import { today } from '../../hooks/clock';
import { showDoneSheet, useDoneSheet } from '../../context/doneSheet';
import {
  useHousehold,
  useMemberName,
  useMembers,
  useMoney,
  useRecord,
} from '../../hooks/household';
import { useBuzzSteps } from '../../hooks/useBuzzSteps';
import { useTheme } from '../../styles/theme';
import { showToast } from '../../utils/toasts';

const doneForm = z.object({
  costCents: optionalTypedAmount,
  itemId: editableFields.cost.shape.itemId,
});

const close = (): void => showDoneSheet(null);

function DoneForm({ buzz }: { buzz: Buzz }): ReactNode {
  const { type } = useTheme();
  const { userId, act, put } = useHousehold();
  const nameOf = useMemberName();
  const money = useMoney();
  const senderStays = useMembers().some(
    member => member.userId === buzz.senderId && member.userId !== userId,
  );
  const [costId] = useState(randomUUID);
  const { methods, submit } = useCheckedForm(doneForm, {
    costCents: '',
    itemId: buzz.itemId,
  });
  const hasCost = Boolean(
    useWatch({ control: methods.control, name: 'costCents' }).trim(),
  );
  const stillMine =
    useBuzzSteps(buzz)('finish') || methods.formState.isSubmitting;

  const finish = (): Promise<void> =>
    submit(async values => {
      await act('finishBuzz', buzz.id, { ...values, costId });
      close();
      const { costCents } = values;
      const detail = [
        costCents !== null && `${money(costCents)} added to Costs.`,
        senderStays && `${nameOf(buzz.senderId)} will be told.`,
      ]
        .filter(Boolean)
        .join(' ');
      // A buzz to oneself is confirmed by its notification.
      if (detail || buzz.senderId !== userId)
        void showToast({ tone: 'news', title: `Done: ${buzz.title}`, detail });
    });
  const keepCost = (): Promise<void> =>
    submit(async values => {
      const cost = costOfDone({ ...values, date: today() }, buzz);
      if (cost) await put('cost', costId, cost);
      close();
    });

  return (
    <FormProvider {...methods}>
      <Sheet title="All done?" onClose={close} holdOpen={hasCost}>
        <Text numberOfLines={3} style={[type.name, type.centred]}>
          {buzz.title}
        </Text>
        <AmountField
          name="costCents"
          label="Cost (optional)"
          note="Leave it empty if it cost nothing."
          onSubmitEditing={stillMine ? finish : undefined}
        />
        {hasCost && <ItemField />}
        <FormProblem />
        {stillMine ? (
          <Button label="Mark done" onPress={finish} />
        ) : (
          <>
            <Text role="alert" style={type.problem}>
              This buzz was cancelled, reassigned or finished meanwhile.
            </Text>
            {hasCost && <Button label="Keep the cost" onPress={keepCost} />}
          </>
        )}
      </Sheet>
    </FormProvider>
  );
}

export default function DoneSheet(): ReactNode {
  const buzz = useRecord(
    'buzz',
    useDoneSheet(state => state.buzzId),
  );
  return buzz && <DoneForm key={buzz.id} buzz={buzz} />;
}
