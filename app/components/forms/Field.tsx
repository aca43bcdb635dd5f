import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { useTheme } from '../../styles/theme';
import Problem from '../Problem';

const styles = StyleSheet.create({ field: { gap: 6 } });

/** What every field takes. `name` is its key in the form that `FormProvider` gives. */
export interface FieldProps {
  name: string;
  label: string;
  note?: string;
}

interface Props extends Omit<FieldProps, 'name'> {
  problem?: string;
  children: ReactNode;
}

/** A label above a control, and its problem or its note below. */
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
