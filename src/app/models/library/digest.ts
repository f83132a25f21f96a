import * as v from 'valibot';
import type { Format } from '../format';
import { FileName } from './sheet';

/** Identifies a file's content. */
export const DigestSchema = v.object({
  sha256: v.pipe(v.string(), v.regex(/^[\da-f]{64}$/)),
  size: v.pipe(v.number(), v.safeInteger(), v.minValue(0)),
});
export type Digest = v.InferOutput<typeof DigestSchema>;

export const FileDigestSchema = v.object({ name: FileName, ...DigestSchema.entries });
export type FileDigest = v.InferOutput<typeof FileDigestSchema>;

/** The digests that have been worked out, of stored files. */
export const DIGESTS_FORMAT: Format<FileDigest[]> = {
  schema: v.array(FileDigestSchema),
  empty: [],
};
