import { existsSync, readFileSync } from 'node:fs';
import { parseEnv } from 'node:util';
import Sqlite from 'better-sqlite3';
import {
  explainFailure,
  readSettings,
  type Settings,
  SetupError,
} from '../system/settings';

/** npm 12 installs better-sqlite3 without its native module, unless its install script is allowed. */
export function requireSqliteModule(): Promise<void> {
  return explainFailure(
    'SQLite’s native module cannot be loaded. Install the server again, adding --allow-scripts=better-sqlite3 to npm install',
    () => {
      new Sqlite(':memory:').close();
    },
  );
}

/** Reads the settings from the environment, and from `.env` for any that the environment leaves out. */
export function loadSettings(defaults: NodeJS.ProcessEnv = {}): Settings {
  // TextDecoder drops a byte order mark, which would hide the file's first setting.
  const file = existsSync('.env')
    ? new TextDecoder().decode(readFileSync('.env'))
    : '';
  return readSettings({ ...defaults, ...parseEnv(file), ...process.env });
}

export function exitWith(error: unknown): never {
  console.error(error instanceof SetupError ? error.message : error);
  process.exit(1);
}
