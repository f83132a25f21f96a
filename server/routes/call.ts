// What every route is made of: who may call it, how it is documented, and what it takes.
import type { HttpBindings } from '@hono/node-server';
import type { Context as HonoContext, Hono, MiddlewareHandler } from 'hono';
import { routePath } from 'hono/route';
import { describeRoute, resolver } from 'hono-openapi';
import * as v from 'valibot';
import { ErrorReplySchema } from '../../src/app/models/api/errors';
import { Refusal } from '../models/refusal';
import type { Membership, User } from '../models/user';
import type { Services } from '../services/services';
import type { LogEntry } from './request-log';

export interface Env {
  Bindings: HttpBindings & { log: LogEntry };
  /** `user` is set for all but `anyone`, and `membership` for a `subscriber`. */
  Variables: { user: User; membership: Membership };
}
export type Api = Hono<Env>;
export type Context = HonoContext<Env>;

/** Each level adds a check to the one before. A suspended user passes only `signed-in`. */
type Access = 'anyone' | 'signed-in' | 'in-good-standing' | 'subscriber';

/** The reply of a call that has no result, but whose caller needs status 200. */
export const OkSchema = v.object({ ok: v.literal(true) });

export const BYTES = { 'application/octet-stream': {} };

interface Description {
  summary: string;
  /** Without one, the answer is 204. */
  reply?: v.GenericSchema | 'bytes';
  takesBytes?: boolean;
}

export function sessionToken(c: Context): string {
  const token = /^Bearer +(\S+)$/i.exec(c.env.incoming.headers.authorization ?? '')?.[1];
  if (!token) throw new Refusal('signed_out');
  return token;
}

function describe(access: Access, { summary, reply, takesBytes }: Description) {
  const json = (schema: v.GenericSchema) => ({ 'application/json': { schema: resolver(schema) } });
  const content = reply === 'bytes' ? BYTES : reply && json(reply);
  const refusal = json(ErrorReplySchema);
  return describeRoute({
    summary,
    security: access === 'anyone' ? [] : [{ session: [] }],
    ...(takesBytes && { requestBody: { content: BYTES } }),
    responses: {
      [reply ? 200 : 204]: { description: 'Done', content },
      ...(access === 'subscriber' && { 402: { description: 'No subscription', content: refusal } }),
      default: { description: 'Refused', content: refusal },
    },
  });
}

/** Puts the route in the log, for routes that do not begin with `call`. */
export const named: MiddlewareHandler<Env> = (c, next) => {
  c.env.log.route = routePath(c);
  return next();
};

/** The first handler of every call. */
export function call(
  { sessions, entitlements }: Services,
  access: Access,
  description: Description,
): MiddlewareHandler<Env> {
  const guard: MiddlewareHandler<Env> = async (c, next) => {
    c.env.log.route = routePath(c);
    if (access !== 'anyone') {
      const user = await sessions.userOf(sessionToken(c));
      c.env.log.user = user.id;
      c.set('user', user);
      if (user.suspended && access !== 'signed-in') throw new Refusal('suspended');
      if (access === 'subscriber') c.set('membership', await entitlements.require(user));
    }
    await next();
  };
  // hono-openapi finds a description on whichever handler carries its properties.
  return Object.assign(guard, describe(access, description));
}
