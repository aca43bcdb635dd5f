import type {
  ImportQuery,
  ImportReply,
  UndoImportReply,
} from '@household/core/models/importing';
import type { ServerClient } from './serverClient';

/** What the user has said about a file. */
export type ImportChoices = Partial<ImportQuery>;

interface Destination {
  client: ServerClient;
  id: string;
}

export function sendSheet(
  { client, id }: Destination,
  bytes: Uint8Array,
  choices: ImportChoices,
): Promise<ImportReply> {
  const query = Object.entries(choices)
    .filter(([, value]) => value !== undefined)
    .map(([name, value]) => `${name}=${[value].flat().join(',')}`)
    .join('&');
  return client.call('POST', `/costs/import?${query}`, {
    body: bytes,
    householdId: id,
  });
}

export function undoImport(
  { client, id }: Destination,
  importId: string,
): Promise<UndoImportReply> {
  return client.call('POST', `/costs/import/${importId}/undo`, {
    householdId: id,
  });
}
