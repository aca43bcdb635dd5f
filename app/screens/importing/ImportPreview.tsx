import { xor } from 'es-toolkit/array/xor';
import { type ReactNode, useState } from 'react';
import { StyleSheet, Text } from 'react-native';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import IconButton from '../../components/IconButton';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import TickRow from '../../components/TickRow';
import { formatDay } from '../../data/dates';
import { headlineNotes } from '../../data/importing/headline';
import type { FoundName } from '../../data/importing/names';
import {
  centsOf,
  type Correction,
  type ReviewRow,
} from '../../data/importing/review';
import { counted } from '../../data/wording';
import { useMoney } from '../../hooks/household';
import { useTheme } from '../../styles/theme';
import CorrectionSheet from './CorrectionSheet';
import ImportProblems from './ImportProblems';
import ReadingCard from './ReadingCard';
import type { ReviewProps } from './reviewProps';

const styles = StyleSheet.create({ amount: { marginLeft: 12 } });

interface Props extends ReviewProps {
  names: FoundName[];
  onMatchNames: () => void;
  onImport: () => unknown;
}

/** Shows what the import comes to, the rows that need correcting, and every other row with a tick. */
export default function ImportPreview({
  selection,
  onImport,
  ...review
}: Props): ReactNode {
  const { sheet, reply, edits, onEdit } = review;
  const { ready, ticked, problems } = selection;
  const { type, ink } = useTheme();
  const money = useMoney();
  const [openRow, setOpenRow] = useState<ReviewRow | null>(null);

  const { sheets } = reply.layout;
  const placeOf = (row: ReviewRow): string =>
    sheets.length > 1
      ? `${sheets[row.sheet]}, line ${row.line}`
      : `Line ${row.line}`;

  function correct(id: string, correction: Correction): void {
    onEdit(({ corrections, ...others }) => ({
      ...others,
      corrections: new Map(corrections).set(id, {
        ...corrections.get(id),
        ...correction,
      }),
    }));
    setOpenRow(null);
  }

  const renderRow = (row: ReviewRow): ReactNode => {
    const [day, amount] = [
      row.date && formatDay(row.date),
      money(centsOf([row])),
    ];
    return (
      <TickRow
        label={row.description}
        name={`${row.description}, ${day}, ${amount}`}
        detail={[day, row.item, row.provider].filter(Boolean).join(' · ')}
        checked={!edits.untickedRows.includes(row.id)}
        onChange={() =>
          onEdit(before => ({
            ...before,
            untickedRows: xor(before.untickedRows, [row.id]),
          }))
        }
      >
        <Text style={[type.name, styles.amount]}>{amount}</Text>
        <IconButton
          icon="edit-2"
          name={`Edit: ${row.description}, ${day}`}
          color={ink.muted}
          onPress={() => setOpenRow(row)}
        />
      </TickRow>
    );
  };

  return (
    <Page
      title="Check the import"
      scroll={false}
      footer={
        ready.length > 0 ? (
          <Button
            label={`Import ${counted(ticked.length, 'cost')}`}
            disabled={ticked.length === 0}
            onPress={onImport}
          />
        ) : (
          <Button label="Choose another file" onPress={sheet.pick} />
        )
      }
    >
      <RowList
        rows={ready}
        renderRow={renderRow}
        header={
          <>
            <HeadlineCard
              label={
                ready.length + problems.length > 0
                  ? `${counted(ticked.length, 'cost')} to add`
                  : 'Nothing new to add'
              }
              figure={money(centsOf(ticked))}
              note={
                headlineNotes(reply, selection, money).join('\n') ||
                sheet.fileName
              }
            />
            <ImportProblems
              problems={problems}
              placeOf={placeOf}
              onOpen={setOpenRow}
            />
            <ReadingCard {...review} />
          </>
        }
      />
      {openRow && (
        <CorrectionSheet
          row={openRow}
          place={placeOf(openRow)}
          onCorrect={correction => correct(openRow.id, correction)}
          onClose={() => setOpenRow(null)}
        />
      )}
    </Page>
  );
}
