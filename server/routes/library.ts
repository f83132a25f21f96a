import {
  LibraryReplySchema,
  LibraryRequestSchema,
  RevisionReplySchema,
} from '../../src/app/models/api/library';
import type { Services } from '../services/services';
import { type Api, call } from './call';
import { json, keysJson } from './inputs';

export function libraryRoutes(api: Api, services: Services): void {
  const { libraries } = services;

  api.get(
    '/library',
    call(services, 'subscriber', { summary: 'The synced library', reply: LibraryReplySchema }),
    async (c) => c.json(await libraries.get(c.var.user.id)),
  );

  api.put(
    '/library',
    call(services, 'subscriber', { summary: 'Set the synced library', reply: RevisionReplySchema }),
    keysJson,
    json(LibraryRequestSchema),
    async (c) => c.json({ revision: await libraries.set(c.var.user.id, c.req.valid('json')) }),
  );
}
