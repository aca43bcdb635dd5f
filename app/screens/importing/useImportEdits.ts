import { type Dispatch, type SetStateAction, useState } from 'react';
import { type ImportEdits, NO_EDITS } from '../../data/importing/review';
import { useReloadDraft } from '../../hooks/useReloadDraft';

/** Holds the user's changes to an import's preview, and carries them across a reload of the web app. */
export function useImportEdits(): [
  ImportEdits,
  Dispatch<SetStateAction<ImportEdits>>,
] {
  const [edits, setEdits] = useState(NO_EDITS);
  useReloadDraft(
    'import edits',
    () => ({
      ...edits,
      corrections: [...edits.corrections],
      matches: [...edits.matches],
      categories: [...edits.categories],
    }),
    kept =>
      setEdits({
        ...kept,
        corrections: new Map(kept.corrections),
        matches: new Map(kept.matches),
        categories: new Map(kept.categories),
      }),
  );
  return [edits, setEdits];
}
