import { Refusal } from '../../models/refusal';
import { IDLE_SESSION_MS } from '../../models/retention';
import { DAY } from '../../models/time';
import type { User } from '../../models/user';
import type { Db, Trx } from '../database/database';
import { digest, randomToken } from '../digest';
import { logFailure } from '../log';
import { purchaseFrom } from './purchases';

export async function startSession(trx: Trx, userId: string): Promise<string> {
  const token = randomToken();
  const now = Date.now();
  await trx
    .insertInto('sessions')
    .values({ hash: digest(token), user_id: userId, created_at: now, used_at: now })
    .execute();
  return token;
}

export class Sessions {
  constructor(private readonly db: Db) {}

  async userOf(token: string): Promise<User> {
    const hash = digest(token);
    const now = Date.now();
    // There is a row for each of the user's purchases.
    const rows = await this.db
      .selectFrom('sessions')
      .innerJoin('users', 'users.id', 'sessions.user_id')
      .leftJoin('suspensions', 'suspensions.person', 'users.person')
      .leftJoin('purchases', 'purchases.user_id', 'users.id')
      .select(['sessions.user_id', 'used_at', 'users.person', 'suspensions.person as suspended'])
      .select(['handle', 'bytes_used', 'granted_until', 'store', 'purchases.id', 'product_id'])
      .select(['paid_until', 'sandbox', 'answered_at', 'ask_at'])
      .where('hash', '=', hash)
      .execute();
    const [row] = rows;
    if (!row || row.used_at + IDLE_SESSION_MS <= now) throw new Refusal('signed_out');
    if (row.used_at + DAY <= now) {
      const touch = this.db.updateTable('sessions').set({ used_at: now }).where('hash', '=', hash);
      // On a full disk, reading must still work.
      await touch.execute().catch(logFailure('noting the use of a session'));
    }
    return {
      id: row.user_id,
      person: row.person,
      handle: row.handle ?? undefined,
      suspended: !!row.suspended,
      bytesUsed: row.bytes_used,
      grantedUntil: row.granted_until,
      purchases: rows.filter(isJoined).map(purchaseFrom),
    };
  }

  async end(token: string): Promise<void> {
    await this.db.deleteFrom('sessions').where('hash', '=', digest(token)).execute();
  }
}

function isJoined<Row extends { store: unknown }>(
  row: Row,
): row is Row & { [Column in keyof Row]: NonNullable<Row[Column]> } {
  return row.store !== null;
}
