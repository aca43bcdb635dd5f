import { createHash } from 'node:crypto';
import { copyFile, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzip } from 'node:zlib';
import { tabGlyphs } from '@household/app/components/tabGlyphs';
import { build } from 'esbuild';
import subsetFont from 'subset-font';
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

/** The tabs use five of this font's 1,400 icons. */
async function subsetTabFont(file: string): Promise<void> {
  const used = String.fromCodePoint(...Object.values(tabGlyphs));
  await writeFile(file, await subsetFont(await readFile(file), used));
}

/** Browsers accept Brotli only over https or from localhost, so a gzip copy is needed too. */
async function precompress(file: string, bytes: Buffer): Promise<void> {
  await writeFile(`${file}.br`, await promisify(brotliCompress)(bytes));
  await writeFile(`${file}.gz`, await promisify(gzip)(bytes, { level: 9 }));
}

/** Adds the icon and the service worker to Expo's export, and makes its files smaller to download. */
export async function finishWebBuild(folder: string): Promise<void> {
  await rm(path.join(folder, 'metadata.json'));
  await copyFile(
    path.join(root, 'app/assets/icon.png'),
    path.join(folder, 'icon.png'),
  );
  const files = await addressesIn(folder);
  const hash = createHash('sha256');
  for (const file of files) {
    if (file.includes('FontAwesome6_Solid'))
      await subsetTabFont(path.join(folder, file));
    const bytes = await readFile(path.join(folder, file));
    hash.update(bytes);
    if (COMPRESSIBLE.test(file))
      await precompress(path.join(folder, file), bytes);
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
