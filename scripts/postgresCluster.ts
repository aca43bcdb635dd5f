import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { chownSync, mkdtempSync, rmSync } from 'node:fs';
import { type AddressInfo, createServer } from 'node:net';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { findPostgres, isRoot } from './programs';

export async function freePort(): Promise<number> {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address() as AddressInfo;
  await once(probe.close(), 'close');
  return port;
}

/** A throwaway PostgreSQL on loopback, named in TEST_POSTGRES_URL. Gives a function that removes it. */
export async function startCluster(fsync: 'on' | 'off'): Promise<() => void> {
  const programs = findPostgres();
  if (!programs) throw new Error('PostgreSQL is not installed.');
  const folder = mkdtempSync(path.join(tmpdir(), 'household-postgres-'));
  // PostgreSQL refuses to run as root.
  const idOfNobody = (flag: string): number =>
    Number(execFileSync('id', [flag, 'nobody']));
  const user = isRoot ? { uid: idOfNobody('-u'), gid: idOfNobody('-g') } : null;
  if (user) chownSync(folder, user.uid, user.gid);
  const call = (program: string, ...args: string[]): Buffer =>
    execFileSync(path.join(programs, program), ['-D', 'data', ...args], {
      cwd: folder,
      ...user,
    });
  const port = await freePort();
  const options = `-p ${port} -h 127.0.0.1 -k '' -c max_connections=300 -c fsync=${fsync}`;
  call(
    'initdb',
    '-U',
    'tests',
    '-A',
    'trust',
    '-E',
    'UTF8',
    '--no-locale',
    '--no-sync',
  );
  call('pg_ctl', '-l', 'log', '-o', options, 'start');
  process.env.TEST_POSTGRES_URL = `postgres://tests@127.0.0.1:${port}/postgres`;
  return () => {
    call('pg_ctl', '-m', 'immediate', 'stop');
    rmSync(folder, { recursive: true });
  };
}

/** Vitest's global set-up. No test cuts PostgreSQL's power, so it need not wait for the disk. */
export function setup(): Promise<() => void> {
  return startCluster('off');
}
