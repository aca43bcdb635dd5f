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
/** Encodings that no spreadsheet writes. "utf-8-sig" is read as UTF-8, whose byte order mark iconv-lite strips. */
const NOT_FROM_SPREADSHEETS = [
  'utf-8-sig',
  'utf-7',
  'hz-gb-2312',
  'iso-2022-kr',
  'iso2022-jp-2',
  'iso2022-jp-2004',
  'iso2022-jp-ext',
];

function decode(bytes: Buffer): string {
  const { encoding } = chardet.detect(bytes, {
    maxBytes: bytes.length,
    encodingEra: chardet.EncodingEra.MODERN_WEB,
    preferSuperset: true,
    excludeEncodings: NOT_FROM_SPREADSHEETS,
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

export function readCsv(bytes: Buffer): Sheet {
  const text = decode(bytes).trimEnd().replace(/\r\n?/g, '\n');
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
