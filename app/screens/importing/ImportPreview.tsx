import type { ImportReply, SheetRow } from '@household/core/models/importing';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { keyOf } from '@household/core/rules/costs/importCosts';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import Page from '../../components/Page';
import Problem from '../../components/Problem';
import RowList from '../../components/RowList';
import TickRow from '../../components/TickRow';
import { formatDay } from '../../data/dates';
import { counted } from '../../data/wording';
import { useMoney } from '../../hooks/household';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { messageOf } from '../../utils/errors';
import ImportProblems from './ImportProblems';
import ItemChooser from './ItemChooser';
import SheetChooser from './SheetChooser';
import type { SheetImport } from './useSheetImport';

/** The lines to leave out travel in the request's address. */
const MAX_UNTICKED = 1000;

const styles = StyleSheet.create({ amount: { marginLeft: 12 } });

function findingsOf(
  { repeats, newItems, remarks }: ImportReply,
  ticked: SheetRow[],
): string[] {
  const needed = new Set(ticked.map(row => keyOf(row.item)));
  const created = newItems.filter(name => needed.has(keyOf(name)));
  return [
    ...(created.length > 0
      ? [`${counted(created.length, 'new item')}: ${created.join(', ')}.`]
      : []),
    ...(repeats > 0
      ? [
          `${counted(repeats, 'row is', 'rows are')} in Costs already, and will not be added again.`,
        ]
      : []),
    ...remarks,
  ];
}

interface Props {
  sheet: SheetImport;
  reply: ImportReply;
  onChangeColumns: () => void;
}

/** Every row with a tick, under what they come to, and the one button that brings them in. */
export default function ImportPreview({
  sheet,
  reply,
  onChangeColumns,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const money = useMoney();
  const { skip, setSkip } = sheet;
  const [problem, setProblem] = useState('');
  const rows = useMemo(
    () => reply.rows.map(row => ({ ...row, id: String(row.line) })),
    [reply],
  );
  const ticked = useMemo(
    () => rows.filter(row => !skip.includes(row.line)),
    [rows, skip],
  );
  const findings = useMemo(() => findingsOf(reply, ticked), [reply, ticked]);

  function tick(line: number, checked: boolean): void {
    if (!checked && skip.length >= MAX_UNTICKED)
      throw new Error('To leave out more rows, take them out of the file.');
    setSkip(checked ? skip.filter(other => other !== line) : [...skip, line]);
  }

  return (
    <Page
      title="Check the import"
      scroll={false}
      footer={
        <>
          <Problem text={problem} />
          {rows.length > 0 ? (
            <Button
              label={`Import ${counted(ticked.length, 'cost')}`}
              disabled={ticked.length === 0}
              onPress={() =>
                sheet
                  .save()
                  .catch((error: unknown) => setProblem(messageOf(error)))
              }
            />
          ) : (
            <Button label="Choose another file" onPress={sheet.pick} />
          )}
        </>
      }
    >
      <RowList
        rows={rows}
        header={
          <>
            <HeadlineCard
              label={
                rows.length > 0
                  ? `${counted(ticked.length, 'cost')} to add`
                  : 'Nothing new to add'
              }
              figure={money(totalOf(ticked))}
              note={sheet.fileName}
            />
            <View style={[box.card, layout.stack]}>
              <SheetChooser sheet={sheet} />
              {findings.map(finding => (
                <Text key={finding} style={type.body}>
                  {finding}
                </Text>
              ))}
              {(sheet.choices.itemId || rows.some(row => !row.item)) && (
                <ItemChooser sheet={sheet} />
              )}
              <Button
                compact
                look="quiet"
                icon="columns"
                label="Change columns"
                onPress={onChangeColumns}
              />
            </View>
            <ImportProblems problems={reply.problems} />
          </>
        }
        renderRow={({
          line,
          description,
          date,
          item,
          provider,
          amountCents,
        }) => (
          <TickRow
            label={description}
            name={`${description}, ${formatDay(date)}, ${money(amountCents)}`}
            detail={[formatDay(date), item, provider]
              .filter(Boolean)
              .join(' · ')}
            checked={!skip.includes(line)}
            onChange={checked => tick(line, checked)}
          >
            <Text style={[type.name, styles.amount]}>{money(amountCents)}</Text>
          </TickRow>
        )}
      />
    </Page>
  );
}
