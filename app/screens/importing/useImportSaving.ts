import type { DraftRow, ImportSummary } from '@household/core/models/importing';
import { Refusal } from '@household/core/rules/engine/refusal';
import { useRef, useState } from 'react';
import { useHousehold } from '../../hooks/household';
import { messageOf } from '../../utils/errors';
import { newId } from '../../utils/newId';

export type SavingStep =
  | { name: 'saving' }
  | { name: 'failed'; message: string; retry(): Promise<void> }
  | { name: 'saved'; summary: ImportSummary };

interface ImportSaving {
  /** Null until the user starts the import. */
  step: SavingStep | null;
  save(rows: DraftRow[]): Promise<void>;
  reset(): void;
}

/** Sends the checked rows. A retry repeats the idempotency key, so after a lost reply it reports what went in the first time. */
export function useImportSaving(): ImportSaving {
  const { call, sync } = useHousehold();
  const [step, setStep] = useState<SavingStep | null>(null);
  const latestKey = useRef('');

  async function send(rows: DraftRow[], key: string): Promise<ImportSummary> {
    // The server would create a twin of an item that has not reached it.
    const unsentIds = new Set(
      sync.state.getState().unsent.map(({ change }) => change.id),
    );
    const waiting = rows.find(row => row.itemId && unsentIds.has(row.itemId));
    if (waiting)
      throw new Error(
        `“${waiting.item}” has not synced yet. Try again in a moment.`,
      );
    const body = new TextEncoder().encode(JSON.stringify({ rows }));
    return call('POST', '/costs/import/rows', body, key);
  }

  async function save(rows: DraftRow[], key = newId()): Promise<void> {
    latestKey.current = key;
    setStep({ name: 'saving' });
    const next = await send(rows, key).then(
      (summary): SavingStep => ({ name: 'saved', summary }),
      (error: unknown): SavingStep => ({
        name: 'failed',
        message: messageOf(error),
        // The server would repeat a refusal for the same key, even after its cause has gone.
        retry: () => save(rows, error instanceof Refusal ? newId() : key),
      }),
    );
    sync.wake();
    if (key === latestKey.current) setStep(next);
  }

  return { step, save, reset: () => setStep(null) };
}
