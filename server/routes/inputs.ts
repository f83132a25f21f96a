import type { MiddlewareHandler } from 'hono';
import { bodyLimit } from 'hono/body-limit';
import { validator } from 'hono-openapi';
import * as v from 'valibot';
import { jsonExcess } from '../../src/app/models/api/json-excess';
import { MAX_FILE_KEYS, MAX_JSON_BYTES } from '../../src/app/models/api/limits';
import { Refusal } from '../models/refusal';
import { KB, MB, sizeText } from '../models/sizes';
import type { Context } from './call';

/** Refuses a body by its size, nesting and number of values, before it is parsed. */
function jsonLimit(maxSize: number, maxValues: number): MiddlewareHandler {
  const limitSize = bodyLimit({
    maxSize,
    onError: () => {
      const message = `This request can hold at most ${sizeText(maxSize)} of JSON`;
      throw new Refusal('body_too_large', { message });
    },
  });
  return (c, next) =>
    limitSize(c, async () => {
      const excess = jsonExcess(await c.req.text(), maxValues);
      if (excess) throw new Refusal('bad_request', { message: `The JSON ${excess}` });
      await next();
    });
}

/** For tokens, a name, or the ids of backups. */
export const smallJson = jsonLimit(64 * KB, 2000);
/** For a list of file keys, which take 67 bytes each. */
export const keysJson = jsonLimit(13 * MB, MAX_FILE_KEYS + 100);
/** For a gig and its file keys. */
export const gigJson = jsonLimit(MAX_JSON_BYTES, 2 * MAX_FILE_KEYS);

function checked<Target extends 'json' | 'header', Schema extends v.GenericSchema>(
  target: Target,
  schema: Schema,
) {
  return validator(target, v.config(schema, { abortEarly: true }), (result, c) => {
    if (result.success) return;
    // Hono takes a body of any other type as an empty object.
    if (target === 'json' && !c.req.header('content-type')?.includes('json')) {
      throw new Refusal('bad_request', { message: 'The Content-Type must be application/json' });
    }
    const [issue] = result.error as unknown as v.GenericIssue[];
    const field = issue && v.getDotPath(issue);
    const fault = issue?.message.slice(0, 200);
    throw new Refusal('bad_request', { message: field ? `${fault} (${field})` : fault });
  });
}

export const json = <Schema extends v.GenericSchema>(schema: Schema) => checked('json', schema);

export const idempotencyKey = checked(
  'header',
  v.object({ 'idempotency-key': v.optional(v.pipe(v.string(), v.nonEmpty(), v.maxLength(200))) }),
);

/** An id or a key from the path. Anything of another form is not found. */
export function idIn(c: Context, name = 'id'): string {
  const id = c.req.param(name);
  if (!id || !/^[\w-]{1,64}$/.test(id)) throw new Refusal('not_found');
  return id;
}

/** Each trusted proxy adds its caller to X-Forwarded-For. The caller can forge earlier entries. */
export function callerAddress({ env: { incoming } }: Context, proxies: number): string {
  const forwarded = incoming.headers['x-forwarded-for']?.toString().split(',') ?? [];
  const hops = [...forwarded, incoming.socket.remoteAddress ?? ''];
  return (hops.at(-1 - proxies) ?? hops[0] ?? '').trim();
}
