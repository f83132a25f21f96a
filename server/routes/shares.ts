import {
  ShareReplySchema,
  ShareRequestSchema,
  SharesReplySchema,
} from '../../src/app/models/api/shares';
import type { Services } from '../services/services';
import { type Api, call } from './call';
import { idempotencyKey, idIn, json, gigJson } from './inputs';

export function shareRoutes(api: Api, services: Services): void {
  const { sends, shares, moderation } = services;

  api.post(
    '/shares',
    call(services, 'subscriber', { summary: 'Send a gig', reply: SharesReplySchema }),
    idempotencyKey,
    gigJson,
    json(ShareRequestSchema),
    async (c) => {
      const key = c.req.valid('header')['idempotency-key'];
      const { user, membership } = c.var;
      return c.json({ shares: await sends.send(user, membership.quota, c.req.valid('json'), key) });
    },
  );

  api.get(
    '/shares/inbox',
    call(services, 'subscriber', { summary: 'List waiting shares', reply: SharesReplySchema }),
    async (c) => c.json({ shares: await shares.inbox(c.get('user').id) }),
  );

  api.get(
    '/shares/sent',
    call(services, 'subscriber', { summary: 'List sent shares', reply: SharesReplySchema }),
    async (c) => c.json({ shares: await shares.sent(c.var.user.id) }),
  );

  api.get(
    '/shares/:id',
    call(services, 'subscriber', { summary: 'Read a share', reply: ShareReplySchema }),
    async (c) => {
      const share = await shares.read(c.var.user.id, idIn(c));
      return c.body(share, 200, { 'content-type': 'application/json' });
    },
  );

  for (const [action, summary, status] of [
    ['accept', 'Accept a share', 'accepted'],
    ['decline', 'Decline a share', 'declined'],
  ] as const) {
    api.post(`/shares/:id/${action}`, call(services, 'subscriber', { summary }), async (c) => {
      await shares.answer(c.var.user.id, idIn(c), status);
      return c.body(null, 204);
    });
  }

  api.post(
    '/shares/:id/report',
    call(services, 'signed-in', { summary: 'Report a share to the operator' }),
    async (c) => {
      await moderation.report(c.var.user.id, idIn(c));
      return c.body(null, 204);
    },
  );
}
