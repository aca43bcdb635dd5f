import type { Buzz } from '@household/core/models/records';
import { costOfDone } from '@household/core/rules/costs/costs';
import { memo, type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { Text } from 'react-native';
import AmountField from '../../components/forms/AmountField';
import DayField from '../../components/forms/DayField';
import FormSheet from '../../components/forms/FormSheet';
import ItemField from '../../components/forms/ItemField';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import { showDoneSheet, useDoneSheet } from '../../context/doneSheet';
import { today } from '../../hooks/clock';
import {
  useHousehold,
  useHouseholdRecord,
  useMemberName,
  useMembers,
  useMoney,
  useRecord,
} from '../../hooks/household';
import { useBuzzSteps } from '../../hooks/useBuzzSteps';
import { useKeepCost } from '../../hooks/useKeepCost';
import { useTheme } from '../../styles/theme';
import { newId } from '../../utils/newId';
import { showToast } from '../../interaction/toasts';
import { usePickedFiles } from '../attachments/usePickedFiles';
import { confirmFutureDate } from '../costs/confirmFutureDate';
import MoreCostFields from '../costs/MoreCostFields';
import { bodyOfDone, doneForm } from './doneForm';

const TOO_LATE = 'This buzz was cancelled, reassigned or finished meanwhile.';

const close = (): void => showDoneSheet(null);

interface Props {
  buzz: Buzz;
  /** Freezes the `buzz` prop at the given value. Calling it with no argument unfreezes the prop. */
  hold: (buzz?: Buzz) => void;
}

function DoneForm({ buzz, hold }: Props): ReactNode {
  const { type } = useTheme();
  const { userId, act } = useHousehold();
  const saveCost = useKeepCost();
  const nameOf = useMemberName();
  const money = useMoney();
  const senderStays = useMembers().some(
    member => member.userId === buzz.senderId,
  );
  const [costId] = useState(newId);
  const files = usePickedFiles('cost');
  const { currency } = useHouseholdRecord();
  const { methods, onSubmit } = useCheckedForm(doneForm(currency), {
    costCents: '',
    itemId: buzz.itemId,
    provider: '',
    providerPhone: '',
    description: '',
    date: today(),
    paidBy: userId,
    notes: '',
  });
  const typed = useWatch({
    control: methods.control,
    name: ['costCents', 'description', 'provider', 'providerPhone', 'notes'],
  });
  const hasCost = files.picked.length > 0 || typed.some(text => text.trim());
  const stillMine = useBuzzSteps(buzz)('finish');

  /**
   * Shows an error and returns true if details were entered without an amount, since no cost would be created
   * to hold them.
   */
  const lacksAmount = (costCents: number | null): boolean => {
    if (costCents !== null || !hasCost) return false;
    methods.setError('costCents', {
      message: 'Enter an amount to keep these details. It can be 0.',
    });
    return true;
  };
  const finish = onSubmit(async values => {
    const { costCents } = values;
    if (lacksAmount(costCents) || !(await confirmFutureDate(values))) return;
    hold(buzz);
    try {
      await act('finishBuzz', buzz.id, { ...bodyOfDone(values), costId });
      await files.attachTo(costId);
      close();
    } finally {
      hold();
    }
    // Finishing a buzz to oneself needs no toast, since there is nobody to tell.
    if (buzz.senderId === userId) return;
    const detail = [
      costCents !== null && `${money(costCents)} added to Costs.`,
      senderStays && `${nameOf(buzz.senderId)} will be told.`,
    ]
      .filter(Boolean)
      .join(' ');
    showToast({ tone: 'news', title: `Done: ${buzz.title}`, detail });
  });

  const keepCost = onSubmit(async values => {
    const cost = costOfDone(bodyOfDone(values), buzz);
    if (lacksAmount(values.costCents) || !cost) return;
    if (!(await saveCost(costId, cost))) return;
    await files.attachTo(costId);
    close();
  });

  return (
    <FormSheet
      methods={methods}
      title="All done?"
      onClose={close}
      holdOpen={hasCost}
      conflict={stillMine ? undefined : TOO_LATE}
      button={
        stillMine
          ? { label: 'Mark done', onPress: finish }
          : hasCost && { label: 'Keep the cost', onPress: keepCost }
      }
    >
      <Text numberOfLines={3} style={[type.name, type.centred]}>
        {buzz.title}
      </Text>
      <AmountField
        name="costCents"
        label="Cost (optional)"
        note="Leave it empty if it cost nothing."
        onSubmitEditing={stillMine ? finish : undefined}
      />
      {hasCost && (
        <>
          <TextField
            name="description"
            label="Description"
            placeholder="What was repaired?"
            note="Left empty, it is the buzz’s title."
          />
          <ItemField withWarranty buzzTitle={buzz.title} />
        </>
      )}
      <MoreCostFields files={files} hidesButton={!hasCost}>
        <DayField name="date" label="Date" />
      </MoreCostFields>
    </FormSheet>
  );
}

const KeptDoneForm = memo(DoneForm);

export default function DoneSheet(): ReactNode {
  const buzz = useRecord(
    'buzz',
    useDoneSheet(state => state.buzzId),
  );
  // While the sheet saves its own Done, it keeps showing the buzz as it was. Otherwise it would warn that the
  // buzz was finished meanwhile.
  const [held, hold] = useState<Buzz>();
  const shown = held?.id === buzz?.id ? held : buzz;
  return shown && <KeptDoneForm key={shown.id} buzz={shown} hold={hold} />;
}
