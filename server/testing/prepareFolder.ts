import { cleanUp } from '../features/upkeep/cleanUp';
import type { Services } from '../services/services';
import { readSettings } from '../system/settings';
import { startServer } from '../assembly/startServer';

/** Fills a data folder, for a server that is started on it afterwards. */
export async function prepareFolder<T>(
  folder: string,
  fill: (services: Services) => Promise<T>,
  DATABASE_URL?: string,
): Promise<T> {
  const settings = readSettings({ PORT: '0', DATA_DIR: folder, DATABASE_URL });
  const server = await startServer(settings, { runJobs: false });
  try {
    const filled = await fill(server.services);
    // Run the clean-up that a server would have run every night of those years.
    await cleanUp(server.services);
    return filled;
  } finally {
    await server.close();
  }
}
