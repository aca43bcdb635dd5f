import type { ImportReply } from '@household/core/models/importing';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import PagedCard from '../../components/PagedCard';
import { counted } from '../../data/wording';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({ problem: { paddingVertical: 10, gap: 2 } });

/** The lines that cannot be imported, each with its cause. */
export default function ImportProblems({
  problems,
}: Pick<ImportReply, 'problems'>): ReactNode {
  const { type } = useTheme();
  if (problems.length === 0) return null;
  return (
    <PagedCard
      title={`${counted(problems.length, 'line')} left out`}
      rows={problems.map(problem => ({ ...problem, id: String(problem.line) }))}
      renderRow={({ line, message }) => (
        <View style={styles.problem}>
          <Text style={type.problem}>Line {line}</Text>
          <Text style={type.body}>{message}</Text>
        </View>
      )}
    />
  );
}
