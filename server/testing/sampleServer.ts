import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { extract } from 'tar';
import type { ServerOptions } from '../assembly/startServer';
import { startTestServer, type TestServer } from './testServer';

/** The day after the samples were saved, so that their sessions never expire. */
const SAMPLE_TIME = '2027-01-07T12:00:00Z';

/** Starts a test server on a copy of a SQLite data folder that an earlier release wrote. */
export async function startSampleServer(
  archive: string,
  options: ServerOptions = {},
): Promise<TestServer> {
  const DATA_DIR = await mkdtemp(path.join(tmpdir(), 'household-sample-'));
  await extract({ file: archive, cwd: DATA_DIR });
  const server = await startTestServer(
    { DATA_DIR, DATABASE_URL: undefined },
    { ...options, sqliteFile: undefined },
  );
  server.setTime(SAMPLE_TIME);
  return {
    ...server,
    async close() {
      await server.close();
      await rm(DATA_DIR, { recursive: true });
    },
  };
}
