import type { Cost, Item } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import IconButton from '../../components/IconButton';
import Sheet from '../../components/Sheet';
import { useCostExport } from '../../hooks/useCostExport';
import ReportChoices from './ReportChoices';

const TITLE = 'Import, export and report';

interface Props {
  /** The costs to export. */
  costs: readonly Cost[];
  /** Says which costs those are, such as "2026". The exported file is named after it. */
  subject: string;
  /** The item to import into and report on. Without an item, the report covers the whole home. */
  item?: Item;
}

/** A header button that opens a sheet with the import, the CSV export and the printable report. */
export default function CostMenu({ costs, subject, item }: Props): ReactNode {
  const navigation = useNavigation();
  const exportCosts = useCostExport();
  // Both steps share one sheet, because iOS cannot present a sheet while another is closing.
  const [step, setStep] = useState<'menu' | 'report' | null>(null);
  const close = (): void => setStep(null);
  const reportName = item ? 'Item report' : 'Home report';

  const menu = (
    <>
      <Button
        look="quiet"
        icon="download"
        label="Import costs"
        onPress={() => {
          close();
          navigation.navigate('CostImport', { itemId: item?.id });
        }}
      />
      {costs.length > 0 && (
        <Button
          look="quiet"
          icon="share-2"
          label="Export CSV"
          onPress={() => exportCosts(costs, subject).then(close)}
        />
      )}
      <Button
        look="quiet"
        icon="file-text"
        label={reportName}
        onPress={() => setStep('report')}
      />
    </>
  );

  return (
    <>
      <IconButton
        icon="more-horizontal"
        name={TITLE}
        onPress={() => setStep('menu')}
      />
      {step && (
        <Sheet title={step === 'menu' ? TITLE : reportName} onClose={close}>
          {step === 'menu' ? (
            menu
          ) : (
            <ReportChoices item={item} onMade={close} />
          )}
        </Sheet>
      )}
    </>
  );
}
