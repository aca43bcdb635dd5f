// The records of one import share a UUID of version 8 (custom), all but its last four digits, which count them.
// So an import can be listed and undone with nothing more stored.

const SHARED = 32;
const VERSION_AT = 14;

/** `id` starts with the time, as `inTimeOrder` makes it. The import's first cost has the import's own id. */
export function newImportId(id: string): string {
  return `${id.slice(0, VERSION_AT)}8${id.slice(VERSION_AT + 1, SHARED)}0000`;
}

export function idInImport(importId: string, index: number): string {
  return importId.slice(0, SHARED) + index.toString(16).padStart(4, '0');
}

export function lastIdOfImport(importId: string): string {
  return idInImport(importId, 0xffff);
}

/** Null for a record that was not imported. */
export function importIdOf(recordId: string): string | null {
  return recordId[VERSION_AT] === '8' ? idInImport(recordId, 0) : null;
}

export function timeOfImport(importId: string): string {
  const time = parseInt(importId.slice(0, VERSION_AT).replaceAll('-', ''), 16);
  return new Date(time).toISOString();
}
