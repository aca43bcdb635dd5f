import path from 'node:path';
import { build } from 'esbuild';
import { root } from './run';

/** The server and its import thread are a file each, so that the installed package depends on nothing but its two native modules. */
export async function buildServer(outFolder: string): Promise<void> {
  await build({
    entryPoints: {
      cli: path.join(root, 'server/cli.ts'),
      sheetWorker: path.join(root, 'server/features/importing/sheetThread.ts'),
    },
    outdir: outFolder,
    bundle: true,
    platform: 'node',
    target: 'node20',
    format: 'esm',
    external: ['better-sqlite3', 'sharp', 'pg-native'],
    banner: {
      js: "import { createRequire as requireFrom } from 'node:module'; const require = requireFrom(import.meta.url);",
    },
  });
}
