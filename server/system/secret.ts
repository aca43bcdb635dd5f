import { randomBytes, randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { link, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';

/**
 * Loads the server's signing key, creating it the first time. It is kept outside the database, so that
 * a copy of the database gives away no sign-in code.
 */
export async function loadSecret(dataFolder: string): Promise<Buffer> {
  const file = path.join(dataFolder, 'secret');
  if (!existsSync(file)) {
    // Write a temporary file and hard-link it into place, so that two processes starting together
    // agree on one whole key.
    const candidate = `${file}.${randomUUID()}`;
    await writeFile(candidate, randomBytes(32), { mode: 0o600, flush: true });
    await link(candidate, file).catch((error: NodeJS.ErrnoException) => {
      if (error.code !== 'EEXIST') throw error;
    });
    await rm(candidate);
  }
  return readFile(file);
}
