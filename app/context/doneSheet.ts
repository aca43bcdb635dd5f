import { create } from 'zustand';
import { pageReload } from '../utils/pageReload';

/**
 * Which buzz the Done sheet is open for. This state lives outside the buzz's row, so that the sheet
 * and a typed cost survive if the buzz is cancelled meanwhile.
 */
export const useDoneSheet = create<{ buzzId: string | null }>(() => ({
  buzzId: null,
}));

export function showDoneSheet(buzzId: string | null): void {
  useDoneSheet.setState({ buzzId });
}

pageReload?.keepDraft(
  'doneSheet',
  () => useDoneSheet.getState().buzzId,
  showDoneSheet,
);
