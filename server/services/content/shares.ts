import type { ShareReply, ShareSummary } from '../../../src/app/models/api/shares';
import { Refusal } from '../../models/refusal';
import { summaryOf } from '../../models/share';
import type { Db } from '../database/database';

const LIST_LENGTH = 1000;

type Side = 'sender' | 'recipient';

/** Shares, each with the handle that the other side had when it was sent. */
export function sharesSeenBy(db: Db, side: Side) {
  const other = side === 'sender' ? 'recipient' : 'sender';
  return db
    .selectFrom('shares')
    .select(['shares.id', `${other}_handle as handle`, 'heading', 'status'])
    .select(['shares.created_at', 'shares.expires_at']);
}

/** Shares once they are sent: listing, reading and answering them. */
export class Shares {
  constructor(private readonly db: Db) {}

  async inbox(userId: string): Promise<ShareSummary[]> {
    const now = Date.now();
    const waiting = this.newest('recipient', userId)
      .where('expires_at', '>', now)
      .where((eb) => eb.and({ dropped: 0, status: 'pending' }));
    return (await waiting.execute()).map((share) => summaryOf(share, now));
  }

  async sent(userId: string): Promise<ShareSummary[]> {
    const now = Date.now();
    return (await this.newest('sender', userId).execute()).map((share) => summaryOf(share, now));
  }

  private newest(side: Side, userId: string) {
    return sharesSeenBy(this.db, side)
      .where(`${side}_id`, '=', userId)
      .where('replaced', '=', 0)
      .orderBy('expires_at', 'desc')
      .limit(LIST_LENGTH);
  }

  /**
   * A `ShareReply` as JSON, for the sender, and for the recipient unless they declined it. The
   * stored gig is copied into it as text, because parsing a large one would stall other requests.
   */
  async read(userId: string, id: string): Promise<string> {
    const whole = (side: Side) =>
      sharesSeenBy(this.db, side)
        .innerJoin('sends', 'sends.id', 'shares.send_id')
        .leftJoin('send_gigs', 'send_gigs.send_id', 'shares.send_id')
        .select(['shares.send_id', 'shares.sender_id', 'include_annotations', 'gig_json'])
        .where('shares.id', '=', id)
        .where(`shares.${side}_id`, '=', userId);
    const received = whole('recipient').where('dropped', '=', 0).where('status', '<>', 'declined');
    const share = (await received.executeTakeFirst()) ?? (await whole('sender').executeTakeFirst());
    if (!share) throw new Refusal('not_found');

    const files = this.db.selectFrom('send_files').where('send_id', '=', share.send_id);
    const keys = await files.select('key').orderBy('key').execute();
    const now = Date.now();
    if (!share.gig_json || share.expires_at <= now) throw new Refusal('share_expired');
    const rest: Omit<ShareReply, 'gigJson'> = {
      ...summaryOf(share, now),
      senderId: share.sender_id,
      fileKeys: keys.map(({ key }) => key),
      includeAnnotations: !!share.include_annotations,
    };
    return `{"gigJson":${share.gig_json},${JSON.stringify(rest).slice(1)}`;
  }

  async answer(userId: string, id: string, status: 'accepted' | 'declined'): Promise<void> {
    const received = { id, recipient_id: userId, dropped: 0 } as const;
    await this.db
      .updateTable('shares')
      .set({ status })
      .where((eb) => eb.and({ ...received, status: 'pending' }))
      .where('expires_at', '>', Date.now())
      .execute();
    const share = await this.db
      .selectFrom('shares')
      .select('status')
      .where((eb) => eb.and(received))
      .executeTakeFirst();
    if (!share) throw new Refusal('not_found');
    if (share.status === status) return;
    throw new Refusal(share.status === 'pending' ? 'share_expired' : 'share_answered');
  }
}
