import type { Freeze, FreezeStatus } from '@household/core/models/freeze';
import type { Household } from '@household/core/models/records';
import { describeLows } from '@household/core/rules/notifications/freeze';
import { formatMoment } from './dates';
import { unbroken } from './wording';

const degrees = (tempF: number): string => unbroken(`${tempF} °F`);

export function freezeSummary(
  freeze: Freeze,
  now: string,
  today: string,
): string {
  const { from, until, colder } = freeze;
  const lows = describeLows(freeze).replace(/\S+ °F/g, unbroken);
  const start = from > now ? `Starts: ${formatMoment(from, today)}\n` : '';
  // A bare "Ends" would read as if the colder night were over by then too.
  const ends = colder ? 'First freeze ends' : 'Ends';
  return `${lows}\n${start}${ends}: ${formatMoment(until, today)}`;
}

export function freezeNote(
  { zip, freezeAlerts }: Household,
  status: FreezeStatus | undefined,
  today: string,
): string {
  if (status && !status.available)
    return 'Unavailable: this server has no forecast feed.';
  if (!zip) return 'Needs a ZIP code.';
  if (!freezeAlerts || !status) return 'A warning before a hard freeze.';
  if (status.zipKnown === false)
    return `There is no forecast for ${zip}. Check the ZIP code.`;
  if (status.failing)
    return 'The forecast feed is failing, so a freeze may be missed. Tell whoever runs the server.';
  if (!status.checkedAt) return 'The forecast has not been checked yet.';
  const low =
    status.lowF === null ? '' : `Coming low: ${degrees(status.lowF)}. `;
  return `${low}Forecast last checked: ${formatMoment(status.checkedAt, today)}`;
}
