import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import { SECOND } from '@household/core/models/time';
import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import pLimit from 'p-limit';
import { Unavailable } from '../../http/errors';
import type { Reading } from './costRows';
import type { ReadSheet } from './readSheet';
import type { ThreadAnswer } from './sheetThread';

const MAX_TIME = 30 * SECOND;
const MAX_HEAP_MB = 256;
const OVER_LIMIT = ['ABORT_ERR', 'ERR_WORKER_OUT_OF_MEMORY'];

/** Each file stays in memory while it waits. */
const MAX_WAITING = 24;

const twoAtATime = pLimit(2);

async function ask(bytes: Buffer, reading: Reading): Promise<ThreadAnswer> {
  const worker = new Worker(new URL('./sheetWorker.js', import.meta.url), {
    workerData: { bytes, reading },
    resourceLimits: { maxOldGenerationSizeMb: MAX_HEAP_MB },
  });
  try {
    const [answer] = await once(worker, 'message', {
      signal: AbortSignal.timeout(MAX_TIME),
    });
    return answer as ThreadAnswer;
  } catch (error) {
    if (!OVER_LIMIT.includes((error as NodeJS.ErrnoException).code ?? ''))
      throw error;
    return {
      message:
        'That file is too large to read. Copy the costs into a new sheet, and import that.',
    };
  } finally {
    await worker.terminate();
  }
}

/** Reads a sheet in a thread of its own, so that no file can hold up the server or use up its memory. */
export async function readInThread(
  bytes: Buffer,
  reading: Reading,
): Promise<ReadSheet> {
  if (twoAtATime.pendingCount >= MAX_WAITING)
    throw new Unavailable(
      'The server is busy with other imports. Try again in a moment.',
    );
  const answer = await twoAtATime(() => ask(bytes, reading));
  if ('sheet' in answer) return answer.sheet;
  const { message, details } = answer;
  throw details ? new Question(message, details) : new Refusal(422, message);
}
