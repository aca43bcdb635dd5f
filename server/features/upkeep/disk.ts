import { DiskFull, keepReserveIn } from '../../system/diskSpace';
import type { Services } from '../../services/services';

/** Only SQLite needs a reserve of disk space: PostgreSQL has a disk of its own. */
export async function keepReserve({
  database,
  settings,
}: Services): Promise<void> {
  if (database.dialect === 'sqlite') await keepReserveIn(settings.DATA_DIR);
}

/** Throws `DiskFull` if the disk is too full for the server to accept new records. */
export async function requireRoomOnDisk({ database }: Services): Promise<void> {
  if (!(await database.write(async tx => tx.hasRoom))) throw new DiskFull();
}
