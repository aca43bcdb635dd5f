import { installPostgres, installWebKit } from './programs';
import { run } from './run';

// With SOAK set, the crash test kills the server 100 times, the fuzz test runs for longer, the
// install test also installs from a git URL, and the WebKit tests are not skipped.
const options = { stdio: 'inherit', env: { SOAK: '1' } } as const;

const projects = installPostgres() ? '' : '--project sqlite --project package';
run('npm run build');
run(
  `npx vitest run ${projects} crash.test fuzz.test install.package.test`,
  options,
);
if (installWebKit())
  run('npx vitest run --project sqlite integration/webkit', options);
else
  console.warn(
    'Skipped the WebKit tests: install webkit2gtk-driver, xvfb, xauth and dbus-x11.',
  );
