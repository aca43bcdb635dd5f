import * as z from 'zod';
import { day } from './fields';

/** One unbroken spell of hard freeze. */
export const freeze = z.object({
  zip: z.string(),
  /** The day that the freeze warning names. */
  day,
  lowF: z.number(),
  from: z.string(),
  until: z.string(),
  /** The coldest later spell in the forecast, if it is colder than this one. */
  colder: z.object({ day, lowF: z.number() }).optional(),
});

export const freezeStatus = z.object({
  /** False where the server has no forecast feed. */
  available: z.boolean(),
  /** Null while the household has no ZIP code. */
  zipKnown: z.boolean().nullable(),
  /** When a forecast for the household's present ZIP code was last read. */
  checkedAt: z.string().nullable(),
  /** The low of the 48 hours after `checkedAt`. */
  lowF: z.int().nullable(),
  /** Whether the latest try at reading the forecast failed. */
  failing: z.boolean(),
});

export type Freeze = z.infer<typeof freeze>;
export type FreezeStatus = z.infer<typeof freezeStatus>;
