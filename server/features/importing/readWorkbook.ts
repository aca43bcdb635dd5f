import { Refusal } from '@household/core/rules/engine/refusal';
import { Unzip, UnzipInflate, unzipSync } from 'fflate';
import readXlsxFile from 'read-excel-file/universal';
import { type Cell, isFilled, type Table } from './tables';

/** 10,000 rows of ten columns unpack to about 6 MB. */
const MAX_UNPACKED_BYTES = 30 * 1024 ** 2;
/** So much can unpack to 4 MB at most. */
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
    ? String(value)
    : '';
}

export async function readWorkbook(bytes: Buffer): Promise<Table[]> {
  try {
    requireSmallContents(bytes);
    const sheets = await readXlsxFile(new Uint8Array(bytes).buffer);
    return sheets.map(({ sheet: name, data }) => ({
      name,
      lines: data
        .map((row, index) => ({ line: index + 1, cells: row.map(cellOf) }))
        .filter(({ cells }) => cells.some(isFilled)),
    }));
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw new Refusal(
      422,
      'That file is damaged, or is not an .xlsx workbook. Save it again as .xlsx or CSV.',
    );
  }
}
