import * as v from 'valibot';
import { Id, storedText } from '../fields';
import { FileName } from './sheet';

/** The sender's account, their handle at the time, and when the server took the share. */
const sending = { senderId: Id, handle: storedText(20), sentAt: v.number() };

/** Where a received song came from. `songId` is its id in the sender's library. */
export const SongOriginSchema = v.object({
  ...sending,
  songId: Id,
  /** The title that it came under. */
  title: v.string(),
  /** Only from release 0.2.0: the order and rotation that its pages came in. */
  arrangement: v.optional(storedText(20_000)),
  /** Only from release 0.2.0: the details that it came with, where they are known. */
  details: v.nullish(
    v.object({
      key: v.string(),
      tempoBpm: v.nullable(v.number()),
      timeSig: v.string(),
      durationSeconds: v.nullable(v.number()),
      remarks: v.string(),
    }),
  ),
  /** A JSON file that holds the song as it was received. Release 0.2.0 kept none. */
  version: v.nullable(FileName),
});

/** An entry or a break as it was received, under the recipient's ids. `sentId` is the sender's. */
const ReceivedItemSchema = v.object({
  id: Id,
  songId: v.optional(Id),
  transposeSteps: v.optional(v.number()),
  key: v.optional(v.string()),
  note: v.optional(v.string()),
  breakLabel: v.optional(v.string()),
  sentId: Id,
});
export type ReceivedItem = v.InferOutput<typeof ReceivedItemSchema>;

const GigVersionSchema = v.object({
  details: v.object({
    name: v.string(),
    type: v.picklist(['gig', 'rehearsal']),
    date: v.string(),
    time: v.string(),
    venue: v.string(),
    notes: v.string(),
  }),
  setlist: v.array(ReceivedItemSchema),
});
export type GigVersion = v.InferOutput<typeof GigVersionSchema>;

/** Where a received gig came from. `gigId` is its id in the sender's library. */
export const GigOriginSchema = v.object({
  ...sending,
  gigId: Id,
  shareId: Id,
  /** The gig as it was received. Release 0.2.0 kept none. */
  version: v.optional(GigVersionSchema),
});
