import type * as z from 'zod';

export type RefusalStatus = 401 | 403 | 404 | 413 | 422 | 429;

/** A write or read that is turned down, with words for the person who asked. */
export class Refusal extends Error {
  constructor(
    readonly status: RefusalStatus,
    message: string,
  ) {
    super(message);
  }
}

export function parseOrRefuse<T>(schema: z.ZodType<T>, value: unknown): T {
  const result = schema.safeParse(value);
  if (result.success) return result.data;
  throw new Refusal(422, result.error.issues[0]?.message ?? 'Not valid.');
}

export function refusalFrom(task: () => unknown): Refusal | undefined {
  try {
    task();
    return undefined;
  } catch (error) {
    if (error instanceof Refusal) return error;
    throw error;
  }
}
