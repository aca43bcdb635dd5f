import { type FreezeStatus, freezeStatus } from '@household/core/models/freeze';
import { readRoute, type Route } from '../../http/route';
import { placeOfZip } from './places';

export const freezeRoutes: Route[] = [
  readRoute({
    url: '/households/freeze',
    summary:
      'Read whether freeze alerts can work, and what the last check of the forecast found',
    access: 'member',
    reply: freezeStatus,
    async handle({ services, household }): Promise<FreezeStatus> {
      const { zip, checkedAt, lowF, failedAt } =
        (await services.database.db
          .selectFrom('freezeChecks')
          .select(['zip', 'checkedAt', 'lowF', 'failedAt'])
          .where('householdId', '=', household.id)
          .executeTakeFirst()) ?? {};
      return {
        available: Boolean(services.settings.FORECAST_URL),
        zipKnown: zip ? Boolean(placeOfZip(zip)) : null,
        checkedAt: checkedAt ? new Date(checkedAt).toISOString() : null,
        lowF: lowF ?? null,
        failing: Boolean(failedAt),
      };
    },
  }),
];
