import { setImmediate as letOthersRun } from 'node:timers/promises';
import { isRefusal } from '../../models/refusal';
import * as kept from '../../models/retention';
import { HOUR } from '../../models/time';
import { type Db, type Trx, withUser } from '../database/database';
import { logFailure } from '../log';
import { UNHELD } from './file-holds';
import type { Files } from './files';
import type { Garbage } from './garbage';
import { refund } from './quota';

/**
 * Deletes what has expired, then checks stored files. Reads compare times themselves, so nothing
 * expired is served if this runs late. Any number of processes may run it at once.
 */
export class CleanUp {
  constructor(
    private readonly db: Db,
    private readonly garbage: Garbage,
    private readonly files: Files,
  ) {}

  /** Runs now, and again an hour after each run. */
  schedule(): void {
    void this.run()
      .catch(logFailure('cleaning up'))
      .then(() => setTimeout(() => this.schedule(), HOUR).unref());
  }

  async run(): Promise<void> {
    const { db } = this;
    const now = Date.now();
    const withUnusedFiles = db
      .selectFrom('files')
      .select('user_id')
      .where(UNHELD)
      .where('keep_until', '<=', now);
    const withExpiredGigs = db
      .selectFrom('send_gigs')
      .innerJoin('sends', 'id', 'send_id')
      .select('sender_id as user_id')
      .where('send_gigs.expires_at', '<=', now);
    const withOldRecords = db
      .selectFrom('sends')
      .select('sender_id as user_id')
      .where('expires_at', '<=', now - kept.SHARE_RECORD_MS);
    const users = withUnusedFiles.union(withExpiredGigs).union(withOldRecords);
    for (const { user_id } of await users.execute()) {
      await withUser(db, user_id, (trx) => this.free(trx, user_id, now)).catch((error: unknown) => {
        // The account was deleted meanwhile.
        if (!isRefusal(error, 'signed_out')) throw error;
      });
      await letOthersRun();
    }
    for (const expired of [
      db.deleteFrom('nonces').where('expires_at', '<=', now),
      db.deleteFrom('sessions').where('used_at', '<=', now - kept.IDLE_SESSION_MS),
      db.deleteFrom('handles').where('released_at', '<=', now - kept.RELEASED_HANDLE_MS),
      db.deleteFrom('reports').where('created_at', '<=', now - kept.REPORT_MS),
      db.deleteFrom('purchase_moves').where('moved_at', '<=', now - kept.PURCHASE_MOVE_MS),
    ]) {
      await expired.execute();
    }
    await this.garbage.empty();
    await this.files.checkDue();
  }

  /** Deletes what has expired and counts towards a user's quota. */
  private async free(trx: Trx, userId: string, now: number): Promise<void> {
    await this.garbage.deleteFiles(trx, userId, (eb) => eb('keep_until', '<=', now));
    const gigs = await trx
      .deleteFrom('send_gigs')
      .where('send_id', 'in', trx.selectFrom('sends').select('id').where('sender_id', '=', userId))
      .where('expires_at', '<=', now)
      .returning('charge')
      .execute();
    const records = await trx
      .deleteFrom('sends')
      .where('sender_id', '=', userId)
      .where('expires_at', '<=', now - kept.SHARE_RECORD_MS)
      .returning('charge')
      .execute();
    const freed = [...gigs, ...records].reduce((sum, { charge }) => sum + charge, 0);
    await refund(trx, userId, freed);
  }
}
