import { randomUUID } from 'node:crypto';
import {
  fileSize,
  holders,
  type HolderType,
  holderTypes,
  linkReply,
  uploadReply,
  uploadRequest,
} from '@household/core/models/attachments';
import { id } from '@household/core/models/fields';
import {
  hasArrived,
  presentHolderOf,
  requireAcceptable,
} from '@household/core/rules/stuff/attachments';
import * as z from 'zod';
import { readRoute, type Route, writeRoute } from '../../http/route';
import { requireSpace } from './fileLedger';
import { noSuchFile } from './fileRoutes';
import { signedLink } from './signedLinks';

const uploadRoute = (type: HolderType): Route =>
  writeRoute({
    method: 'POST',
    url: `${holders[type].path}/:id/attachments`,
    summary: 'Get an address to PUT a file’s bytes to, good for five minutes',
    access: 'member',
    params: z.object({ id }),
    takesRoom: true,
    body: uploadRequest,
    reply: uploadReply,
    async handle({ services, request, tx, caller, household, params, body }) {
      const { attachmentId = randomUUID(), kind, name } = body;
      const upload = {
        id: attachmentId,
        [holders[type].field]: params.id,
        kind,
        name,
      };
      await household.refuseForeign(type, params.id);
      await household.refuseForeign('attachment', upload.id);
      const isRepeat = await household.run(caller, draft => {
        const holder = presentHolderOf(draft.records, upload);
        draft.require(type, holder.id);
        if (hasArrived(draft, upload)) return true;
        requireAcceptable(draft, holder, body);
        return false;
      });
      if (!isRepeat) await requireSpace(tx, household.id, body.sizeBytes);
      const uploadUrl = signedLink(services, request, 'PUT', {
        ...upload,
        householdId: household.id,
        userId: caller.userId,
      });
      return { attachmentId, uploadUrl };
    },
  });

export const attachmentRoutes: Route[] = [
  ...holderTypes.map(uploadRoute),

  readRoute({
    url: '/attachments/:id/link',
    summary: 'Get an address to read a file from, good for five minutes',
    access: 'member',
    params: z.object({ id }),
    query: z.object({ size: fileSize.optional() }),
    reply: linkReply,
    async handle({ services, request, caller, household, params, query }) {
      await household.refuseForeign('attachment', params.id);
      const attachment = await household.get('attachment', params.id);
      if (!attachment) throw noSuchFile();
      const url = signedLink(services, request, 'GET', {
        ...query,
        id: attachment.id,
        householdId: household.id,
        userId: caller.userId,
      });
      return { url };
    },
  }),
];
