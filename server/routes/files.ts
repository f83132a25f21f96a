import { RESPONSE_ALREADY_SENT } from '@hono/node-server/utils/response';
import { KeysBodySchema, UploadReplySchema } from '../../src/app/models/api/files';
import type { Download } from '../services/content/files';
import { causes } from '../services/log';
import type { Services } from '../services/services';
import { type Api, call, type Context } from './call';
import { idIn, json, keysJson } from './inputs';
import { sendStream } from './send-stream';

/** Whatever a file holds, a browser saves it and runs none of it. */
export function sendDownload(c: Context, { bytes, size }: Download) {
  const { env } = c;
  const headers = {
    'content-type': 'application/octet-stream',
    'content-length': String(size),
    'content-disposition': 'attachment',
    'content-security-policy': "sandbox; default-src 'none'",
  };
  // Hono answers HEAD by itself, from what GET returns.
  if (env.incoming.method === 'HEAD') {
    bytes.destroy();
    return c.body(null, 200, headers);
  }
  env.outgoing.writeHead(200, headers);
  bytes.on('error', (error) => (env.log.failure = causes(error)));
  sendStream(bytes, env.outgoing);
  return RESPONSE_ALREADY_SENT;
}

export function fileRoutes(api: Api, services: Services): void {
  const { files, uploads } = services;

  api.post(
    '/files',
    call(services, 'subscriber', {
      summary: 'Store a file',
      takesBytes: true,
      reply: UploadReplySchema,
    }),
    async (c) => {
      const { incoming } = c.env;
      const declared = incoming.headers['content-length'];
      const key = await uploads.upload(c.var.user.id, c.var.membership.quota, {
        // If the upload is refused halfway, the connection must stay open for the reply.
        bytes: incoming.iterator({ destroyOnReturn: false }),
        length: declared === undefined ? undefined : Number(declared),
      });
      return c.json({ key });
    },
  );

  api.post(
    '/files/missing',
    call(services, 'subscriber', { summary: 'Which files are not stored', reply: KeysBodySchema }),
    keysJson,
    json(KeysBodySchema),
    async (c) => c.json({ keys: await files.missing(c.var.user.id, c.req.valid('json').keys) }),
  );

  api.get(
    '/files/:key',
    call(services, 'subscriber', { summary: 'Download a file', reply: 'bytes' }),
    async (c) => sendDownload(c, await files.download(c.var.user.id, idIn(c, 'key'))),
  );
}
