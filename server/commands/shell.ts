import { existsSync, readFileSync } from 'node:fs';
import { parseEnv } from 'node:util';
import { readSettings, type Settings, SetupError } from '../system/settings';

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
