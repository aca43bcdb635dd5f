import { day } from '@household/core/models/fields';
import type {
  ImportQuestion,
  ImportReply,
} from '@household/core/models/importing';
import { Question } from '@household/core/rules/engine/question';
import { memoize } from 'es-toolkit/function/memoize';
import { type Cell, quoted, textOf } from './cells';

/** A date's two readings, which are the same unless its spelling leaves the order open. Null where there is no such day. */
interface Readings {
  dayFirst: string | null;
  monthFirst: string | null;
  /** The cell names only a month, a season or a year. */
  isVague?: boolean;
}

export type ParsedDay = { day: string; isVague?: boolean } | { error: string };

const LONGEST_DATE = 60;
const TIME = /(?:T|,? +(?:at )?)\d{1,2}:\d{2}.*$/i;
const YEAR_FIRST =
  /^(\d{4}) ?[-/.年년] ?(\d{1,2}) ?[-/.月월] ?(\d{1,2})[日일.]?$|^(\d{4})(\d\d)(\d\d)$/;
const YEAR_LAST = /^(\d{1,2})[-/. ]+(\d{1,2})[-/. ]+(\d{4}|\d\d)\.?$/;
const SHORT_YEAR_EITHER_END = /^\d\d\D+\d\d?\D+\d\d$/;
const ROUGHLY =
  /^(?:~|(?:early|mid|late|about|around|approx|circa|ca?)\b[. -]*) ?| ?\?+$/gi;
/** A year, with a word or a month's number on one side of it. */
const PART_OF_YEAR =
  /^(?:(\p{L}+|\d\d?)[-/., ]+(?:of |de )?)?((?:19|20)\d\d)(?:[-/ 年]+(\p{L}+|\d\d?)月?)?$/u;
/** The first whole month of each season, in the northern hemisphere. */
const SEASONS = new Map(
  Object.entries({ winter: 1, spring: 4, summer: 7, fall: 10, autumn: 10 }),
);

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

/** Returns null if there is no such day. A two-digit year is read as next year at the latest. */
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

/** Reads dates such as "5 Mar 2020", "Thursday, March 5th, 2020" and "2020-Mar-05". */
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

/** Reads "March 2021", "6/2020", "Spring 2020" or "2019" as the first day of that period. */
function readVagueDate(text: string, locale: string): Readings | null {
  const [, before, year, after] =
    PART_OF_YEAR.exec(text.replace(ROUGHLY, '')) ?? [];
  if (!year || (before && after)) return null;
  const part = before ?? after ?? '1';
  const month = /\d/.test(part)
    ? part
    : (monthsOf(locale).get(plain(part)) ?? SEASONS.get(plain(part)));
  return month
    ? { ...certain(dayFrom(year, month, '1')), isVague: true }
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
  if (!year) return readNamedMonth(text, locale) ?? readVagueDate(text, locale);
  return {
    dayFirst: dayFrom(year, second, first),
    monthFirst: dayFrom(year, first, second),
  };
}

export function isDate(cell: Cell, locale: string): boolean {
  const readings = readingsOf(cell, locale);
  return Boolean(readings?.dayFirst ?? readings?.monthFirst);
}

/** For a cell whose column is not known, where a bare 2019 may just as well be an amount. */
export function looksLikeDate(cell: Cell, locale: string): boolean {
  return !/^\d{4}$/.test(textOf(cell)) && isDate(cell, locale);
}

type OrderedDate = Readings & { text: string };

/** One order holds for a whole file. Throws a `Question` if the file's dates do not settle which. */
function settleOrder(dates: OrderedDate[]): {
  dayFirst: boolean;
  remarks: string[];
} {
  const onlyDayFirst = dates.filter(date => !date.monthFirst);
  const onlyMonthFirst = dates.filter(date => !date.dayFirst);
  const evidence = [...onlyDayFirst, ...onlyMonthFirst];
  const isMixed = onlyDayFirst.length > 0 && onlyMonthFirst.length > 0;
  // Nobody puts the month first in a date written with points.
  const example = dates.find(
    ({ dayFirst, monthFirst, text }) =>
      dayFirst && monthFirst && (isMixed || !/^\d+\./.test(text)),
  );
  if (example && (isMixed || evidence.length === 0)) {
    const details = { needs: 'dayFirst', example } as ImportQuestion;
    throw new Question(
      `${quoted(example.text)} can be ${example.dayFirst} or ${example.monthFirst}. Say whether the day or the month comes first.`,
      details,
    );
  }
  const dayFirst = onlyDayFirst.length >= onlyMonthFirst.length;
  // A single deciding date may be a typing mistake.
  const remarks = (example && evidence.length === 1 ? evidence : []).map(
    ({ text }) =>
      `Only one date, ${quoted(text)}, shows that the ${dayFirst ? 'day' : 'month'} comes first. If it is mistyped, change the order.`,
  );
  return { dayFirst, remarks };
}

interface DayReader extends Pick<ImportReply, 'dateOrder' | 'remarks'> {
  read(cell: Cell): ParsedDay;
}

/** Settles the order of day and month from all of a file's dates, and returns a reader for them. */
export function dayReader(
  cells: Cell[],
  locale: string,
  dayFirstGiven?: boolean,
): DayReader {
  const [firstPart] = new Intl.DateTimeFormat(locale).formatToParts(0);
  const mayStartWithYear = (cell: Cell): boolean =>
    firstPart?.type === 'year' &&
    dayFirstGiven === undefined &&
    SHORT_YEAR_EITHER_END.test(textOf(cell));
  const ordered = cells.flatMap(cell => {
    const readings = !mayStartWithYear(cell) && readingsOf(cell, locale);
    return readings && readings.dayFirst !== readings.monthFirst
      ? { text: textOf(cell), ...readings }
      : [];
  });
  const { dayFirst, remarks } =
    dayFirstGiven === undefined
      ? settleOrder(ordered)
      : { dayFirst: dayFirstGiven, remarks: [] };
  const example =
    ordered.find(date => date.dayFirst && date.monthFirst) ?? ordered[0];

  function read(cell: Cell): ParsedDay {
    if (cell === '') return { error: 'It has no date.' };
    if (mayStartWithYear(cell))
      return {
        error: `${quoted(cell)} can be read several ways. Write its year with four digits.`,
      };
    if (/^\d{5}$/.test(textOf(cell)))
      return {
        error: `${quoted(cell)} is a number, not a date. Format the column as dates.`,
      };
    const readings = readingsOf(cell, locale);
    if (!readings) return { error: `${quoted(cell)} is not a date.` };
    const reading = dayFirst ? readings.dayFirst : readings.monthFirst;
    if (reading) return { day: reading, isVague: readings.isVague };
    return {
      error:
        (readings.dayFirst ?? readings.monthFirst)
          ? `The date ${quoted(cell)} does not have the ${dayFirst ? 'day' : 'month'} first, as the others do.`
          : `There is no such date as ${quoted(cell)}.`,
    };
  }
  return {
    read,
    remarks,
    dateOrder: example ? { dayFirst, example: example.text } : null,
  };
}
