import type { Expression, ExpressionBuilder, SqlBool } from 'kysely';
import pLimit from 'p-limit';
import { batches } from '../../models/batches';
import { fileCharge } from '../../models/quota';
import type { Db, Trx } from '../database/database';
import type { Tables } from '../database/tables';
import { logFailure } from '../log';
import type { Storage } from '../storage/storage';
import { UNHELD } from './file-holds';
import { refund } from './quota';

const REMOVALS_AT_ONCE = 16;
const DUE = { due_at: 0, user_id: null };

type FileFilter = (eb: ExpressionBuilder<Tables, 'files'>) => Expression<SqlBool>;

/**
 * Removes blobs that belong to no file. A blob is listed in `garbage` before its first byte is
 * written, and again by the transaction that deletes its file, so a crash leaves none behind.
 */
export class Garbage {
  private readonly inTurn = pLimit(1);

  constructor(
    private readonly db: Db,
    private readonly storage: Storage,
  ) {}

  /** Deletes those of a user's unheld files that match. Gives how much of the quota that frees. */
  async deleteFiles(trx: Trx, userId: string, filter: FileFilter): Promise<number> {
    const unheld = trx.deleteFrom('files').where('user_id', '=', userId).where(UNHELD);
    const files = await unheld.where(filter).returning(['blob', 'size']).execute();
    const blobs = files.map(({ blob }) => blob);
    await this.add(trx, blobs);
    const freed = files.reduce((sum, { size }) => sum + fileCharge(size), 0);
    await refund(trx, userId, freed);
    return freed;
  }

  /** For blobs whose files are deleted, or get another blob, in this transaction. */
  async add(trx: Trx, blobs: string[]): Promise<void> {
    for (const some of batches(blobs)) {
      const rows = some.map((blob) => ({ blob, ...DUE }));
      await trx.insertInto('garbage').values(rows).execute();
    }
  }

  /** A blob that became a file is not listed, so this is safe after a commit that may have failed. */
  async discard(blob: string): Promise<void> {
    await this.db.updateTable('garbage').set(DUE).where('blob', '=', blob).execute();
    this.emptySoon();
  }

  emptySoon(): void {
    // A run that has not begun yet will see these blobs too.
    if (this.inTurn.pendingCount > 0) return;
    this.inTurn(() => this.empty()).catch(logFailure('removing blobs'));
  }

  async empty(): Promise<void> {
    const { db } = this;
    const overdue = db.updateTable('garbage').where((eb) => eb.between('due_at', 1, Date.now()));
    await overdue.set(DUE).execute();
    const due = db.selectFrom('garbage').select('blob').where('due_at', '=', 0).limit(500);
    for (let rows; (rows = await due.execute()).length > 0;) {
      const blobs = rows.map(({ blob }) => blob);
      await pLimit(REMOVALS_AT_ONCE).map(blobs, (blob) => this.storage.remove(blob));
      await db.deleteFrom('garbage').where('blob', 'in', blobs).execute();
    }
  }
}
