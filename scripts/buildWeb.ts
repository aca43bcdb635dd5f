import path from 'node:path';
import { finishWebBuild } from './finishWebBuild';
import { root, run } from './run';

export async function buildWeb(outFolder: string): Promise<void> {
  const cwd = path.join(root, 'app');
  const output = path.relative(cwd, outFolder);
  run(`npx expo export --platform web --output-dir ${output}`, { cwd });
  await finishWebBuild(outFolder);
}
