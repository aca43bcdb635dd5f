import { open } from 'node:fs/promises';
import type { UploadedReply } from '@household/core/models/attachments';
import type { Attachment } from '@household/core/models/records';
import { fileNameOf, PDF_MIME } from '@household/core/rules/stuff/attachments';
import { Refusal } from '@household/core/rules/engine/refusal';
import contentDisposition from 'content-disposition';
import type { FastifyInstance, onRequestAsyncHookHandler } from 'fastify';
import { readHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { pathOfFile } from './fileStore';
import { receiveUpload } from './receiveUpload';
import { deadLink, FILE_ROUTE, type Grant, readGrant } from './signedLinks';
import { tileOf } from './tiles';

export function noSuchFile(): Refusal {
  return new Refusal(404, 'That file no longer exists.');
}

async function attachmentFor(
  { database }: Services,
  { id, householdId, userId }: Grant<'GET'>,
): Promise<Attachment | undefined> {
  const household = await readHousehold(database, householdId);
  if (!household.member(userId)) throw deadLink();
  return household.get('attachment', id);
}

/**
 * Returns the headers of a download. A PDF is sent as an attachment, because every reply is sandboxed and
 * browsers show no PDF in a sandbox.
 */
function headersFor(attachment: Attachment): Record<string, string | number> {
  // The round trip through UTF-8 replaces a lone surrogate, which the header's encoder would reject.
  const name = Buffer.from(fileNameOf(attachment)).toString();
  const fallback = name.replace(/[^ -~]/g, '_');
  const type = attachment.mime === PDF_MIME ? 'attachment' : 'inline';
  return {
    'content-type': attachment.mime,
    'content-length': attachment.sizeBytes,
    'content-disposition': contentDisposition(name, { type, fallback }),
  };
}

/**
 * Registers the upload and download routes of signed links. They carry raw bytes and no session, so they are
 * not in the route table.
 */
export async function registerFileRoutes(
  app: FastifyInstance,
  services: Services,
  onRequest: onRequestAsyncHookHandler,
): Promise<void> {
  await app.register(async files => {
    files.addHook('onRequest', onRequest);
    files.removeAllContentTypeParsers();
    files.addContentTypeParser('*', (_request, _body, done) => done(null));

    files.put(FILE_ROUTE, async (request): Promise<UploadedReply> => {
      const grant = readGrant(services, request, 'PUT');
      // Drain the rest of a refused upload, because many clients read no reply until they have sent everything.
      await receiveUpload(services, grant, request.raw).finally(() =>
        request.raw.resume(),
      );
      return { record: (await attachmentFor(services, grant)) ?? null };
    });

    files.get(FILE_ROUTE, async (request, reply) => {
      const grant = readGrant(services, request, 'GET');
      const attachment = await attachmentFor(services, grant);
      if (!attachment) throw noSuchFile();
      const path = pathOfFile(services.settings, attachment.storageKey);
      reply.header('cache-control', 'no-store');
      if (grant.size === 'tile') {
        const tile = await tileOf(path);
        return reply.type('image/jpeg').send(tile);
      }
      const file = await open(path).catch((error: NodeJS.ErrnoException) => {
        throw error.code === 'ENOENT' ? noSuchFile() : error;
      });
      return reply
        .headers(headersFor(attachment))
        .send(file.createReadStream());
    });
  });
}
