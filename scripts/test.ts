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

/** Longest first, so that the short ones fill the gaps. */
const stages = {
  browser: 'npx playwright test',
  package: 'npx vitest run --project package',
  sqlite: 'npx vitest run --project sqlite',
  ...(withPostgres && { postgres: 'npx vitest run --project postgres' }),
  jest: 'cd app && npx jest',
  lint: 'npm run lint',
  phones:
    'cd app && npx expo export --platform ios --platform android --no-bytecode --output-dir ../dist/phone',
  types: 'npm run types',
};

const { result } = concurrently(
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
await result.catch(() => process.exit(1));
missingTools.forEach(name =>
  console.log(`${name} is not installed, so its tests were left out.`),
);
if (!withPostgres) {
  console.log('PostgreSQL is not installed, so its tests were left out.');
}
