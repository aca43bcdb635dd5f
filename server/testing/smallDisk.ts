import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdir } from 'node:fs/promises';
import { onTestFinished } from 'vitest';

export const mayMount = spawnSync('unshare', ['-rm', 'true']).status === 0;

interface SmallDisk {
  /** The path at which the test itself sees the disk. */
  disk: string;
  /** Runs a command where the disk is mounted on the folder. */
  wrapper: string[];
}

/** Mounts a small disk on a new folder, in a mount namespace that lasts until the test ends. */
export async function mountSmallDisk(
  folder: string,
  megabytes: number,
): Promise<SmallDisk> {
  await mkdir(folder);
  const mount = `mount -t tmpfs -o size=${megabytes}m tmpfs "$0" && echo && exec cat`;
  const holder = spawn('unshare', ['-rm', 'sh', '-c', mount, folder]);
  onTestFinished(() => {
    holder.kill();
  });
  await once(holder.stdout, 'data');
  const pid = String(holder.pid);
  return {
    disk: `/proc/${pid}/root${folder}`,
    wrapper: ['nsenter', '-U', '-m', '--preserve-credentials', '-t', pid],
  };
}
