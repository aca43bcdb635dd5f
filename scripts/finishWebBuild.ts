import { createHash } from 'node:crypto';
import { copyFile, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import { build } from 'esbuild';
import { root } from './run';

const COMPRESSIBLE = /\.(js|html|json|ttf)$/;

async function addressesIn(folder: string): Promise<string[]> {
  const entries = await readdir(folder, {
    recursive: true,
    withFileTypes: true,
  });
  return entries
    .filter(entry => entry.isFile())
    .map(entry =>
      path.relative(folder, path.join(entry.parentPath, entry.name)),
    )
    .map(file => `/${file.replaceAll(path.sep, '/')}`)
    .sort();
}

/** Adds the icon and the service worker to Expo's export, and a gzipped copy of each file that gains by one. */
export async function finishWebBuild(folder: string): Promise<void> {
  await rm(path.join(folder, 'metadata.json'));
  await copyFile(
    path.join(root, 'app/assets/icon.png'),
    path.join(folder, 'icon.png'),
  );
  const files = await addressesIn(folder);
  const hash = createHash('sha256');
  for (const file of files) {
    const bytes = await readFile(path.join(folder, file));
    hash.update(bytes);
    if (COMPRESSIBLE.test(file)) {
      await writeFile(
        path.join(folder, `${file}.gz`),
        await promisify(gzip)(bytes, { level: 9 }),
      );
    }
  }
  await build({
    entryPoints: [path.join(root, 'app/web/serviceWorker.ts')],
    outdir: folder,
    bundle: true,
    define: {
      BUILD: JSON.stringify({
        id: hash.digest('hex'),
        shell: files,
      }),
    },
  });
}
