import type {
  ImportReply,
  ImportSummary,
} from '@household/core/models/importing';
import writeXlsxFile from 'write-excel-file/node';
import type { ApiUser } from './apiUser';

type Plain = string | number | Date;
/** A cell with `rowSpan` is merged with the cells beneath it, which must be null. */
export type Value = Plain | { value: Plain; rowSpan: number } | null;

export function workbookOf(sheets: Record<string, Value[][]>): Promise<Buffer> {
  const contents = Object.entries(sheets).map(([sheet, data]) => ({
    sheet,
    data,
    dateFormat: 'mm/dd/yyyy',
  }));
  return writeXlsxFile(contents).toBuffer();
}

/** Returns a row of headings, then this many repairs of seven items. The first costs 10.00, and each a cent more than the last. */
export function repairRows(count: number): (string | number | Date)[][] {
  return [
    ['Date', 'Description', 'Item', 'Amount', 'Provider', 'Notes'],
    ...Array.from({ length: count }, (_, index) => [
      new Date(Date.UTC(2017, 0, 1 + ((index * 19) % 2900))),
      `Repair ${index + 1}`,
      `Appliance ${(index % 7) + 1}`,
      (1000 + index) / 100,
      `Workshop ${(index % 5) + 1}`,
      'Parts and labour',
    ]),
  ];
}

export function repairsCsv(count: number): Buffer<ArrayBuffer> {
  const lines = repairRows(count).map(row =>
    row
      .map(cell =>
        cell instanceof Date ? cell.toISOString().slice(0, 10) : cell,
      )
      .join(','),
  );
  return Buffer.from(lines.join('\r\n'));
}

async function sendFile<Reply>(
  person: ApiUser,
  path: string,
  file: string | Uint8Array,
  headers: Record<string, string> = {},
): Promise<{ status: number; body: Reply }> {
  const response = await fetch(person.url + path, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${person.token}`,
      'content-type': 'application/octet-stream',
      ...headers,
    },
    body: Buffer.from(file),
  });
  return { status: response.status, body: (await response.json()) as Reply };
}

export function sendSheet(
  person: ApiUser,
  file: string | Uint8Array,
  query = 'locale=en-US',
): Promise<{ status: number; body: ImportReply }> {
  return sendFile(person, `/costs/import?${query}`, file);
}

export function sendRows(
  person: ApiUser,
  rows: unknown,
  headers?: Record<string, string>,
): Promise<{ status: number; body: ImportSummary }> {
  return sendFile(
    person,
    '/costs/import/rows',
    JSON.stringify({ rows }),
    headers,
  );
}
