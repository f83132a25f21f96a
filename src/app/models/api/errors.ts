import * as v from 'valibot';

/** Every error code of the API, with its HTTP status. */
export const ERROR_STATUS = {
  bad_request: 400,
  bad_proof: 400,
  signed_out: 401,
  bad_token: 401,
  not_subscribed: 402,
  suspended: 403,
  not_found: 404,
  /** With `handles`, and the first of them as `handle`. */
  unknown_handle: 404,
  handle_taken: 409,
  handle_needed: 409,
  share_answered: 409,
  /** With `handles`: the recipients who have too many of this sender's gigs waiting. */
  too_many_waiting: 409,
  too_many_handles: 409,
  purchase_moved: 409,
  /** Another device set the library first. */
  library_changed: 409,
  /** Also for a share that a newer version of its gig has replaced. */
  share_expired: 410,
  file_too_large: 413,
  body_too_large: 413,
  quota_exceeded: 413,
  /** With `keys`. */
  files_missing: 422,
  /** An `Idempotency-Key` came again with another body. */
  key_reused: 422,
  /** With a `Retry-After` header. */
  rate_limited: 429,
  internal: 500,
  sign_in_off: 501,
  store_off: 501,
  store_unavailable: 503,
  unavailable: 503,
  server_full: 507,
} as const;
export type ErrorCode = keyof typeof ERROR_STATUS;

/** `message` is a sentence for the user. `error` is a plain string, as a newer server has more codes. */
export const ErrorReplySchema = v.object({
  error: v.string(),
  message: v.string(),
  handle: v.optional(v.string()),
  handles: v.optional(v.array(v.string())),
  keys: v.optional(v.array(v.string())),
});
export type ErrorReply = v.InferOutput<typeof ErrorReplySchema>;
