import * as v from 'valibot';
import type { Format } from '../format';
import { FileName } from './sheet';

/** Identifies a file's content. */
export const DigestSchema = v.object({
  sha256: v.pipe(v.string(), v.regex(/^[\da-f]{64}$/)),
  size: v.pipe(v.number(), v.safeInteger(), v.minValue(0)),
});
export type Digest = v.InferOutput<typeof DigestSchema>;

export const FileDigestSchema = v.object({
  name: FileName,
  ...DigestSchema.entries,
  /** These bytes are what is left of a file that was damaged. */
  damaged: v.optional(v.literal(true)),
});
export type FileDigest = v.InferOutput<typeof FileDigestSchema>;

const KeptDigestSchema = v.object({
  ...FileDigestSchema.entries,
  /** The file on this device is missing, or no longer matches this digest. */
  spoilt: v.optional(v.literal(true)),
});
export type KeptDigest = v.InferOutput<typeof KeptDigestSchema>;

/** The first digest of each stored file. */
export const DIGESTS_FORMAT: Format<KeptDigest[]> = {
  // Format 2 only adds to format 1. Its number keeps release 0.2.0 from writing over it.
  steps: [v.unknown()],
  schema: v.array(KeptDigestSchema),
  empty: [],
};
