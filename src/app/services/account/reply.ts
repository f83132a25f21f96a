// Tells the server's replies from those of whatever stands between it and the app.
import * as v from 'valibot';
import { ErrorReplySchema } from '../../models/api/errors';
import { parseJson } from '../../models/format';
import { Problem } from '../../models/problem';
import type { Incoming } from './exchange';
import { Refusal } from './refusal';

const API_TYPES = /^application\/(?:json|octet-stream)\b/;
/** The statuses with which a network asks for a login, when it does not simply send its page. */
const LOGIN_STATUSES = [401, 403, 407, 511];

/** For a reply that is not the API's: a hotel's login page, or a proxy's error such as a 502. */
function foreignReply({ status }: Incoming, cause?: unknown): Problem {
  if (status < 400 || LOGIN_STATUSES.includes(status)) {
    const message =
      'This network answered in place of the server. If its Wi-Fi has a login page, log in there and try again.';
    return new Problem('offline', message, { cause });
  }
  const message = `The server isn't answering just now (error ${status}). Try again in a few minutes.`;
  return new Problem('busy', message, { cause });
}

export async function parsedReply<T>(
  schema: v.GenericSchema<unknown, T>,
  reply: Incoming,
): Promise<T> {
  const text = typeof reply.body === 'string' ? reply.body : await reply.body.text();
  const result = v.safeParse(schema, parseJson(text));
  if (result.success) return result.output;
  throw foreignReply(reply, v.summarize(result.issues));
}

/** Throws unless the server itself said yes. A login page comes with a 200 too. */
export async function requireSuccess(reply: Incoming): Promise<Incoming> {
  const { status, contentType, retryAfterMs } = reply;
  if (status >= 300) {
    throw new Refusal(status, await parsedReply(ErrorReplySchema, reply), retryAfterMs);
  }
  if (status !== 204 && !API_TYPES.test(contentType)) throw foreignReply(reply);
  return reply;
}
