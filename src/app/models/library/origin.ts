import * as v from 'valibot';
import { Id, storedText } from '../fields';
import { FileName } from './sheet';

export const ARRANGEMENT_LIMIT = 20_000;

/** The sender's account, which outlasts their handle, their handle then, and the server's time. */
const sending = { senderId: Id, handle: storedText(20), sentAt: v.number() };

/** Where a received song came from. `songId` is its id in the sender's library. */
export const SongOriginSchema = v.object({
  ...sending,
  songId: Id,
  /** The title that it came under. */
  title: v.string(),
  /** The order and rotation that its pages came in. What differs now is the recipient's doing. */
  arrangement: storedText(ARRANGEMENT_LIMIT),
  /** The details that it came with, where they are known and there is no `version`. */
  details: v.nullable(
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

/** Where a received gig came from. `gigId` is its id in the sender's library. */
export const GigOriginSchema = v.object({ ...sending, gigId: Id, shareId: Id });
