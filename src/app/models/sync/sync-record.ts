import * as v from 'valibot';
import type { Format } from '../format';
import { DigestSchema } from '../library/digest';
import { DifferenceSchema } from './differences';
import type { Root, Version } from './shared-library';

/** A sync that would remove more songs than this from a device asks there first. */
export const REMOVED_UNASKED = 10;

const BaseSchema = v.object({
  /** The library holds the same token, which is stored in the commit that installs a merge. */
  token: v.string(),
  /** The root of the last version that this device and the server both had. */
  key: v.nullable(v.string()),
  /** Versions that were sent since, of which the server may have taken one without saying so. */
  sent: v.array(v.object({ stamp: v.string(), key: v.string() })),
  differences: v.array(DifferenceSchema),
});
export type Base = v.InferOutput<typeof BaseSchema>;

const SyncRecordSchema = v.object({
  userId: v.string(),
  device: v.string(),
  /** How many versions this device has sent. */
  count: v.number(),
  /** Two while a merge is being installed. The library's token says which one holds. */
  bases: v.array(BaseSchema),
  /** The first digest of each file, by its name here. Damage shows even if `Digests` loses its own. */
  files: v.record(v.string(), DigestSchema),
  /** For each ink by its name here: its stored copy's hash and series, and its marks as they are shared. */
  inks: v.record(
    v.string(),
    v.object({
      stored: v.string(),
      series: v.optional(v.string()),
      shared: v.nullable(DigestSchema),
    }),
  ),
});
/** What one device knows of its syncs. It is in no bundle. */
export type SyncRecord = v.InferOutput<typeof SyncRecordSchema>;

export const SYNC_RECORD_FORMAT: Format<SyncRecord> = {
  schema: SyncRecordSchema,
  empty: { userId: '', device: '', count: 0, bases: [], files: {}, inks: {} },
};

/** A library that was lost or made anew has no token, and so no base: its sync deletes nothing. */
export function baseFor({ bases }: SyncRecord, token: string | undefined): Base {
  const none = { token: '', key: null, sent: [], differences: [] };
  return bases.find((base) => base.token === token) ?? none;
}

/** The base, moved on to the sent version that the server's library shows to have arrived. */
export function withArrived(base: Base, device: string, { latest }: Root): Base {
  const arrived = base.sent.find(({ stamp }) => stamp === latest[device]?.stamp);
  return arrived ? { ...base, key: arrived.key, sent: [] } : base;
}

/**
 * Whether the server has a change under this device's id that the device does not know. A phone that
 * was set up from another's device backup has that one's id, and must then take one of its own.
 */
export function hasTwin(device: string, base: Version | null, theirs: Version | null): boolean {
  const stamp = theirs?.root.latest[device]?.stamp;
  return stamp !== undefined && stamp !== base?.root.latest[device]?.stamp;
}
