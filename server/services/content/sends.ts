import { randomUUID } from 'node:crypto';
import type { ShareRequest, ShareSummary } from '../../../src/app/models/api/shares';
import { batches } from '../../models/batches';
import { gigCharge, sharesCharge } from '../../models/quota';
import { Refusal } from '../../models/refusal';
import { SHARE_MS } from '../../models/retention';
import { checkWaiting, headingOf, type Recipient, summaryOf } from '../../models/share';
import type { User } from '../../models/user';
import type { Handles } from '../accounts/handles';
import type { Rates } from '../accounts/rates';
import { type Db, type Trx, withUser } from '../database/database';
import type { Idempotency } from '../database/tables';
import { digest } from '../digest';
import { keepFilesUntil } from './file-holds';
import { idempotencyOf, isRepeat } from './idempotency';
import { charge } from './quota';
import { sharesSeenBy } from './shares';

interface Send {
  id: string;
  sender: User & { handle: string };
  recipients: Recipient[];
  request: ShareRequest;
  idempotency: Idempotency;
  now: number;
}

/** Sends a gig: to all of its recipients, or to none. Each recipient's copy is a share. */
export class Sends {
  constructor(
    private readonly db: Db,
    private readonly handles: Handles,
    private readonly rates: Rates,
    private readonly mostWaiting: number,
  ) {}

  async send(
    sender: User,
    quota: number,
    request: ShareRequest,
    key?: string,
  ): Promise<ShareSummary[]> {
    const idempotency = idempotencyOf(request, key);
    const id =
      (await earlierSend(this.db, sender.id, idempotency)) ??
      (await this.sendAnew(sender, quota, request, idempotency));
    const shares = sharesSeenBy(this.db, 'sender').where('send_id', '=', id).orderBy('handle');
    return (await shares.execute()).map((share) => summaryOf(share, Date.now()));
  }

  private async sendAnew(
    user: User,
    quota: number,
    request: ShareRequest,
    idempotency: Idempotency,
  ) {
    if (!user.handle) throw new Refusal('handle_needed');
    const sender = { ...user, handle: user.handle };
    const recipients = await this.handles.recipients(sender, request.recipientHandles);
    await this.rates.sends(sender.person);
    return withUser(this.db, sender.id, async (trx) => {
      const earlier = await earlierSend(trx, sender.id, idempotency);
      if (earlier) return earlier;
      const send = { id: randomUUID(), sender, recipients, request, idempotency, now: Date.now() };
      await insertGig(trx, send, quota);
      await insertShares(trx, send, this.mostWaiting);
      return send.id;
    });
  }
}

async function earlierSend(db: Db, sender_id: string, idempotency: Idempotency) {
  const { idempotency_key } = idempotency;
  if (idempotency_key === null) return undefined;
  const earlier = await db
    .selectFrom('sends')
    .select(['id', 'request_hash'])
    .where((eb) => eb.and({ sender_id, idempotency_key }))
    .executeTakeFirst();
  return isRepeat(earlier, idempotency) ? earlier.id : undefined;
}

/** Stores what the recipients have in common. */
async function insertGig(trx: Trx, send: Send, quota: number): Promise<void> {
  const { id, sender, recipients, request, idempotency, now } = send;
  const expires_at = now + SHARE_MS;
  const keys = [...new Set(request.fileKeys)];
  const gig_json = JSON.stringify(request.gigJson);
  const forGig = gigCharge(Buffer.byteLength(gig_json), keys.length);
  const forShares = sharesCharge(recipients.length);
  await keepFilesUntil(trx, sender.id, keys, expires_at);
  await charge(trx, sender.id, forGig + forShares, quota);

  const include_annotations = request.includeAnnotations ? 1 : 0;
  await trx
    .insertInto('sends')
    .values({
      id,
      sender_id: sender.id,
      expires_at,
      include_annotations,
      charge: forShares,
      ...idempotency,
    })
    .execute();
  const gig = { send_id: id, expires_at, gig_json, charge: forGig };
  await trx.insertInto('send_gigs').values(gig).execute();
  for (const some of batches(keys)) {
    const files = some.map((key) => ({ send_id: id, key }));
    await trx.insertInto('send_files').values(files).execute();
  }
}

async function insertShares(trx: Trx, send: Send, mostWaiting: number): Promise<void> {
  const { sender, recipients, request, now } = send;
  const ids = recipients.map(({ id }) => id);
  const gig_hash = request.gigId ? digest(request.gigId) : null;
  // Shares that a block has dropped are included, so that the sender cannot detect the block.
  const waiting = await trx
    .selectFrom('shares')
    .select(['id', 'recipient_id', 'gig_hash'])
    .where((eb) => eb.and({ sender_id: sender.id, status: 'pending' }))
    .where('expires_at', '>', now)
    .where('recipient_id', 'in', ids)
    .execute();
  const older = waiting.filter((share) => gig_hash && share.gig_hash === gig_hash);
  const others = waiting.filter((share) => !older.includes(share));
  checkWaiting(recipients, others, mostWaiting);
  for (const { id } of older) {
    const share = trx.updateTable('shares').where((eb) => eb.and({ id, status: 'pending' }));
    await share.set({ replaced: 1, expires_at: now }).execute();
  }

  const blocks = trx.selectFrom('blocks').where('person', '=', sender.person);
  const blockers = await blocks.select('user_id').where('user_id', 'in', ids).execute();
  const common = {
    send_id: send.id,
    sender_id: sender.id,
    sender_handle: sender.handle,
    gig_hash,
    heading: headingOf(request.gigJson),
    status: 'pending',
    created_at: now,
    expires_at: now + SHARE_MS,
  } as const;
  await trx
    .insertInto('shares')
    .values(
      recipients.map(({ id, handle }) => ({
        ...common,
        id: randomUUID(),
        recipient_id: id,
        recipient_handle: handle,
        dropped: blockers.some(({ user_id }) => user_id === id) ? 1 : 0,
      })),
    )
    .execute();
}
