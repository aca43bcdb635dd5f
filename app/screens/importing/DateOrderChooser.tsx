import type { ImportQuestion } from '@household/core/models/importing';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import { formatDay } from '../../data/dates';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

interface Props {
  example: Extract<ImportQuestion, { needs: 'dayFirst' }>['example'];
  onChosen: (dayFirst: boolean) => unknown;
}

export default function DateOrderChooser({
  example,
  onChosen,
}: Props): ReactNode {
  const { type, box } = useTheme();
  return (
    <View style={[box.card, layout.stack]}>
      <Text role="heading" aria-level={2} style={type.heading}>
        Which day is {example.text}?
      </Text>
      <Text style={type.body}>
        The dates in this file can be read both ways. Your answer holds for all
        of them.
      </Text>
      <Button
        look="quiet"
        label={`${formatDay(example.dayFirst)} (day first)`}
        onPress={() => onChosen(true)}
      />
      <Button
        look="quiet"
        label={`${formatDay(example.monthFirst)} (month first)`}
        onPress={() => onChosen(false)}
      />
    </View>
  );
}
