import type { Cost, Item } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import { useCostExport } from '../../hooks/useCostExport';
import { useRepairReport } from '../../hooks/useRepairReport';
import { layout } from '../../styles/shared';

const styles = StyleSheet.create({
  tools: { justifyContent: 'space-evenly', gap: 0 },
});

interface Props {
  /** Those on screen, which the export takes. */
  costs: readonly Cost[];
  /** Names the exported file. */
  subject: string;
  /** Without one, the report is of the whole home. */
  item?: Item;
}

/** The ways in and out for a history of repairs. */
export default function CostTools({ costs, subject, item }: Props): ReactNode {
  const navigation = useNavigation();
  const exportCosts = useCostExport();
  const shareReport = useRepairReport();
  return (
    <View style={[layout.wrap, styles.tools]}>
      <Button
        compact
        look="link"
        label="Import"
        name="Import costs"
        onPress={() => navigation.navigate('CostImport', { itemId: item?.id })}
      />
      {costs.length > 0 && (
        <Button
          compact
          look="link"
          label="Export CSV"
          onPress={() => exportCosts(costs, subject)}
        />
      )}
      <Button
        compact
        look="link"
        label={item ? 'Item report' : 'Home report'}
        onPress={() => shareReport(item)}
      />
    </View>
  );
}
