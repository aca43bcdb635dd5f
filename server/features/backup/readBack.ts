import { createReadStream } from 'node:fs';
import path from 'node:path';
import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { isDeepStrictEqual } from 'node:util';
import { Parser, type ReadEntry } from 'tar';
import { FILES, type Manifest, TABLES } from './archive';
import { rowsIn } from './tableRows';

/** Verifies an archive by reading all of it. Throws unless its row and file counts match the manifest. */
export async function readBack(
  file: string,
  { rows, files }: Manifest,
): Promise<void> {
  const found: Pick<Manifest, 'rows' | 'files'> = { rows: {}, files: 0 };
  const counting: Promise<void>[] = [];
  const parser = new Parser({ strict: true });
  async function count(table: string, entry: ReadEntry): Promise<void> {
    found.rows[table] = await rowsIn(Readable.from(entry)).reduce(
      (sum: number) => sum + 1,
      0,
    );
  }
  parser.on('entry', (entry: ReadEntry) => {
    const { dir, name } = path.posix.parse(entry.path);
    if (dir === FILES) found.files += 1;
    if (dir !== TABLES) entry.resume();
    else counting.push(count(name, entry).catch(error => parser.abort(error)));
  });
  await pipeline(createReadStream(file), parser);
  await Promise.all(counting);
  if (!isDeepStrictEqual(found, { rows, files }))
    throw new Error('the archive does not read back as it was written');
}
