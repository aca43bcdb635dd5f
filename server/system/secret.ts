import { randomBytes, randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { link, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';

/** Kept beside the database and not in it, so that a copy of the database gives away no sign-in code. */
export async function loadSecret(dataFolder: string): Promise<Buffer> {
  const file = path.join(dataFolder, 'secret');
  if (!existsSync(file)) {
    // Linking a finished file means that two processes starting together agree on one whole secret.
    const candidate = `${file}.${randomUUID()}`;
    await writeFile(candidate, randomBytes(32), { mode: 0o600, flush: true });
    await link(candidate, file).catch((error: NodeJS.ErrnoException) => {
      if (error.code !== 'EEXIST') throw error;
    });
    await rm(candidate);
  }
  return readFile(file);
}
