import type { Buzz, Cost } from '../../models/records';
import { stampOf } from '../engine/fieldStamps';

// A cost copies its buzz's title at Done. An edit made offline can arrive afterwards and change the title,
// so a buzz remembers its former titles: without them a data deletion request could not find the copy.

/** Bounds the record's size. Only the edits around the time of Done matter. */
const MAX_FORMER_TITLES = 20;

/** Returns the edited buzz, remembering the stored title if the edit replaces it. */
export function withFormerTitle(edited: Buzz, stored: Buzz): Buzz {
  if (edited.title === stored.title) return edited;
  const formerTitles = [...(stored.formerTitles ?? []), stored.title];
  return { ...edited, formerTitles: formerTitles.slice(-MAX_FORMER_TITLES) };
}

/** Returns each title that the cost may have copied from its buzz. The longest comes first, since it may contain another. */
export function copiedTitles(cost: Cost, buzz: Buzz, now: string): string[] {
  const titles = [buzz.title, ...(buzz.formerTitles ?? [])];
  // 0.2.0 kept no former titles. The only trace of one is a description that is unedited since Done.
  const lostFormerTitle = buzz.stamps?.fields.title && !buzz.formerTitles;
  if (lostFormerTitle && stampOf(cost, 'description', now).at === buzz.doneAt)
    titles.push(cost.description);
  return titles.sort((a, b) => b.length - a.length);
}
