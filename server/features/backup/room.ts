import { statfsSync } from 'node:fs';
import { spaceIn } from '../../system/diskSpace';
import { type Settings, SetupError } from '../../system/settings';

const MEGABYTE = 1024 ** 2;

/** Compares sizes, because two mounts or subvolumes of one disk can have different device numbers. */
function isSameDisk(one: string, other: string): boolean {
  return statfsSync(one).blocks === statfsSync(other).blocks;
}

/**
 * How many bytes an archive may take in this folder. On the data's own disk it stops where uploads
 * do (see `diskSpace.ts`), so that a backup never makes the server refuse a member's edit.
 */
export function roomForArchive({ DATA_DIR }: Settings, folder: string): number {
  const { free, share } = spaceIn(folder);
  return isSameDisk(folder, DATA_DIR)
    ? free + spaceIn(DATA_DIR).held - 3 * share
    : free - share;
}

export function requireRoom(
  folder: string,
  room: number,
  needed: number,
): void {
  if (needed <= room) return;
  const lacking = Math.ceil((needed - room) / MEGABYTE).toLocaleString('en-US');
  throw new SetupError(
    `There is no room for a backup: ${folder} needs ${lacking} MB more.`,
  );
}
