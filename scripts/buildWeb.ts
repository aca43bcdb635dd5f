import path from 'node:path';
import { finishWebBuild } from './finishWebBuild';
import { root, run } from './run';

export async function buildWeb(outFolder: string): Promise<void> {
  const cwd = path.join(root, 'app');
  const output = path.relative(cwd, outFolder);
  // Each of Metro's workers takes about 300 MB, and by default there is one for nearly every core.
  run(`npx expo export --platform web --max-workers 1 --output-dir ${output}`, {
    cwd,
  });
  await finishWebBuild(outFolder);
}
