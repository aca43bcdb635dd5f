import { spawn, type SpawnOptions } from 'node:child_process';
import { once } from 'node:events';
import { mkdir, mkdtemp, readdir, rename, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { buildServer } from '@household/scripts/buildServer';
import { root } from '@household/scripts/run';
import type { SignInTarget } from './apiUser';

export interface Ending {
  code: number | null;
  output: string;
}

export interface SpawnedServer extends SignInTarget {
  pid: number;
  /** All that it has printed so far. */
  output(): string;
  stop(signal?: NodeJS.Signals): Promise<Ending>;
}

export interface LaunchOptions {
  /** The program and its first arguments, in place of the server built from this checkout. */
  command?: string[];
  /** Goes before the command, such as `prlimit` with its flags. */
  wrapper?: string[];
  cwd?: SpawnOptions['cwd'];
}

let built: Promise<string> | undefined;

/**
 * Builds the server from source, so that no test runs stale code. Files are renamed into place, so
 * test files can build at the same time.
 */
async function buildUnderTest(): Promise<string> {
  const folder = path.join(root, 'dist/under-test');
  await mkdir(folder, { recursive: true });
  const fresh = await mkdtemp(`${folder}-`);
  await buildServer(fresh);
  for (const name of await readdir(fresh)) {
    await rename(path.join(fresh, name), path.join(folder, name));
  }
  await rm(fresh, { recursive: true });
  return path.join(folder, 'cli.js');
}

interface Launched extends Pick<SpawnedServer, 'pid' | 'output' | 'stop'> {
  ended: Promise<Ending>;
  url: Promise<string>;
}

async function launch(
  args: string[],
  env: NodeJS.ProcessEnv,
  { command, wrapper = [], cwd = tmpdir() }: LaunchOptions,
): Promise<Launched> {
  if (!command) built ??= buildUnderTest();
  const [program = '', ...rest] = [
    ...wrapper,
    ...(command ?? [process.execPath, (await built) as string]),
    ...args,
  ];
  const child = spawn(program, rest, {
    cwd,
    env: { PATH: process.env.PATH, PORT: '0', ...env },
    stdio: ['ignore', 'pipe', 'pipe'],
  });
  const killWithUs = (): boolean => child.kill('SIGKILL');
  process.once('exit', killWithUs);
  let output = '';
  const url = new Promise<string>(resolve => {
    [child.stdout, child.stderr].forEach(stream =>
      stream.setEncoding('utf8').on('data', (text: string) => {
        output += text;
        const address = / is running at (\S+)\n/.exec(output)?.[1];
        if (address) resolve(address);
      }),
    );
  });
  const ended = once(child, 'close').then(([code]) => {
    process.off('exit', killWithUs);
    return { code: code as number | null, output };
  });
  return {
    url,
    ended,
    pid: child.pid ?? 0,
    output: () => output,
    stop(signal = 'SIGTERM') {
      child.kill(signal);
      return ended;
    },
  };
}

/** Runs the built command to its end. If it starts to serve instead, it is stopped. */
export async function runCommand(
  args: string[],
  env: NodeJS.ProcessEnv,
  options: LaunchOptions = {},
): Promise<Ending> {
  const { ended, url, stop } = await launch(args, env, options);
  return Promise.race([ended, url.then(() => stop())]);
}

/**
 * The built server as a child process, with only these settings; give it a `DATA_DIR`.
 * Its `mailbox` reads sign-in codes from the console, so with `SMTP_URL` use that server's instead.
 */
export async function spawnServer(
  env: NodeJS.ProcessEnv,
  options: LaunchOptions = {},
): Promise<SpawnedServer> {
  const { ended, url, ...server } = await launch(
    [],
    { RATE_LIMIT: '1000000', ...env },
    options,
  );
  const outcome = await Promise.race([url, ended]);
  if (typeof outcome !== 'string') {
    throw new Error(`The server did not start:\n${outcome.output}`);
  }
  async function codeFor(email: string): Promise<string> {
    // The server printed the code before it replied, but its output can reach this process after the
    // reply.
    await new Promise(setImmediate);
    const start = `Sign-in code for ${email}: `;
    const lines = server.output().split('\n');
    return lines.findLast(line => line.startsWith(start))?.slice(-6) ?? '';
  }
  return { ...server, url: outcome, mailbox: { codeFor } };
}
