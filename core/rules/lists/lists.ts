import type { ListEntry } from '../../models/records';
import { type RecordDefinition, plainEdits } from '../engine/recordDefinition';
import type { RecordReader } from '../engine/recordReader';

/** The gap between neighbouring positions. It lets a move change only the moved entry. */
export const POSITION_GAP = 2 ** 20;

export function positionAfterLast(entries: readonly ListEntry[]): number {
  const last = entries.reduce((max, entry) => Math.max(max, entry.position), 0);
  return last + POSITION_GAP;
}

/** The entries that a new entry must come after. Those ticked off long ago are skipped, since they are almost always higher up. */
function entriesToFollow(
  records: RecordReader,
  listId: string,
): readonly ListEntry[] {
  return (
    records.recentChildren?.('listEntry', listId) ??
    records.children('listEntry', listId)
  );
}

export const listRecord: RecordDefinition<'list'> = {
  type: 'list',
  noun: 'list',
  nameOf: list => list.title,
  defaults: { kind: 'shopping', forParts: false },
  links: {},
  isHistory: () => false,
  undeletable: null,
  edits: plainEdits,
};

export const listEntryRecord: RecordDefinition<'listEntry'> = {
  type: 'listEntry',
  noun: 'entry',
  nameOf: entry => entry.text,
  defaults: { checked: false },
  links: { listId: { to: ['list'], whenGone: 'delete' } },
  isHistory: entry => entry.checked,
  undeletable: null,
  edits: {
    ...plainEdits,
    workedOut: ({ records }, { listId, position }) => ({
      position:
        position ??
        positionAfterLast(listId ? entriesToFollow(records, listId) : []),
    }),
  },
};

type Placed = Pick<ListEntry, 'id' | 'position'>;

/** Two offline phones can give two entries the same position. The id breaks the tie, the same way on every phone. */
export function inListOrder<T extends Placed>(entries: readonly T[]): T[] {
  return [...entries].sort(
    (a, b) => a.position - b.position || (a.id < b.id ? -1 : 1),
  );
}

/**
 * The new positions that move an entry of an ordered list to the index `to`. That is one position,
 * unless its new neighbours leave no room: then the nearest entries are spread out with it.
 */
export function positionsAfterMove(
  ordered: readonly Placed[],
  from: number,
  to: number,
): Placed[] {
  const moved = ordered[from];
  if (!moved || !ordered[to] || from === to) return [];
  const entries = ordered.filter(entry => entry !== moved);
  entries.splice(to, 0, moved);

  for (let reach = 0; ; reach += 1) {
    const first = Math.max(0, to - reach);
    const run = entries.slice(first, to + reach + 1);
    const below = entries[first - 1]?.position;
    const above = entries[to + reach + 1]?.position;
    const span = (run.length + 1) * POSITION_GAP;
    const start = below ?? (above ?? span) - span;
    const step = Math.floor(
      ((above ?? start + span) - start) / (run.length + 1),
    );
    if (step >= 1) {
      return run
        .map(({ id }, index) => ({ id, position: start + step * (index + 1) }))
        .filter(({ position }, index) => position !== run[index]?.position);
    }
  }
}
