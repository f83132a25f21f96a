// A request that comes again with the same Idempotency-Key gets the reply of the first.
import { Refusal } from '../../models/refusal';
import type { Idempotency } from '../database/tables';
import { digest } from '../digest';

export function idempotencyOf(request: unknown, key: string | undefined): Idempotency {
  return { idempotency_key: key ?? null, request_hash: digest(JSON.stringify(request)) };
}

/** `earlier` is the row that has this request's key, if there is one. */
export function isRepeat<Row extends { request_hash: string }>(
  earlier: Row | undefined,
  request: Idempotency,
): earlier is Row {
  if (earlier && earlier.request_hash !== request.request_hash) throw new Refusal('key_reused');
  return !!earlier;
}
