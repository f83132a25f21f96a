import * as v from 'valibot';
import { FileKeysSchema } from './files';
import { MAX_RECIPIENTS } from './limits';

/** The server reads these two fields, and passes on the rest as it came. */
const GigJsonSchema = v.looseObject({
  name: v.pipe(v.string(), v.nonEmpty(), v.maxLength(500)),
  date: v.nullish(v.pipe(v.string(), v.maxLength(40))),
});

/** `POST /shares`. A recipient that is no handle at all is unknown, like any other. */
export const ShareRequestSchema = v.object({
  recipientHandles: v.pipe(
    v.array(v.pipe(v.string(), v.maxLength(100))),
    v.nonEmpty('A share needs a recipient'),
    v.maxLength(MAX_RECIPIENTS, `A share can have at most ${MAX_RECIPIENTS} recipients`),
  ),
  gigJson: GigJsonSchema,
  fileKeys: FileKeysSchema,
  includeAnnotations: v.boolean(),
  /** The sender's id for the gig. A waiting share of the same gig is replaced by this one. */
  gigId: v.optional(v.pipe(v.string(), v.nonEmpty(), v.maxLength(200))),
});
export type ShareRequest = v.InferOutput<typeof ShareRequestSchema>;

export const ShareStatusSchema = v.picklist(['pending', 'accepted', 'declined', 'expired']);
export type ShareStatus = v.InferOutput<typeof ShareStatusSchema>;

/** One recipient's copy of a send. `handle` is the one that the other side had when it was sent. */
export const ShareSummarySchema = v.object({
  id: v.string(),
  handle: v.string(),
  name: v.string(),
  date: v.optional(v.string()),
  status: ShareStatusSchema,
  createdAt: v.number(),
  expiresAt: v.number(),
});
export type ShareSummary = v.InferOutput<typeof ShareSummarySchema>;

/** `POST /shares`, `GET /shares/inbox` and `GET /shares/sent`. The lists are newest first. */
export const SharesReplySchema = v.object({ shares: v.array(ShareSummarySchema) });

/** `GET /shares/{id}`. `senderId` outlasts a change of handle. */
export const ShareReplySchema = v.object({
  ...ShareSummarySchema.entries,
  senderId: v.string(),
  gigJson: GigJsonSchema,
  fileKeys: FileKeysSchema,
  includeAnnotations: v.boolean(),
});
export type ShareReply = v.InferOutput<typeof ShareReplySchema>;

/** `GET /me/waiting`, which needs no subscription: the sender of each waiting share, newest first. */
export const WaitingReplySchema = v.object({ handles: v.array(v.string()) });
