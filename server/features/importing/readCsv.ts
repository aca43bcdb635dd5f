import { isUtf8 } from 'node:buffer';
import { MAX_SHEET_ROWS } from '@household/core/models/limits';
import { Refusal } from '@household/core/rules/engine/refusal';
import chardet from 'chardet';
import iconv, { type Encoding } from 'iconv-lite';
import Papa from 'papaparse';
import { knownHeadingsIn } from './headings';
import {
  isFilled,
  type Line,
  type Table,
  TITLE_LINES,
  tooManyRows,
} from './tables';

const SEPARATORS = [',', ';', '\t', '|'];
const SAMPLE_LENGTH = 64 * 1024;
/** Room for titles, headings and subtotals. The costs themselves are counted later. */
const MAX_LINES = 2 * MAX_SHEET_ROWS;

function notText(): Refusal {
  return new Refusal(
    422,
    'That is not a CSV or .xlsx file. Save it as “CSV UTF-8”, and try again.',
  );
}

/** Detecting takes a second for a whole large file. Encodings differ only past ASCII, so the sample starts there. */
function encodingOf(bytes: Buffer): Encoding {
  if (isUtf8(bytes)) return 'utf8';
  const firstPastAscii = bytes.findIndex(byte => byte > 0x7f);
  const start = Math.max(0, firstPastAscii - SAMPLE_LENGTH / 2);
  return chardet.detect(
    bytes.subarray(start, start + SAMPLE_LENGTH),
  ) as Encoding;
}

function decode(bytes: Buffer): string {
  try {
    return iconv.decode(bytes, encodingOf(bytes));
  } catch {
    throw notText();
  }
}

/** A title above the table misleads Papa Parse's own guess, so the separator that gives known headings comes first. */
function separatorOf(text: string): string {
  const start = text
    .trimStart()
    .slice(0, SAMPLE_LENGTH)
    .split('\n', TITLE_LINES)
    .join('\n');
  const scores = SEPARATORS.map(delimiter =>
    Math.max(
      0,
      ...Papa.parse<string[]>(start, { delimiter }).data.map(knownHeadingsIn),
    ),
  );
  const best = Math.max(...scores);
  if (best > 1) return SEPARATORS[scores.indexOf(best)] as string;
  const lastLines = start.trim().split('\n').slice(-10).join('\n');
  return Papa.parse(lastLines, {
    delimitersToGuess: SEPARATORS,
    skipEmptyLines: true,
  }).meta.delimiter;
}

export function readCsv(bytes: Buffer): Table {
  const text = decode(bytes).trimEnd().replace(/\r\n?/g, '\n');
  if (text.includes('\0') || text.startsWith('%PDF-')) throw notText();
  const lines: Line[] = [];
  let line = 1;
  Papa.parse<string[]>(text, {
    delimiter: separatorOf(text),
    newline: '\n',
    step({ data, errors }) {
      // All that follows a stray quote would be taken for one cell.
      if (errors.length > 0) {
        throw new Refusal(
          422,
          `Line ${line} has a quotation mark (") that is not closed properly. Mend it, and try again.`,
        );
      }
      const cells = data.map(cell => cell.trim());
      if (cells.some(isFilled)) lines.push({ line, cells });
      if (lines.length > MAX_LINES) throw tooManyRows();
      line += data.join('').split('\n').length;
    },
  });
  return { name: null, lines };
}
