import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import type { SheetRow } from '@household/core/models/importing';
import { SECOND } from '@household/core/models/time';
import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import pLimit from 'p-limit';
import { Unavailable } from '../../http/errors';
import type { ReadOptions } from './reading/options';
import type { SheetContents } from './reading/readSheet';
import type { ThreadAnswer, ThreadJob } from './sheetThread';

const MAX_TIME = 30 * SECOND;
const MAX_HEAP_MB = 256;
const OVER_LIMIT = ['ABORT_ERR', 'ERR_WORKER_OUT_OF_MEMORY'];

/** The queue is limited because each waiting file stays in memory. */
const MAX_WAITING = 24;

const twoAtATime = pLimit(2);

async function runWorker(job: ThreadJob): Promise<ThreadAnswer> {
  const worker = new Worker(new URL('./sheetWorker.js', import.meta.url), {
    workerData: job,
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

/** Reads a file in a thread of its own, so that no file can hold up the server or use up its memory. */
async function readInThread<Result>(job: ThreadJob): Promise<Result> {
  if (twoAtATime.pendingCount >= MAX_WAITING)
    throw new Unavailable(
      'The server is busy with other imports. Try again in a moment.',
    );
  const answer = await twoAtATime(() => runWorker(job));
  if ('result' in answer) return answer.result as Result;
  const { message, details } = answer;
  throw details ? new Question(message, details) : new Refusal(422, message);
}

export const readSheetInThread = (
  bytes: Buffer,
  options: ReadOptions,
): Promise<SheetContents> => readInThread({ kind: 'sheet', bytes, options });

export const readRowsInThread = (bytes: Buffer): Promise<SheetRow[]> =>
  readInThread({ kind: 'checkedRows', bytes });
