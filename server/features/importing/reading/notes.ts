import { type Column, columnNames } from '@household/core/models/importing';
import { memoize } from 'es-toolkit/function/memoize';
import { type Line, textOf } from './cells';
import { knownHeadingsIn } from './headings';
import type { TableReader } from './tableReader';

/** Cuts text that is too long for its field, at the end of a word where it can. */
export function shortened(text: string, limit: number): string {
  if (text.length <= limit) return text;
  const lastSpace = text.lastIndexOf(' ', limit - 1);
  const start = text.slice(0, lastSpace > limit / 2 ? lastSpace : limit - 1);
  // The cut must not leave half of a surrogate pair.
  return `${start.replace(/\p{Cs}$/u, '').trimEnd()}…`;
}

/** What goes before each column's text in the notes. The sheet's own notes need no label. */
const labelsOf = memoize(({ headings, holds }: TableReader): string[] =>
  holds.map((held, at) => {
    const label =
      textOf(headings[at]).replace(/\s+/g, ' ').replace(/:$/, '') ||
      columnNames[held ?? 'notes'];
    return knownHeadingsIn([label]).has('notes') ? '' : `${label}: `;
  }),
);

/** Joins a line's notes columns, and the cells of the fields in `alsoKeep`, into one text such as "Miles: 61500". */
export function notesOf(
  line: Line,
  table: TableReader,
  alsoKeep: ReadonlySet<Column>,
): string {
  const labels = labelsOf(table);
  const [plain, labelled]: [string[], string[]] = [[], []];
  table.holds.forEach((held, at) => {
    if (!held || (held !== 'notes' && !alsoKeep.has(held))) return;
    const text =
      held === 'amount' && line.merged?.includes(at)
        ? 'shared with the row above'
        : table.cleanText(line.cells[at]);
    if (text) (labels[at] ? labelled : plain).push(`${labels[at]}${text}`);
  });
  return [...plain, ...labelled].join('\n');
}
