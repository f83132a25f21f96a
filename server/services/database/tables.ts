// The tables, as the migrations leave them. Times are milliseconds since 1970.
import type { Generated } from 'kysely';
import type { StoreName } from '../../models/entitlement';
import type { StoredStatus } from '../../models/share';

/** SQLite takes no booleans. */
type Flag = 0 | 1;

export interface Tables {
  users: {
    id: string;
    apple_subject: string;
    /** See `User.person`. */
    person: string;
    handle: string | null;
    created_at: number;
    bytes_used: Generated<number>;
    granted_until: Generated<number>;
    /** Apple's refresh token, encrypted. */
    apple_grant: string | null;
  };
  suspensions: { person: string };
  /** `name` is in lower case. A handle that was given up stays here while it is reserved. */
  handles: { name: string; person: string | null; released_at: number | null };
  nonces: { hash: string; expires_at: number };
  sessions: { hash: string; user_id: string; created_at: number; used_at: number };
  purchases: {
    store: StoreName;
    id: string;
    user_id: string;
    product_id: string;
    paid_until: number;
    sandbox: Flag;
    answered_at: number;
    ask_at: number;
  };
  replaced_purchases: { store: StoreName; id: string };
  /** `purchase` is a hash of its store and id. */
  purchase_moves: { purchase: string; moved_at: number };
  /** `handle` is the one that `person` was blocked by, and `name` is that in lower case. */
  blocks: { user_id: string; person: string; name: string; handle: string };
  files: {
    user_id: string;
    key: string;
    /** Its name in storage: random, and never used again. */
    blob: string;
    size: number;
    /** How many backups and libraries name it. It is deleted at 0, once `keep_until` has passed. */
    holds: Generated<number>;
    keep_until: number;
    /** Its blob is gone or damaged, so its user is asked to upload it again. */
    lost: Generated<Flag>;
    /** When its blob is next read and checked against the key. */
    check_at: number;
  };
  /**
   * Blobs that belong to no file. Each is removed from storage once `due_at` is 0. While one is
   * being uploaded, it reserves `bytes` of the quota of `user_id`, until `due_at`.
   */
  garbage: { blob: string; due_at: number; user_id: string | null; bytes: Generated<number> };
  /** What the recipients of one `POST /shares` have in common. */
  sends: Idempotency & {
    id: string;
    sender_id: string;
    expires_at: number;
    include_annotations: Flag;
    /** What the records of its shares count towards the quota. */
    charge: number;
  };
  /** Deleted at expiry, with its `send_files`. Until then `charge` counts towards the quota. */
  send_gigs: { send_id: string; expires_at: number; gig_json: string; charge: number };
  send_files: { send_id: string; key: string };
  shares: {
    id: string;
    send_id: string;
    sender_id: string;
    recipient_id: string;
    /** The handles at the time of sending. */
    sender_handle: string;
    recipient_handle: string;
    /** A hash of the sender's id for the gig. */
    gig_hash: string | null;
    heading: string;
    status: StoredStatus;
    /** Hidden from its recipient, while its sender sees it as waiting. */
    dropped: Flag;
    /** A newer version of its gig was sent, which made this one expire. */
    replaced: Generated<Flag>;
    created_at: number;
    expires_at: number;
  };
  /** `person` is the share's sender. */
  reports: { share_id: string | null; person: string; created_at: number };
  backups: Idempotency & {
    id: string;
    user_id: string;
    created_at: number;
    size_bytes: number;
    manifest_key: string;
    summary: string | null;
    device_id: string | null;
  };
  /** A JSON array, apart from `backups` so that listing them reads none of it. */
  backup_files: { backup_id: string; keys: string };
  libraries: { user_id: string; revision: number; manifest_key: string };
  library_files: { user_id: string; key: string };
}

export interface Idempotency {
  idempotency_key: string | null;
  request_hash: string;
}
