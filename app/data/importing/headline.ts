import type { ImportReply } from '@household/core/models/importing';
import { counted } from '../wording';
import { centsOf, type Selection } from './review';

type Money = (cents: number) => string;

/** Says how many rows, and how much money, cannot go in until they are corrected. */
function notInYet({ problems }: Selection, money: Money): string[] {
  if (problems.length === 0) return [];
  const unread = problems.filter(row => row.amountCents === null).length;
  const amounts = [
    ...(unread < problems.length ? [money(centsOf(problems))] : []),
    ...(unread > 0 ? [`${counted(unread, 'amount')} to check`] : []),
  ];
  return [
    `${counted(problems.length, 'row is', 'rows are')} not in yet: ${amounts.join(', and ')}.`,
  ];
}

/** Compares each sheet's own total with its rows that are ticked or in Costs already. */
function ownTotals(
  { totals, layout }: ImportReply,
  { rows, ticked, repeats }: Selection,
  money: Money,
): string[] {
  return totals
    .filter(({ sheet }) => rows.some(row => row.sheet === sheet))
    .map(({ sheet, line, cents }) => {
      const covered = [...ticked, ...repeats].filter(
        row => row.sheet === sheet && row.line < line,
      );
      const whose =
        layout.sheets.length > 1
          ? `The total in “${layout.sheets[sheet]}”`
          : 'The sheet’s own total';
      const gap = cents - centsOf(covered);
      if (gap === 0) return `${whose}, ${money(cents)}, matches ours.`;
      return `${whose}, ${money(cents)}, is ${money(Math.abs(gap))} ${gap > 0 ? 'more' : 'less'} than ours.`;
    });
}

/** The lines under the preview's total. */
export function headlineNotes(
  reply: ImportReply,
  selection: Selection,
  money: Money,
): string[] {
  const { repeats, rows } = selection;
  return [
    ...notInYet(selection, money),
    ...(repeats.length > 0
      ? [`${counted(repeats.length, 'row is', 'rows are')} in Costs already.`]
      : []),
    ...(repeats.length < rows.length ? ownTotals(reply, selection, money) : []),
  ];
}
