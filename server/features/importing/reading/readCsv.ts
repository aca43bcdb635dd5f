import { TOO_MANY_ROWS } from '@household/core/models/importing';
import { Refusal } from '@household/core/rules/engine/refusal';
import iconv from 'iconv-lite';
import { chardet } from 'jschardet';
import Papa from 'papaparse';
import {
  isFilled,
  type Line,
  MAX_LINES,
  type Sheet,
  TITLE_LINES,
} from './cells';
import { knownHeadingsIn } from './headings';

const SEPARATORS = [',', ';', '\t', '|'];
const SAMPLE_LENGTH = 64 * 1024;
/** The encodings in which spreadsheets save a CSV file: Unicode, or the Windows code page of their language. */
const ENCODINGS = [
  ...['utf-8', 'utf-16', 'utf-16-le', 'utf-16-be'],
  ...['cp1252', 'cp1251', 'cp1253', 'cp1255', 'cp1256'],
  ...['cp932', 'cp949', 'gb18030'],
];
/** The languages of Windows-1250. As a candidate for anyone else, that code page would turn "½" into "˝" and "è" into "č". */
const CENTRAL_EUROPEAN = /^(?:bs|cs|hr|hu|pl|ro|sk|sl|sq|sr)\b/;

function decode(bytes: Buffer, locale: string): string {
  const { encoding } = chardet.detect(bytes, {
    maxBytes: bytes.length,
    preferSuperset: true,
    includeEncodings: ENCODINGS.concat(
      CENTRAL_EUROPEAN.test(locale) ? 'cp1250' : [],
    ),
  });
  return iconv.decode(bytes, encoding ?? 'utf-8');
}

/** A title above the table misleads Papa Parse's own guess, so the separator that yields known headings is preferred. */
function separatorOf(text: string): string {
  const start = text
    .trimStart()
    .slice(0, SAMPLE_LENGTH)
    .split('\n', TITLE_LINES)
    .join('\n');
  const scores = SEPARATORS.map(delimiter =>
    Math.max(
      0,
      ...Papa.parse<string[]>(start, { delimiter }).data.map(
        cells => knownHeadingsIn(cells).size,
      ),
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

export function readCsv(bytes: Buffer, locale: string): Sheet {
  const text = decode(bytes, locale).trimEnd().replace(/\r\n?/g, '\n');
  if (text.includes('\0') || text.startsWith('%PDF-'))
    throw new Refusal(
      422,
      'That is not a CSV or .xlsx file. Save it as “CSV UTF-8”, and try again.',
    );
  const separator = separatorOf(text);
  const lines: Line[] = [];
  let line = 1;
  Papa.parse<string[]>(text, {
    delimiter: separator,
    newline: '\n',
    step({ data, errors }) {
      // Everything after an unclosed quotation mark would be read as one cell.
      if (errors.length > 0) {
        throw new Refusal(
          422,
          `Line ${line} has a quotation mark (") that is not closed properly. Mend it, and try again.`,
        );
      }
      const cells = data.map(cell => cell.trim());
      if (cells.some(isFilled)) lines.push({ line, cells });
      if (lines.length > MAX_LINES) throw new Refusal(422, TOO_MANY_ROWS);
      line += data.join('').split('\n').length;
    },
  });
  return { separator, lines };
}
