import { MAX_SHEET_BYTES, MAX_SHEET_ROWS } from '@household/core/models/limits';
import { timeOfImport } from '@household/core/rules/importing/planImport';
import { type ReactNode, useMemo } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import PagedCard from '../../components/PagedCard';
import Row from '../../components/Row';
import { importsAmong } from '../../data/importing/earlierImports';
import { formatMoment } from '../../data/dates';
import { counted } from '../../data/wording';
import { useToday } from '../../hooks/clock';
import { useMoney, useRecord, useRecords } from '../../hooks/household';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { locale } from '../../utils/deviceLocale';
import { useUndoImport } from './useUndoImport';

/** Explains what a file needs, and lists the earlier imports, each of which can still be undone. */
export default function ImportStart({
  itemId,
}: {
  itemId?: string;
}): ReactNode {
  const { type, box } = useTheme();
  const money = useMoney();
  const today = useToday();
  const undo = useUndoImport();
  const item = useRecord('item', itemId);
  const costs = useRecords(records => records.all('cost'));
  const imports = useMemo(() => importsAmong(costs), [costs]);
  return (
    <>
      <View style={[box.card, layout.stack]}>
        <Text role="heading" aria-level={2} style={type.heading}>
          {item ? `Old repairs of ${item.name}` : 'Bring in your old repairs'}
        </Text>
        <Text style={type.body}>
          Choose a CSV file or an Excel workbook with a date, a description and
          an amount on each row. All of a workbook’s sheets go in together, and
          other columns, such as mileage, are kept in the notes.
        </Text>
        <Text style={type.body}>
          You can check and correct every row before anything is saved, and undo
          the import afterwards.
        </Text>
        <Text style={type.detail}>
          Up to {MAX_SHEET_BYTES / 1024 ** 2} MB and{' '}
          {MAX_SHEET_ROWS.toLocaleString(locale)} rows. It needs a connection.
        </Text>
      </View>
      {imports.length > 0 && (
        <PagedCard
          title="Earlier imports"
          rows={imports}
          renderRow={({ id, cents, costs: { length: count } }) => {
            const when = formatMoment(timeOfImport(id), today);
            return (
              <Row
                icon="upload"
                tone="blue"
                title={`${counted(count, 'cost')}, ${money(cents)}`}
                detail={when}
              >
                <Button
                  compact
                  look="quiet"
                  label="Undo"
                  name={`Undo the import of ${when}`}
                  onPress={() => undo(id, count)}
                />
              </Row>
            );
          }}
        />
      )}
    </>
  );
}
