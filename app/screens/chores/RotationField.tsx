import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import Card from '../../components/Card';
import FormField from '../../components/forms/FormField';
import IconButton from '../../components/IconButton';
import TickRow from '../../components/TickRow';
import { useMemberName, useMembers } from '../../hooks/household';
import { releaseRows, useHeld } from '../../interaction/rowHold';

/** Edits who takes turns at a chore. Members in the rotation come first, in turn order. */
export default function RotationField(): ReactNode {
  const { field } = useController<{ rotation: string[] }, 'rotation'>({
    name: 'rotation',
  });
  const nameOf = useMemberName();
  const members = useMembers().map(member => member.userId);
  const rotation = field.value.filter(userId => members.includes(userId));
  const others = members.filter(userId => !rotation.includes(userId));
  const rows = useHeld([...rotation, ...others]);

  const place = (userId: string, turn: number | null): void => {
    const changed = rotation.filter(other => other !== userId);
    if (turn !== null) changed.splice(turn, 0, userId);
    field.onChange(changed);
  };

  return (
    <FormField
      name="rotation"
      label="Rotation"
      note="Turns go from top to bottom, then start again."
    >
      <Card>
        {rows.map(userId => {
          const name = nameOf(userId, 'Me');
          const turn = rotation.indexOf(userId);
          const takesTurns = turn >= 0;
          return (
            <TickRow
              key={userId}
              label={name}
              detail={takesTurns ? `Turn ${turn + 1}` : undefined}
              checked={takesTurns}
              onChange={joins => place(userId, joins ? rotation.length : null)}
            >
              {takesTurns && turn > 0 && (
                <IconButton
                  icon="arrow-up"
                  name={`Move up: ${name}`}
                  onPress={() => {
                    // Moving the row is the point of this tap.
                    releaseRows();
                    place(userId, turn - 1);
                  }}
                />
              )}
            </TickRow>
          );
        })}
      </Card>
    </FormField>
  );
}
