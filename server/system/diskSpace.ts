import { randomBytes } from 'node:crypto';
import { rmSync, statfsSync, statSync } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';

// Deleting data needs free disk space too, so the server stops taking data before the disk is full.
// Space is measured in shares: a tenth of the disk, and at most 64 MB. Uploads stop when three shares
// are left, and new records at two. One share is held in a reserve file, so that other programs cannot
// take it either.

const MB = 1024 * 1024;
const MAX_SHARE = 64 * MB;
/** With more than this free, no reserve file is kept. */
const PLENTY = 2048 * MB;

export interface DiskSpace {
  free: number;
  share: number;
  /** The size of the reserve file. */
  held: number;
}

/**
 * Has the operating system's code for a full disk, so that it gets the same reply as a write that
 * really failed.
 */
export class DiskFull extends Error {
  readonly code = 'ENOSPC';
}

function reserveIn(folder: string): string {
  return path.join(folder, 'reserve');
}

export function spaceIn(folder: string): DiskSpace {
  const { bavail, blocks, bsize } = statfsSync(folder);
  const free = bavail * bsize;
  const reserve =
    free < PLENTY && statSync(reserveIn(folder), { throwIfNoEntry: false });
  return {
    free,
    share: Math.min(MAX_SHARE, Math.floor((blocks * bsize) / 10)),
    held: reserve ? reserve.size : 0,
  };
}

/** Says whether the disk is low, and if so frees the reserve for use. */
export function releaseReserveIfLow(folder: string): boolean {
  const { free, share, held } = spaceIn(folder);
  if (free + held >= 2 * share) return false;
  rmSync(reserveIn(folder), { force: true });
  return true;
}

/** Writes the reserve file if it is missing, and the disk is small enough to need it. */
export async function keepReserveIn(folder: string): Promise<void> {
  const { free, share, held } = spaceIn(folder);
  if (free >= PLENTY || held >= share || free + held < 2.5 * share) return;
  // Zeroes would take no room on a disk that compresses.
  const noise = randomBytes(Math.min(MB, share));
  const parts = Array<Buffer>(Math.ceil(share / noise.length)).fill(noise);
  await writeFile(reserveIn(folder), parts, { mode: 0o600 });
}

export function requireRoomForUpload(folder: string, sizeBytes: number): void {
  const { free, share, held } = spaceIn(folder);
  if (free + held - sizeBytes < 3 * share) throw new DiskFull();
}
