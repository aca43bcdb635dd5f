import type { ImportReply } from '@household/core/models/importing';
import type { ImportEdits, Selection } from '../../data/importing/review';
import type { SheetReading } from './useSheetReading';

/** The props that the pages and cards of a review share. */
export interface ReviewProps {
  sheet: SheetReading;
  reply: ImportReply;
  selection: Selection;
  edits: ImportEdits;
  onEdit: (change: (edits: ImportEdits) => ImportEdits) => void;
  onChangeColumns: () => void;
}
