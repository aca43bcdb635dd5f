import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { useTheme } from '../../styles/theme';
import Problem from '../Problem';

const styles = StyleSheet.create({ field: { gap: 6 } });

/** The props of every form field. `name` is the field's key in the enclosing `FormProvider`'s form. */
export interface FieldProps {
  name: string;
  label: string;
  note?: string;
}

interface Props extends Omit<FieldProps, 'name'> {
  problem?: string;
  children: ReactNode;
}

/** Lays out a control with its label above, and its error or note below. */
export default function Field({
  label,
  note,
  problem,
  children,
}: Props): ReactNode {
  const { type } = useTheme();
  return (
    <View style={styles.field}>
      <Text style={type.label}>{label}</Text>
      {children}
      <Problem text={problem} />
      {!problem && note ? (
        <Text aria-live="polite" style={type.detail}>
          {note}
        </Text>
      ) : null}
    </View>
  );
}
