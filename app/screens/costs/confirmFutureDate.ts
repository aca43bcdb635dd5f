import { confirmFirst } from '../../context/confirmation';
import { formatDay } from '../../data/dates';
import { today } from '../../hooks/clock';

/** Asks before saving a future date, because a mistyped year would silently move the cost out of this year's total. */
export async function confirmFutureDate({
  date,
}: {
  date?: string;
}): Promise<boolean> {
  if (!date || date <= today()) return true;
  return confirmFirst({
    title: 'Save a cost in the future?',
    message: `It is dated ${formatDay(date)}.`,
    yes: 'Save anyway',
    no: 'Change the date',
    harmless: true,
  });
}
