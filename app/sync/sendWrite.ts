import { actions, type Change } from '@household/core/models/changes';
import type { LostField } from '@household/core/models/sync';
import { OUTRANKED } from '@household/core/rules/engine/edits';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { QueuedWrite } from '../storage/deviceStoreTypes';
import type { ServerClient } from '../clients/serverClient';

interface Reply {
  applied?: boolean;
  lost?: LostField[];
}

function requestFor(
  change: Change,
): [method: string, path: string, body?: object] {
  if (!('type' in change)) {
    return [
      'POST',
      actions[change.name].path.replace(':id', change.id),
      change.body,
    ];
  }
  if (change.name === 'restore')
    return [
      'POST',
      `/deleted/${change.type}/${change.id}/restore`,
      change.body,
    ];
  const path = `/records/${change.type}/${change.id}`;
  if (change.name === 'put') return ['PUT', path, change.body];
  return ['DELETE', `${path}?updatedAt=${String(change.body.updatedAt)}`];
}

/**
 * Sends one queued write. Returns the sync cursor that includes it and any fields that lost a conflict,
 * or the reason that the server refused it. Throws if the write must be sent again.
 */
export async function sendWrite(
  client: ServerClient,
  householdId: string,
  { key, change }: QueuedWrite,
): Promise<{ cursor: number; lost?: LostField[] } | { refusal: string }> {
  const [method, path, body] = requestFor(change);
  try {
    const {
      cursor,
      body: { applied, lost },
    } = await client.exchange<Reply>(method, path, {
      body,
      householdId,
      idempotencyKey: key,
    });
    return applied === false && !lost
      ? { refusal: OUTRANKED }
      : { cursor, lost };
  } catch (error) {
    if (!(error instanceof Refusal) || error.status === 401) throw error;
    return { refusal: error.message };
  }
}
