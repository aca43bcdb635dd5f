import type { SyncPage } from '@household/core/models/sync';
import type { Position } from '../storage/deviceStoreTypes';
import type { ServerClient } from '../clients/serverClient';

/**
 * Pulls pages until there are no more, and joins them: shown one at a time, they could hold half
 * of a write. What has arrived is kept across failures, so a weak signal still makes progress.
 */
export class PageCollector {
  private pages: SyncPage[] = [];

  constructor(
    private readonly client: ServerClient,
    private readonly householdId: string,
  ) {}

  async collect(from: Pick<Position, 'cursor' | 'epoch'>): Promise<SyncPage> {
    const { cursor: since, epoch } = this.pages.at(-1) ?? from;
    const page = await this.client.call<SyncPage>(
      'GET',
      `/sync?since=${since}`,
      {
        householdId: this.householdId,
      },
    );
    if (since > 0 && page.epoch !== epoch) {
      // The server was restored from a backup, so the cursor is invalid. Start again with a full pull.
      this.pages = [];
      return this.collect({ cursor: 0, epoch: page.epoch });
    }
    this.pages.push(page);
    if (page.more) return this.collect(from);

    const pages = this.pages.splice(0);
    const latest = new Map(
      pages
        .flatMap(each => each.changes)
        .map(change => [`${change.type}/${change.id}`, change]),
    );
    return {
      ...page,
      since: pages[0]?.since ?? since,
      changes: [...latest.values()],
      writes: pages.flatMap(each => each.writes),
    };
  }
}
