import { parentPort, workerData } from 'node:worker_threads';
import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { Reading } from './costRows';
import { type ReadSheet, readSheet } from './readSheet';

/** An error loses its class on the way between threads. */
export type ThreadAnswer =
  { sheet: ReadSheet } | { message: string; details?: Question['details'] };

const { bytes, reading } = workerData as {
  bytes: Uint8Array;
  reading: Reading;
};

const answer: ThreadAnswer = await readSheet(Buffer.from(bytes), reading).then(
  sheet => ({ sheet }),
  (error: unknown) => {
    if (!(error instanceof Refusal)) throw error;
    return {
      message: error.message,
      details: error instanceof Question ? error.details : undefined,
    };
  },
);
parentPort?.postMessage(answer);
