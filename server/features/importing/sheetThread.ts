import { parentPort, workerData } from 'node:worker_threads';
import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { ReadOptions } from './reading/options';
import { readCheckedRows, readSheet } from './reading/readSheet';

export type ThreadJob = { bytes: Uint8Array } & (
  { kind: 'sheet'; options: ReadOptions } | { kind: 'checkedRows' }
);

/** A refusal travels as plain data, because an error loses its class between threads. */
export type ThreadAnswer =
  { result: unknown } | { message: string; details?: Question['details'] };

async function answerTo(job: ThreadJob): Promise<ThreadAnswer> {
  const bytes = Buffer.from(job.bytes);
  try {
    return {
      result:
        job.kind === 'sheet'
          ? await readSheet(bytes, job.options)
          : readCheckedRows(bytes),
    };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return {
      message: error.message,
      details: error instanceof Question ? error.details : undefined,
    };
  }
}

parentPort?.postMessage(await answerTo(workerData as ThreadJob));
