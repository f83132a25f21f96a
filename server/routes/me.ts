import {
  BlocksReplySchema,
  EntitlementReplySchema,
  HandleBodySchema,
  type MeReply,
  MeReplySchema,
  PurchaseRequestSchema,
} from '../../src/app/models/api/account';
import { WaitingReplySchema } from '../../src/app/models/api/shares';
import type { Services } from '../services/services';
import { type Api, call } from './call';
import { json, smallJson } from './inputs';

export function meRoutes(api: Api, services: Services): void {
  const { accounts, backups, entitlements, handles, moderation, rates, shares } = services;

  api.get(
    '/me',
    call(services, 'signed-in', { summary: 'The account', reply: MeReplySchema }),
    async (c) => {
      const { id: userId, handle, bytesUsed } = c.var.user;
      const { entitlement, quota } = await entitlements.membership(c.var.user);
      const storage = { bytesUsed, bytesAllowed: quota, backups: await backups.count(userId) };
      return c.json<MeReply>({ userId, handle, entitlement, ...storage });
    },
  );

  api.delete(
    '/me',
    call(services, 'signed-in', { summary: 'Delete the account and all that it has' }),
    async (c) => {
      await accounts.delete(c.var.user.id);
      return c.body(null, 204);
    },
  );

  api.put(
    '/me/handle',
    call(services, 'in-good-standing', { summary: 'Choose a handle', reply: HandleBodySchema }),
    smallJson,
    json(HandleBodySchema),
    async (c) => {
      const { handle } = c.req.valid('json');
      await handles.set(c.var.user, handle);
      return c.json({ handle });
    },
  );

  api.put(
    '/me/purchase',
    call(services, 'signed-in', { summary: 'Claim a purchase', reply: EntitlementReplySchema }),
    smallJson,
    json(PurchaseRequestSchema),
    async (c) => {
      await rates.purchases(c.var.user.person);
      return c.json(await entitlements.claim(c.var.user, c.req.valid('json')));
    },
  );

  api.get(
    '/me/waiting',
    call(services, 'signed-in', { summary: 'Who has sent a gig', reply: WaitingReplySchema }),
    async (c) =>
      c.json({ handles: (await shares.inbox(c.var.user.id)).map(({ handle }) => handle) }),
  );

  api.get(
    '/me/blocks',
    call(services, 'signed-in', { summary: 'List blocked senders', reply: BlocksReplySchema }),
    async (c) => c.json({ handles: await moderation.blocked(c.var.user.id) }),
  );

  api.put(
    '/me/blocks/:handle',
    call(services, 'signed-in', { summary: 'Block a sender' }),
    async (c) => {
      await moderation.block(c.var.user, c.req.param('handle'));
      return c.body(null, 204);
    },
  );

  api.delete(
    '/me/blocks/:handle',
    call(services, 'signed-in', { summary: 'Unblock a sender' }),
    async (c) => {
      await moderation.unblock(c.var.user.id, c.req.param('handle'));
      return c.body(null, 204);
    },
  );
}
