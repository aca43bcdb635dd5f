import { editableFields } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import {
  Platform,
  StyleSheet,
  TextInput,
  type TextInputKeyPressEvent,
  View,
} from 'react-native';
import * as z from 'zod';
import Button from '../../components/Button';
import Field from '../../components/forms/Field';
import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { useHousehold } from '../../hooks/household';
import { useReloadDraft } from '../../hooks/useReloadDraft';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { messageOf } from '../../utils/errors';
import { newId } from '../../utils/newId';

interface Props {
  listId: string;
  onAdded: (id: string) => void;
}

const MAX_LINES = 100;
const VISIBLE_LINES = 4;

const styles = StyleSheet.create({ input: { maxHeight: 112 } });

const entryTexts = z
  .array(editableFields.listEntry.shape.text)
  .min(1, 'Enter the entry.')
  .max(MAX_LINES, `Add at most ${MAX_LINES} lines at a time.`);

const linesOf = (text: string): string[] =>
  text.split(/[\r\n]/).filter(line => line.trim());

/**
 * Adds an entry for each line, so a pasted list becomes separate entries. The box clears before the
 * entries are saved, so that the member can type the next one without a pause.
 */
export default function NewEntryBox({ listId, onAdded }: Props): ReactNode {
  const { box } = useTheme();
  const { put } = useHousehold();
  const [typed, setTyped] = useState('');
  const [problem, setProblem] = useState<string>();
  useReloadDraft('new entry', () => typed, setTyped);
  useLeaveGuard(typed.trim() !== '');

  const lines = linesOf(typed);

  const save = async (texts: string[]): Promise<void> => {
    for (const [index, text] of texts.entries()) {
      const id = newId();
      try {
        await put('listEntry', id, { listId, text });
      } catch (error) {
        setProblem(messageOf(error));
        setTyped(since => [...texts.slice(index), since].join('\n').trim());
        return;
      }
      onAdded(id);
    }
  };

  const add = (): void => {
    const texts = entryTexts.safeParse(lines);
    setProblem(texts.error?.issues[0]?.message);
    if (!texts.success) return;
    setTyped('');
    void save(texts.data);
  };

  // react-native-web ignores `submitBehavior`, so Enter would start a new line there.
  const addOnEnter = (event: TextInputKeyPressEvent): void => {
    const key: { key: string; shiftKey?: boolean; isComposing?: boolean } =
      event.nativeEvent;
    if (key.key !== 'Enter' || key.shiftKey || key.isComposing) return;
    event.preventDefault();
    add();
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
          // A single-line input would turn pasted line breaks into spaces.
          multiline
          submitBehavior="submit"
          {...(Platform.OS === 'web' && {
            onKeyPress: addOnEnter,
            rows: Math.min(typed.split('\n').length, VISIBLE_LINES),
          })}
          enterKeyHint="next"
          style={[
            box.input,
            layout.stretch,
            styles.input,
            problem ? box.invalid : null,
          ]}
        />
        <Button label="Add" name="Add entry" onPress={add} />
      </View>
    </Field>
  );
}
