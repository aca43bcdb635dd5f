import type { ChoreRule } from '@household/core/models/records';
import {
  turnsAfterEdit,
  whoseTurn,
} from '@household/core/rules/routines/rotation';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import Chips from '../../components/Chips';
import Field from '../../components/forms/Field';
import { useMemberName } from '../../hooks/household';

interface Props {
  chore: ChoreRule;
  /**
   * The member picked to go next. Without one, the field shows who will be next under the edited
   * rotation.
   */
  pickedId?: string;
  onPick: (userId: string) => void;
}

export default function NextTurnField({
  chore,
  pickedId,
  onPick,
}: Props): ReactNode {
  const nameOf = useMemberName();
  const rotation = useWatch<ChoreRule, 'rotation'>({ name: 'rotation' });
  const nextId =
    rotation.find(userId => userId === pickedId) ??
    whoseTurn(turnsAfterEdit(chore, rotation));
  if (!nextId || rotation.length < 2) return null;
  return (
    <Field label="Next turn">
      <Chips
        name="Next turn"
        choices={rotation.map(value => ({ value, label: nameOf(value, 'Me') }))}
        value={nextId}
        onChange={onPick}
      />
    </Field>
  );
}
