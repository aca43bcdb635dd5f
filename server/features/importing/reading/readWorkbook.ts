import { Refusal } from '@household/core/rules/engine/refusal';
import { Unzip, UnzipInflate, unzipSync } from 'fflate';
import type { Sheet as Worksheet } from 'hucre';
import { readXlsx } from 'hucre/xlsx';
import { type Cell, isFilled, type Line, type Sheet } from './cells';

/** 10,000 rows of ten columns unpack to about 6 MB. */
const MAX_UNPACKED_BYTES = 30 * 1024 ** 2;
/** The archive is measured in steps of this size, each of which can unpack to 4 MB at most. */
const STEP_BYTES = 4096;

function requireUnpackable(size: number): void {
  if (size <= MAX_UNPACKED_BYTES) return;
  throw new Refusal(
    422,
    `That workbook unpacks to more than ${MAX_UNPACKED_BYTES / 1024 ** 2} MB, which is too large. Save the sheet of costs as CSV, and import that.`,
  );
}

/** The sizes that an archive declares can be false, so its contents are measured too, without being kept. */
function requireSmallContents(bytes: Buffer): void {
  let declared = 0;
  unzipSync(bytes, {
    filter({ originalSize }) {
      declared += originalSize;
      return false;
    },
  });
  requireUnpackable(declared);

  let measured = 0;
  const archive = new Unzip(file => {
    Object.assign(file, {
      ondata(_error: unknown, chunk: Uint8Array | null) {
        measured += chunk?.length ?? 0;
      },
    }).start();
  });
  archive.register(UnzipInflate);
  for (let at = 0; at < bytes.length; at += STEP_BYTES) {
    archive.push(bytes.subarray(at, at + STEP_BYTES));
    requireUnpackable(measured);
  }
}

function cellOf(value: unknown): Cell {
  if (typeof value === 'number' || value instanceof Date) return value;
  return typeof value === 'string' || typeof value === 'boolean'
    ? String(value).trim()
    : '';
}

function sheetOf({ name, rows, merges = [] }: Worksheet): Sheet {
  const lines = rows.map((row, index): Line | undefined => {
    const cells = row.map(cellOf);
    cells.length = cells.findLastIndex(isFilled) + 1;
    return cells.length > 0 ? { line: index + 1, cells } : undefined;
  });
  // The file stores a merged value only in its top row, but the value holds for every row that it spans.
  merges.forEach(({ startRow, endRow, startCol }) => {
    const value = lines[startRow]?.cells[startCol] ?? '';
    lines.slice(startRow + 1, endRow + 1).forEach(line => {
      if (!line || value === '') return;
      line.cells[startCol] = value;
      line.cells = Array.from(line.cells, (cell = '') => cell);
      line.merged = [...(line.merged ?? []), startCol];
    });
  });
  return { name, lines: lines.filter(line => line !== undefined) };
}

export async function readWorkbook(bytes: Buffer): Promise<Sheet[]> {
  try {
    requireSmallContents(bytes);
    return (await readXlsx(bytes)).sheets.map(sheetOf);
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw new Refusal(
      422,
      'That file is damaged, or is not an .xlsx workbook. Save it again as .xlsx or CSV.',
    );
  }
}
