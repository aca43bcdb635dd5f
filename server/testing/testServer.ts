import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { createLog } from '../system/log';
import { readSettings } from '../system/settings';
import {
  type RunningServer,
  type ServerOptions,
  startServer,
} from '../assembly/startServer';
import { type Mailbox, openMailbox } from './mailbox';
import { RecordingGateway } from './recordingGateway';
import { createScratchDatabase } from './scratchDatabase';

export interface TestServer extends RunningServer {
  mailbox: Mailbox;
  gateway: RecordingGateway;
  logLines: string[];
  /** Moves the server's clock, which then runs on from there. */
  setTime(instant: string): void;
  advance(milliseconds: number): void;
}

/**
 * The real server with a real mail server, on an in-memory database, or on PostgreSQL
 * in the postgres test project. Jobs run only when a test calls them, unless `runJobs` is set.
 */
export async function startTestServer(
  env: NodeJS.ProcessEnv = {},
  options: ServerOptions = {},
): Promise<TestServer> {
  const folder = await mkdtemp(path.join(tmpdir(), 'household-test-'));
  const mailbox = await openMailbox();
  const { TEST_DATABASE, TEST_POSTGRES_URL = '' } = process.env;
  const scratch =
    TEST_DATABASE === 'postgres'
      ? await createScratchDatabase(TEST_POSTGRES_URL)
      : null;
  const logLines: string[] = [];
  let offset = 0;
  const server = await startServer(
    readSettings({
      PORT: '0',
      DATA_DIR: folder,
      DATABASE_URL: scratch?.url,
      SMTP_URL: mailbox.url,
      RATE_LIMIT: '1000000',
      ...env,
    }),
    {
      sqliteFile: ':memory:',
      runJobs: false,
      now: () => Date.now() + offset,
      log: createLog({ write: line => logLines.push(line) }),
      wrapGateway: live => new RecordingGateway(live),
      ...options,
    },
  );
  return {
    ...server,
    mailbox,
    logLines,
    gateway: server.services.gateway as RecordingGateway,
    setTime(instant) {
      offset = Date.parse(instant) - Date.now();
    },
    advance(milliseconds) {
      offset += milliseconds;
    },
    async close() {
      await server.close();
      await mailbox.close();
      await scratch?.drop();
      await rm(folder, { recursive: true });
    },
  };
}
