import { accountRoutes } from '../features/accounts/accountRoutes';
import { signInRoutes } from '../features/accounts/signInRoutes';
import { attachmentRoutes } from '../features/attachments/attachmentRoutes';
import { backupRoutes } from '../features/backup/backupStatus';
import { readMeta } from '../database/meta';
import { requireRoomOnDisk } from '../features/upkeep/disk';
import { freezeRoutes } from '../features/freeze/freezeRoutes';
import { householdRoutes } from '../features/households/householdRoutes';
import { importRoutes } from '../features/importing/importRoutes';
import { notificationRoutes } from '../features/notifications/notificationRoutes';
import { reachRoutes } from '../features/notifications/reachRoutes';
import { recordRoutes } from '../features/sync/recordRoutes';
import { trashRoutes } from '../features/trash/trashRoutes';
import { openRoute, type Route } from '../http/route';

/** The OpenAPI document is cached, because it is slow to build and anyone can ask for it. */
let openApiDocument: string | undefined;

export const routeTable: Route[] = [
  openRoute({
    method: 'GET',
    url: '/health',
    summary:
      'Check that the server and its database answer, and that its disk has room',
    async handle({ services }) {
      await readMeta(services.database, 'version');
      await requireRoomOnDisk(services);
      return { ok: true };
    },
  }),
  openRoute({
    method: 'GET',
    url: '/openapi.json',
    summary: 'This document',
    handle: async ({ request }) => {
      openApiDocument ??= JSON.stringify(request.server.swagger());
      return openApiDocument;
    },
  }),
  ...signInRoutes,
  ...accountRoutes,
  ...householdRoutes,
  ...freezeRoutes,
  ...backupRoutes,
  ...recordRoutes,
  ...trashRoutes,
  ...attachmentRoutes,
  ...importRoutes,
  ...notificationRoutes,
  ...reachRoutes,
];
