import path from 'node:path';
import * as z from 'zod';

// A backup is a gzipped tar of manifest.json, tables/<name>.jsonl and files/<storage key>.

export const MANIFEST = 'manifest.json';
export const TABLES = 'tables';
export const FILES = 'files';

export const manifest = z.object({
  /** The schema version of the database that was backed up. */
  version: z.int().min(1),
  takenAt: z.iso.datetime(),
  rows: z.record(z.string().regex(/^\w+$/), z.int()),
  files: z.int(),
});

export type Manifest = z.infer<typeof manifest>;

export function tableFile(folder: string, table: string): string {
  return path.join(folder, TABLES, `${table}.jsonl`);
}
