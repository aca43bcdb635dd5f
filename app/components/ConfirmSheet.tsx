import { SECOND } from '@household/core/models/time';
import { type ReactNode, useEffect, useState } from 'react';
import { TextInput } from 'react-native';
import type { OpenQuestion } from '../context/confirmation';
import { useTheme } from '../styles/theme';
import Button from './Button';
import Field from './forms/Field';
import SheetFrame from './SheetFrame';
import ToastHost from './ToastHost';

/** Asks a yes-or-no question. Yes is disabled for the first second, or until `typedWord` is typed, so a stray tap cannot confirm. */
export default function ConfirmSheet({
  title,
  message,
  yes,
  no = 'Cancel',
  harmless,
  typedWord,
  instead,
  answer,
}: OpenQuestion): ReactNode {
  const { box } = useTheme();
  const [typed, setTyped] = useState('');
  const [justOpened, setJustOpened] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setJustOpened(false), SECOND);
    return () => clearTimeout(timer);
  }, []);
  const prompt = `Type ${typedWord} to confirm`;
  const isLocked =
    typedWord === undefined
      ? justOpened
      : typed.trim().toLowerCase() !== typedWord.toLowerCase();
  const decline = (): void => answer(false);
  return (
    <SheetFrame
      title={title}
      message={message}
      onClose={decline}
      onTapOutside={decline}
      overlay={<ToastHost overSheet />}
    >
      {instead && (
        <Button
          label={instead.label}
          onPress={() => {
            decline();
            return instead.onPress();
          }}
        />
      )}
      {typedWord !== undefined && (
        <Field label={prompt}>
          <TextInput
            aria-label={prompt}
            value={typed}
            onChangeText={setTyped}
            autoCapitalize="none"
            autoCorrect={false}
            style={box.input}
          />
        </Field>
      )}
      <Button
        label={yes}
        disabled={isLocked}
        look={harmless ? 'main' : 'danger'}
        onPress={() => answer(true)}
      />
      <Button label={no} look="link" onPress={decline} />
    </SheetFrame>
  );
}
