import { day } from '@household/core/models/fields';
import type { ImportQuestion } from '@household/core/models/importing';
import { Question } from '@household/core/rules/engine/question';
import { memoize } from 'es-toolkit/function/memoize';
import { type Cell, quoted, textOf } from './tables';

/** A date's two readings, which are the same unless its spelling leaves the order open. Null where there is no such day. */
interface Readings {
  dayFirst: string | null;
  monthFirst: string | null;
}

export type ParsedDay = { day: string } | { error: string };

const LONGEST_DATE = 60;
const TIME = /(?:T|,? +(?:at )?)\d{1,2}:\d{2}.*$/i;
const YEAR_FIRST =
  /^(\d{4}) ?[-/.年년] ?(\d{1,2}) ?[-/.月월] ?(\d{1,2})[日일.]?$|^(\d{4})(\d\d)(\d\d)$/;
const YEAR_LAST = /^(\d{1,2})[-/. ]+(\d{1,2})[-/. ]+(\d{4}|\d\d)\.?$/;
const SHORT_YEAR_EITHER_END = /^\d\d\D+\d\d?\D+\d\d$/;

const plain = (word: string): string =>
  word.normalize('NFD').toLowerCase().replace(/\P{L}/gu, '');

/** Month numbers by name, in this language and a few that sheets are often kept in. */
const monthsOf = memoize((locale: string): Map<string, number> => {
  const months = new Map([
    ['mrz', 3],
    ['sept', 9],
  ]);
  ['it', 'nl', 'es', 'fr', 'de', 'en', locale].forEach(language =>
    (['short', 'long'] as const).forEach(month => {
      const format = new Intl.DateTimeFormat(language, {
        month,
        day: 'numeric',
        timeZone: 'UTC',
        calendar: 'gregory',
      });
      for (let index = 0; index < 12; index += 1) {
        const name = format
          .formatToParts(Date.UTC(2000, index))
          .find(part => part.type === 'month');
        months.set(plain(name?.value ?? ''), index + 1);
      }
    }),
  );
  return months;
});

/** A two-digit year is next year at the latest. */
function dayFrom(
  year = '',
  month: string | number = '',
  date = '',
): string | null {
  const latest = new Date().getUTCFullYear() + 1;
  const full =
    year.length > 2 ? year : latest - ((latest - Number(year)) % 100);
  const text = `${full}-${String(month).padStart(2, '0')}-${date.padStart(2, '0')}`;
  return day.safeParse(text).data ?? null;
}

const certain = (reading: string | null): Readings => ({
  dayFirst: reading,
  monthFirst: reading,
});

/** As in "5 Mar 2020", "Thursday, March 5th, 2020" and "2020-Mar-05". */
function readNamedMonth(text: string, locale: string): Readings | null {
  const months = monthsOf(locale);
  // A weekday comes first, and can be spelt like a month.
  const month = text
    .match(/\p{L}+/gu)
    ?.map(word => months.get(plain(word)))
    .findLast(Boolean);
  const numbers = text.match(/\d+/g) ?? [];
  if (!month || numbers.length !== 2) return null;
  const [date = '', year = ''] =
    numbers[0].length === 4 ? numbers.reverse() : numbers;
  return date.length <= 2 && [2, 4].includes(year.length)
    ? certain(dayFrom(year, month, date))
    : null;
}

function readingsOf(cell: Cell, locale: string): Readings | null {
  if (cell instanceof Date)
    return certain(day.safeParse(textOf(cell)).data ?? null);
  if (textOf(cell).length > LONGEST_DATE) return null;
  const text = textOf(cell)
    .normalize('NFKC')
    .replace(/^'/, '')
    .replace(TIME, '')
    .trim();
  const yearFirst = YEAR_FIRST.exec(text)?.slice(1).filter(Boolean);
  if (yearFirst)
    return certain(dayFrom(yearFirst[0], yearFirst[1], yearFirst[2]));
  const [, first, second, year] = YEAR_LAST.exec(text) ?? [];
  if (!year) return readNamedMonth(text, locale);
  return {
    dayFirst: dayFrom(year, second, first),
    monthFirst: dayFrom(year, first, second),
  };
}

export function looksLikeDate(cell: Cell, locale: string): boolean {
  const readings = readingsOf(cell, locale);
  return Boolean(readings?.dayFirst ?? readings?.monthFirst);
}

/** One order holds for a whole file. Throws a question where its dates do not settle which. */
function isDayFirst(cells: Cell[], locale: string): boolean {
  const dates = cells.flatMap(cell => {
    const readings = readingsOf(cell, locale);
    return readings ? [{ text: textOf(cell), ...readings }] : [];
  });
  const onlyDayFirst = dates.filter(
    date => date.dayFirst && !date.monthFirst,
  ).length;
  const onlyMonthFirst = dates.filter(
    date => date.monthFirst && !date.dayFirst,
  ).length;
  const open = dates.filter(
    date =>
      date.dayFirst && date.monthFirst && date.dayFirst !== date.monthFirst,
  );
  const isMixed = onlyDayFirst > 0 && onlyMonthFirst > 0;
  if (!isMixed && onlyDayFirst + onlyMonthFirst > 0) return onlyDayFirst > 0;
  // Nobody puts the month first in a date with points.
  const example = open.find(({ text }) => isMixed || !/^\d+\./.test(text));
  if (!example) return onlyDayFirst >= onlyMonthFirst;
  const details = { needs: 'dayFirst', example } as ImportQuestion;
  throw new Question(
    `${quoted(example.text)} can be ${example.dayFirst} or ${example.monthFirst}. Say whether the day or the month comes first.`,
    details,
  );
}

/** Gives a function that reads any cell of this column of dates. */
export function dayReader(
  cells: Cell[],
  locale: string,
  dayFirstGiven?: boolean,
): (cell: Cell) => ParsedDay {
  const [firstPart] = new Intl.DateTimeFormat(locale).formatToParts(0);
  const mayStartWithYear = (cell: Cell): boolean =>
    firstPart?.type === 'year' &&
    dayFirstGiven === undefined &&
    SHORT_YEAR_EITHER_END.test(textOf(cell));
  const dayFirst =
    dayFirstGiven ??
    isDayFirst(
      cells.filter(cell => !mayStartWithYear(cell)),
      locale,
    );
  return cell => {
    if (cell === '') return { error: 'It has no date.' };
    if (mayStartWithYear(cell))
      return {
        error: `${quoted(cell)} can be read several ways. Write its year with four digits.`,
      };
    const readings = readingsOf(cell, locale);
    if (/^\d{5}$/.test(textOf(cell)))
      return {
        error: `${quoted(cell)} is a number, not a date. Format the column as dates.`,
      };
    if (!readings)
      return {
        error: `${quoted(cell)} is not a date. Write it like 2020-03-25.`,
      };
    const reading = dayFirst ? readings.dayFirst : readings.monthFirst;
    if (reading) return { day: reading };
    return {
      error:
        (readings.dayFirst ?? readings.monthFirst)
          ? `The date ${quoted(cell)} does not have the ${dayFirst ? 'day' : 'month'} first, as the others do.`
          : `There is no such date as ${quoted(cell)}.`,
    };
  };
}
