import { accountRoutes } from '../accounts/accountRoutes';
import { signInRoutes } from '../accounts/signInRoutes';
import { attachmentRoutes } from '../attachments/attachmentRoutes';
import { readMeta } from '../database/migrate';
import { requireRoomOnDisk } from '../diskSpace';
import { freezeRoutes } from '../freeze/freezeRoutes';
import { householdRoutes } from '../households/householdRoutes';
import { importRoutes } from '../importing/importRoutes';
import { notificationRoutes } from '../notifications/notificationRoutes';
import { reachRoutes } from '../notifications/reachRoutes';
import { recordRoutes } from '../records/recordRoutes';
import { openRoute, type Route } from './route';

/** Made once: it is slow to make, and anyone can ask for it. */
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
  ...recordRoutes,
  ...attachmentRoutes,
  ...importRoutes,
  ...notificationRoutes,
  ...reachRoutes,
];
