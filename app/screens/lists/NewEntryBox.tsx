import { editableFields } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import { TextInput, View } from 'react-native';
import Button from '../../components/Button';
import Field from '../../components/forms/Field';
import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { useHousehold } from '../../hooks/household';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { messageOf } from '../../utils/errors';
import { newId } from '../../utils/newId';

interface Props {
  listId: string;
  onAdded: (id: string) => void;
}

/** It empties the moment an entry is sent, so that the next can be typed without a pause. */
export default function NewEntryBox({ listId, onAdded }: Props): ReactNode {
  const { box } = useTheme();
  const { put } = useHousehold();
  const [typed, setTyped] = useState('');
  const [problem, setProblem] = useState<string>();
  useLeaveGuard(typed.trim() !== '');

  const add = (): void => {
    const text = editableFields.listEntry.shape.text.safeParse(typed);
    setProblem(text.error?.issues[0]?.message);
    if (!text.success) return;
    setTyped('');
    const id = newId();
    put('listEntry', id, { listId, text: text.data }).then(
      () => onAdded(id),
      (error: unknown) => {
        setProblem(messageOf(error));
        setTyped(since => `${typed} ${since}`.trim());
      },
    );
  };

  return (
    <Field label="New entry" problem={problem}>
      <View style={layout.row}>
        <TextInput
          aria-label="New entry"
          value={typed}
          onChangeText={text => {
            setTyped(text);
            setProblem(undefined);
          }}
          onSubmitEditing={add}
          // Unlike `submitBehavior`, this keeps the keyboard up on the web too.
          blurOnSubmit={false}
          enterKeyHint="next"
          style={[box.input, layout.stretch, problem ? box.invalid : null]}
        />
        <Button label="Add" name="Add entry" onPress={add} />
      </View>
    </Field>
  );
}
