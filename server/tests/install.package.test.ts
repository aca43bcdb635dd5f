import { exec } from 'node:child_process';
import { readdir, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { promisify } from 'node:util';
import { MINUTE } from '@household/core/models/time';
import { expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { openLiveSocket, titlesHeard } from '../testing/liveSocket';
import { scratchHost } from '../testing/scratchHost';
import { runCommand } from '../testing/spawnedServer';

const checkout = fileURLToPath(new URL('../..', import.meta.url));

/** Without what `npm test` adds to the environment, which would tie this to the checkout. */
const env = Object.fromEntries(
  Object.entries(process.env).filter(
    ([name]) =>
      !/^(npm_config_(local_prefix|allow_scripts)|npm_package_|NODE_ENV$)/.test(
        name,
      ),
  ),
);
// SQLite is compiled where it cannot be downloaded, which is several times quicker unoptimised.
env.CFLAGS = '-O0';
const shell = async (command, cwd) =>
  (await promisify(exec)(command, { cwd, env, maxBuffer: 1e8 })).stdout.trim();

async function expectItToServe(host, source) {
  const { folder } = host;
  await writeFile(
    path.join(folder, 'package.json'),
    JSON.stringify({ allowScripts: { 'better-sqlite3': true } }),
  );
  await shell(`npm install --no-audit --no-fund "${source}"`, folder);
  const installed = await readdir(path.join(folder, 'node_modules'));
  expect(installed).not.toContain('expo');
  const how = {
    command: [path.join(folder, 'node_modules/.bin/household-chore-list')],
    cwd: folder,
  };
  const server = await host.serve({}, how);

  const page = await (await fetch(server.url)).text();
  const script = await fetch(server.url + /<script src="(.+?)"/.exec(page)[1]);
  expect(script.headers.get('content-type')).toContain('javascript');
  expect(await script.text()).toContain('On it');

  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const live = await openLiveSocket(ana);
  const buzz = await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  await ben.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 4500 });
  await expect
    .poll(() => titlesHeard(live))
    .toEqual(['Ben finished: Fix sink']);
  expect(await ana.all('cost')).toMatchObject([{ amountCents: 4500 }]);

  expect(await runCommand(['backup', 'home.tgz'], host.env, how)).toMatchObject(
    { code: 0 },
  );
  expect(await runCommand([], { PORT: 'eighty' }, how)).toMatchObject({
    code: 1,
    output: expect.stringMatching(/^PORT /),
  });

  // As after an install whose scripts were not allowed to run.
  await rm(path.join(folder, 'node_modules/better-sqlite3/build'), {
    recursive: true,
  });
  expect(await runCommand([], host.env, how)).toMatchObject({
    code: 1,
    output: expect.stringContaining('--allow-scripts=better-sqlite3'),
  });
}

test(
  'installed from its tarball, the command serves the app and a buzz',
  async () => {
    const host = await scratchHost();
    const packed = await shell(
      `npm pack --pack-destination "${host.folder}"`,
      checkout,
    );
    await expectItToServe(
      host,
      path.join(host.folder, packed.split('\n').at(-1)),
    );
  },
  15 * MINUTE,
);

// This installs the last commit, with all of its build tools.
test.runIf(process.env.SOAK)(
  'so it does from a git URL',
  async () => {
    await expectItToServe(
      await scratchHost(),
      `git+${pathToFileURL(checkout)}`,
    );
  },
  30 * MINUTE,
);
