import { type ReactNode, useMemo, useState } from 'react';
import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { countOlderThanItem, namesIn } from '../../data/importing/names';
import {
  reviewRows,
  rowsToSend,
  selectRows,
} from '../../data/importing/review';
import { useHousehold, useRecord, useRecords } from '../../hooks/household';
import ImportOutcome from './ImportOutcome';
import ImportPreview from './ImportPreview';
import NameMatcher from './NameMatcher';
import type { ReviewProps } from './reviewProps';
import { useImportSaving } from './useImportSaving';

interface Props extends Omit<ReviewProps, 'selection'> {
  /** The item on whose page the import was started. */
  itemId?: string;
  hasSeenNames: boolean;
  onNamesSeen: () => void;
}

/** Takes a file that has been read through its last steps: matching names to items, the preview, and the outcome. */
export default function ImportReview({
  itemId,
  hasSeenNames,
  onNamesSeen,
  ...review
}: Props): ReactNode {
  const { sheet, reply, edits, onEdit } = review;
  const { corrections, matches, untickedRows, untickedSheets } = edits;
  const { sync } = useHousehold();
  const items = useRecords(records => records.all('item'));
  const costs = useRecords(records => records.all('cost'));
  const openedFrom = useRecord('item', itemId);
  const rows = useMemo(
    () =>
      reviewRows(reply, { corrections, matches }, { items, costs }, openedFrom),
    [reply, corrections, matches, items, costs, openedFrom],
  );
  const selection = useMemo(
    () => selectRows(rows, { untickedRows, untickedSheets }),
    [rows, untickedRows, untickedSheets],
  );
  const names = useMemo(
    () => namesIn(rows.filter(row => !untickedSheets.includes(row.sheet))),
    [rows, untickedSheets],
  );
  const [namesOpenedBy, setNamesOpenedBy] = useState<'file' | 'user' | null>(
    () =>
      !hasSeenNames &&
      names.some(
        name => name.isNew || countOlderThanItem(name, sync.records) > 0,
      )
        ? 'file'
        : null,
  );
  const saving = useImportSaving();
  const backLeavesImport = !saving.step && namesOpenedBy !== 'user';
  const hasUnsavedChoices =
    selection.ready.length > 0 &&
    corrections.size + matches.size + edits.categories.size > 0;
  useLeaveGuard(backLeavesImport && hasUnsavedChoices);

  const closeNames = (): void => {
    setNamesOpenedBy(null);
    onNamesSeen();
  };

  if (saving.step)
    return (
      <ImportOutcome
        step={saving.step}
        problemCount={selection.problems.length}
        onBackToPreview={saving.reset}
        onUndone={sheet.reset}
      />
    );
  if (namesOpenedBy)
    return (
      <NameMatcher
        names={names}
        edits={edits}
        onEdit={onEdit}
        onDone={closeNames}
        onBack={namesOpenedBy === 'user' ? closeNames : undefined}
      />
    );
  return (
    <ImportPreview
      {...review}
      selection={selection}
      names={names}
      onMatchNames={() => setNamesOpenedBy('user')}
      onImport={() => saving.save(rowsToSend(rows, edits))}
    />
  );
}
