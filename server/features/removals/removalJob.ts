import { advanceScrub } from '../../database/scrub';
import type { Services } from '../../services/services';
import { advanceRemovals } from './removals';

/** How long the job works in each second. The limit leaves time for requests, and lets the server shut down promptly. */
const WORKING_MS = 500;

export async function finishRemovals(
  services: Services,
  deadline = Infinity,
): Promise<void> {
  while (performance.now() < deadline) {
    if (
      !(await advanceRemovals(services, deadline)) &&
      !(await advanceScrub(services.database))
    )
      return;
  }
}

export function workOnRemovals(services: Services): Promise<void> {
  return finishRemovals(services, performance.now() + WORKING_MS);
}
