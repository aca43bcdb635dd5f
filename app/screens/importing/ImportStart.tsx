import { MAX_SHEET_BYTES, MAX_SHEET_ROWS } from '@household/core/models/limits';
import { timeOfImport } from '@household/core/rules/costs/importIds';
import { type ReactNode, useMemo } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import PagedCard from '../../components/PagedCard';
import Row from '../../components/Row';
import { importsAmong } from '../../data/costs';
import { formatMoment } from '../../data/dates';
import { counted } from '../../data/wording';
import { useToday } from '../../hooks/clock';
import { useMoney, useRecord, useRecords } from '../../hooks/household';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { locale } from '../../utils/deviceLocale';
import { useUndoImport } from './useUndoImport';

/** What a file needs, and the earlier imports, each of which can still be undone. */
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
          an amount on each row. The item, who did the work, who paid and notes
          come along if it has them.
        </Text>
        <Text style={type.body}>
          You see every row before anything is saved, and can undo it
          afterwards.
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
