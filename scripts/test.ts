import { availableParallelism } from 'node:os';
import concurrently from 'concurrently';
import { installChromium, installPostgres, installTool } from './programs';
import { expoEnvironment, root, run } from './run';

installChromium();
const withPostgres = installPostgres() || Boolean(process.env.CI);
const missingTools = (['ntfy', 'caddy'] as const).filter(
  name => !installTool(name),
);
run('npm run build', { stdio: 'inherit' });

/** As many of a failed stage's last lines as hold its failures. */
const TAIL = 70;

const vitest = (project: string): string =>
  `npx vitest run --project ${project} --reporter dot --maxWorkers 2`;
/** In one process, since each worker would compile the same libraries. */
const jest = (project: string): string =>
  `cd app && npx jest --runInBand --selectProjects ${project}`;

/** Longest first, so that the short ones fill the gaps. */
const stages = {
  browser: 'npx playwright test',
  ...(withPostgres && { postgres: vitest('postgres') }),
  sqlite: vitest('sqlite'),
  ios: jest('ios'),
  android: jest('android'),
  lint: 'npm run lint',
  package: vitest('package'),
  phones:
    'cd app && npx expo export --platform ios --platform android --no-bytecode --output-dir ../dist/phone',
  types: 'npm run types',
};

const { commands, result } = concurrently(
  Object.entries(stages).map(([name, command]) => ({
    name,
    command,
    env: expoEnvironment,
  })),
  {
    cwd: root,
    group: true,
    timings: true,
    maxProcesses: Math.max(2, availableParallelism() - 1),
  },
);
// A stage's failure would otherwise lie far above the end of the log.
const failures: string[] = [];
commands.forEach(({ name, stdout, stderr, close }) => {
  let output = '';
  [stdout, stderr].forEach(stream =>
    stream.subscribe(chunk => {
      output += String(chunk);
    }),
  );
  close.subscribe(({ exitCode }) => {
    const tail = output.trimEnd().split('\n').slice(-TAIL).join('\n');
    if (exitCode !== 0) failures.push(`${tail}\nThe ${name} stage failed.`);
  });
});
await result.catch(() => {
  console.log(failures.join('\n\n'));
  process.exitCode = 1;
});
missingTools.forEach(name =>
  console.log(`${name} is not installed, so its tests were left out.`),
);
if (!withPostgres) {
  console.log('PostgreSQL is not installed, so its tests were left out.');
}
