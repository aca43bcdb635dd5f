#!/usr/bin/env node
import { fileURLToPath } from 'node:url';
import { parseArgs } from 'node:util';
import { backup, restore } from './commands/backup';
import { check } from './commands/check';
import { help } from './commands/help';
import { serve } from './commands/serve';
import { exitWith, loadSettings, requireSqliteModule } from './commands/shell';
import { requireEncryption, SetupError } from './system/settings';

const options = {
  help: { type: 'boolean', short: 'h' },
  replace: { type: 'boolean' },
} as const;

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({
    options,
    allowPositionals: true,
    strict: false,
  });
  const [command, file, ...extra] = positionals;
  const unknown = Object.keys(values).find(name => !(name in options));
  const misuse = (problem: string): SetupError =>
    new SetupError(`${problem} See household-chore-list --help.`);
  if (values.help) return console.log(help);
  if (unknown) throw misuse(`There is no option --${unknown}.`);

  // Files that this process creates are readable only by its own user.
  process.umask(0o077);
  const settings = loadSettings();
  await requireSqliteModule();
  if (command === 'backup' || command === 'restore') {
    if (!file || extra.length > 0) throw misuse(`${command} takes one FILE.`);
    return { backup, restore }[command](
      settings,
      file,
      values.replace === true,
    );
  }
  if (command === 'check') {
    if (extra.length > 0) throw misuse('check takes at most one EMAIL.');
    return check(settings, file);
  }
  if (command) throw misuse(`There is no command ${command}.`);
  requireEncryption(settings);
  await serve(settings, fileURLToPath(new URL('../web', import.meta.url)));
  return undefined;
}

main().catch(exitWith);
