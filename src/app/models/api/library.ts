// `/library`: the library that an account's devices keep the same.
import * as v from 'valibot';
import { FileKeySchema, FileKeysSchema } from './files';

const revision = v.pipe(v.number(), v.safeInteger(), v.minValue(0));

/** `GET /library`. Until a device has set one, `revision` is 0 and there is no manifest. */
export const LibraryReplySchema = v.object({
  revision,
  manifestKey: v.optional(FileKeySchema),
  /** Files of the library that the server has lost. A device that has them uploads them again. */
  lostKeys: v.array(FileKeySchema),
});
export type LibraryReply = v.InferOutput<typeof LibraryReplySchema>;

/**
 * `PUT /library`. `fileKeys` lists all the files besides the manifest. As that takes 67 bytes a
 * file, a small change sends `{added, removed}` instead: how the list differs from the parent's.
 */
export const LibraryRequestSchema = v.object({
  parentRevision: revision,
  manifestKey: FileKeySchema,
  fileKeys: v.union([FileKeysSchema, v.object({ added: FileKeysSchema, removed: FileKeysSchema })]),
});
export type LibraryRequest = v.InferOutput<typeof LibraryRequestSchema>;

export const RevisionReplySchema = v.object({ revision });
