import {
  BackupIdsSchema,
  BackupReplySchema,
  BackupRequestSchema,
  BackupsReplySchema,
  DeviceNameSchema,
  FreedReplySchema,
} from '../../src/app/models/api/backups';
import { Refusal } from '../models/refusal';
import type { Services } from '../services/services';
import { type Api, call } from './call';
import { sendDownload } from './files';
import { idempotencyKey, idIn, json, keysJson, smallJson } from './inputs';

export function backupRoutes(api: Api, services: Services): void {
  const { backups, files } = services;

  api.post(
    '/backups',
    call(services, 'subscriber', { summary: 'Record a backup', reply: BackupReplySchema }),
    idempotencyKey,
    keysJson,
    json(BackupRequestSchema),
    async (c) => {
      const key = c.req.valid('header')['idempotency-key'];
      const { user, membership } = c.var;
      return c.json(await backups.create(user.id, membership.quota, c.req.valid('json'), key));
    },
  );

  api.get(
    '/backups',
    call(services, 'subscriber', { summary: 'List backups', reply: BackupsReplySchema }),
    async (c) => c.json({ backups: await backups.list(c.var.user.id) }),
  );

  api.get(
    '/backups/:id',
    call(services, 'subscriber', { summary: "Download a backup's manifest", reply: 'bytes' }),
    async (c) => {
      const manifestKey = await backups.manifestKey(c.var.user.id, idIn(c));
      return sendDownload(c, await files.download(c.var.user.id, manifestKey));
    },
  );

  api.delete(
    '/backups/:id',
    call(services, 'subscriber', { summary: 'Delete a backup' }),
    async (c) => {
      const freed = await backups.delete(c.var.user.id, [idIn(c)]);
      if (freed === 0) throw new Refusal('not_found');
      return c.body(null, 204);
    },
  );

  for (const [action, summary] of [
    ['freeable', 'How much deleting these backups would free'],
    ['delete', 'Delete backups, and say how much that freed'],
  ] as const) {
    api.post(
      `/backups/${action}`,
      call(services, 'subscriber', { summary, reply: FreedReplySchema }),
      smallJson,
      json(BackupIdsSchema),
      async (c) => c.json({ bytes: await backups[action](c.var.user.id, c.req.valid('json').ids) }),
    );
  }

  api.put(
    '/backups/devices/:deviceId',
    call(services, 'subscriber', { summary: 'Rename a device in its backups' }),
    smallJson,
    json(DeviceNameSchema),
    async (c) => {
      await backups.renameDevice(c.var.user.id, idIn(c, 'deviceId'), c.req.valid('json').name);
      return c.body(null, 204);
    },
  );
}
