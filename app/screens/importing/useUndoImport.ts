import type { UndoImportReply } from '@household/core/models/importing';
import { confirmFirst } from '../../context/confirmation';
import { counted } from '../../data/wording';
import { useHousehold } from '../../hooks/household';
import { showNews } from '../../interaction/toasts';

/** Returns a function that undoes an import after a confirmation. It resolves to false if the user cancels. */
export function useUndoImport(): (
  importId: string,
  count: number,
) => Promise<boolean> {
  const { call, sync } = useHousehold();
  return async (importId, count) => {
    const sure = await confirmFirst({
      title: 'Undo this import?',
      message: `Its ${counted(count, 'cost')} and the items that it created are removed for everyone, and do not go to Recently deleted. Any that were edited or given a file since will stay.`,
      yes: 'Undo it',
    });
    if (!sure) return false;
    const path = `/costs/import/${importId}/undo`;
    const { removed, kept } = await call<UndoImportReply>('POST', path);
    sync.wake();
    showNews(
      `${counted(removed, 'cost')} removed${kept > 0 ? `, and ${kept} kept` : ''}.`,
    );
    return true;
  };
}
