import type { ErrorCode, ErrorReply } from '../../src/app/models/api/errors';

const MESSAGES: Record<ErrorCode, string> = {
  bad_request: 'The request is not valid',
  bad_proof: 'The store does not know this purchase',
  signed_out: 'Sign in to continue',
  bad_token: 'The sign-in could not be verified',
  not_subscribed: 'This needs a subscription',
  suspended: 'This account is suspended',
  not_found: 'Not found',
  unknown_handle: 'No user with that handle',
  handle_taken: 'That handle is taken',
  handle_needed: 'Choose a handle first',
  share_answered: 'This share has been answered already',
  too_many_waiting: 'Too many of your gigs are waiting for an answer',
  too_many_handles: 'You have changed your handle too often. Try again in a few weeks',
  purchase_moved:
    'This subscription has moved between accounts too often. Try again in a few weeks',
  library_changed: 'Another device has changed the library',
  share_expired: 'This share has expired',
  file_too_large: 'The file is too large',
  body_too_large: 'The request is too large',
  quota_exceeded: 'Your cloud storage is full',
  files_missing: 'Some files have not been uploaded',
  key_reused: 'This Idempotency-Key was used for another request',
  rate_limited: 'Too many requests',
  internal: 'Something went wrong on the server',
  sign_in_off: 'Sign-in is not set up on this server',
  store_off: 'Purchases from this store are not set up on this server',
  store_unavailable: 'The store could not be asked about your subscription. Try again later',
  unavailable: 'The server is unavailable. Try again later',
  server_full: 'The server has run out of space. Try again later',
};

interface Details extends Partial<Omit<ErrorReply, 'error' | 'handle'>> {
  cause?: unknown;
  retryAfterSeconds?: number;
}

/** A request that is not carried out, and what its caller is told. */
export class Refusal extends Error {
  constructor(
    readonly code: ErrorCode,
    readonly details: Details = {},
  ) {
    super(details.message ?? MESSAGES[code], { cause: details.cause });
  }

  get reply(): ErrorReply {
    const { handles, keys } = this.details;
    return { error: this.code, message: this.message, handle: handles?.[0], handles, keys };
  }
}

export function isRefusal(error: unknown, code: ErrorCode): error is Refusal {
  return error instanceof Refusal && error.code === code;
}
