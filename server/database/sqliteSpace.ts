import path from 'node:path';
import type Sqlite from 'better-sqlite3';
import { releaseReserveIfLow, spaceIn } from '../system/diskSpace';

function setting(sqlite: Sqlite.Database, name: string): number {
  return sqlite.pragma(name, { simple: true }) as number;
}

/**
 * Sets how large the write-ahead log grows before a checkpoint. Fewer and larger checkpoints cost
 * less, because each copies a page once however often it changed. But the disk reserve must have room
 * for one.
 */
export function limitWalSize(sqlite: Sqlite.Database): void {
  if (sqlite.memory) return;
  const bytes = Math.floor(spaceIn(path.dirname(sqlite.name)).share / 2);
  const pages = Math.ceil(bytes / setting(sqlite, 'page_size'));
  sqlite.pragma(`wal_autocheckpoint = ${pages}`);
  sqlite.pragma(`journal_size_limit = ${2 * bytes}`);
}

/**
 * Checkpoints and empties the write-ahead log. Returns false, without waiting, if a reader in another
 * process (such as a backup) still needs the log.
 */
export function truncateWal(sqlite: Sqlite.Database): boolean {
  const patience = setting(sqlite, 'busy_timeout');
  sqlite.pragma('busy_timeout = 0');
  try {
    return setting(sqlite, 'wal_checkpoint(truncate)') === 0;
  } finally {
    sqlite.pragma(`busy_timeout = ${patience}`);
  }
}

/**
 * If the disk is low, frees the reserve and the write-ahead log. Returns whether there is room for new
 * records.
 */
export function makeRoom(sqlite: Sqlite.Database): boolean {
  const folder = path.dirname(sqlite.name);
  if (sqlite.memory || !releaseReserveIfLow(folder)) return true;
  truncateWal(sqlite);
  const { free, share } = spaceIn(folder);
  // The database file never shrinks, but its free pages are reused, so they count as room.
  const unused =
    setting(sqlite, 'freelist_count') * setting(sqlite, 'page_size');
  return free >= share && free + unused >= 2 * share;
}
