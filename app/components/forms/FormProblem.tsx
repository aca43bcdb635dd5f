import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';
import { Text } from 'react-native';
import { useTheme } from '../../styles/theme';

/** Why the form as a whole was not saved. */
export default function FormProblem(): ReactNode {
  const { type } = useTheme();
  const message = useFormState().errors.root?.message;
  return message ? (
    <Text role="alert" style={type.problem}>
      {message}
    </Text>
  ) : null;
}
