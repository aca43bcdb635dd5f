import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useTheme } from '../styles/theme';
import Card from './Card';
import LinkedText from './LinkedText';

const styles = StyleSheet.create({
  notes: { paddingTop: 4, paddingBottom: 12 },
});

export default function NotesCard({ notes }: { notes: string }): ReactNode {
  const { type } = useTheme();
  if (!notes) return null;
  return (
    <Card title="Notes">
      <LinkedText style={[type.body, styles.notes]}>{notes}</LinkedText>
    </Card>
  );
}
