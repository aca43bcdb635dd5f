import { DiskFull, keepReserveIn } from '../../system/diskSpace';
import type { Services } from '../../services/services';

/** Only SQLite needs a reserve of disk space: PostgreSQL has a disk of its own. */
export async function keepReserve({
  database,
  settings,
}: Services): Promise<void> {
  if (database.dialect === 'sqlite') await keepReserveIn(settings.DATA_DIR);
}

/** Throws once the server has stopped taking new records. */
export async function requireRoomOnDisk({ database }: Services): Promise<void> {
  if (!(await database.write(async tx => tx.hasRoom))) throw new DiskFull();
}
