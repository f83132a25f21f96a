// What keeps a file from being deleted. A backup or the library holds a file, and `files.holds`
// counts those holds. A share keeps its files until a set time. Whatever changes these, or deletes
// a file, runs inside `withUser`.
import { type ExpressionBuilder, sql, type UpdateObject } from 'kysely';
import { batches } from '../../models/batches';
import { Refusal } from '../../models/refusal';
import { UNUSED_FILE_MS } from '../../models/retention';
import type { Db, Trx } from '../database/database';
import type { Tables } from '../database/tables';

type Change = UpdateObject<Tables, 'files'>;

// These are literals, not parameters, so that the database can use its partial indexes.
export const UNHELD = sql<boolean>`holds = 0`;
const LOST = sql<boolean>`lost = 1`;

/** A new `keep_until` for a file that is needed until `time`. It never shortens the old one. */
export function keptAfter(time: number) {
  const until = time + UNUSED_FILE_MS;
  return sql<number>`case when files.keep_until > ${until} then files.keep_until else ${until} end`;
}

/** True of a file that no recipient of a share can still download. */
export function isUnshared(eb: ExpressionBuilder<Tables, 'files'>) {
  const shares = eb
    .selectFrom('shares')
    .innerJoin('send_files', 'send_files.send_id', 'shares.send_id')
    .select('shares.id')
    .whereRef('sender_id', '=', 'files.user_id')
    .whereRef('send_files.key', '=', 'files.key')
    .where('expires_at', '>', Date.now())
    .where('status', '<>', 'declined');
  // A live share keeps its files for longer than this, so most files need no look-up.
  return eb.or([eb('keep_until', '<=', Date.now() + UNUSED_FILE_MS), eb.not(eb.exists(shares))]);
}

/** The user's files that storage has lost or damaged. */
export const lostFiles = (db: Db, userId: string) =>
  db.selectFrom('files').where('user_id', '=', userId).where(LOST);

/** Gives those of `keys` that the user has not stored, or that are lost. */
async function update(trx: Trx, userId: string, keys: string[], change: Change) {
  const missing = new Set(keys);
  for (const some of batches(keys)) {
    const files = trx.updateTable('files').where('user_id', '=', userId).where('key', 'in', some);
    for (const { key, lost } of await files.set(change).returning(['key', 'lost']).execute()) {
      if (!lost) missing.delete(key);
    }
  }
  return [...missing];
}

async function updateAll(trx: Trx, userId: string, keys: string[], change: Change) {
  const missing = await update(trx, userId, keys, change);
  if (missing.length > 0) throw new Refusal('files_missing', { keys: missing });
}

/** Refuses if a file is missing. */
export function keepFilesUntil(trx: Trx, userId: string, keys: string[], time: number) {
  return updateAll(trx, userId, keys, { keep_until: keptAfter(time) });
}

/** Refuses if a file is missing. Each key must come once. */
export function holdFiles(trx: Trx, userId: string, keys: string[]) {
  return updateAll(trx, userId, keys, { holds: sql`holds + 1` });
}

export async function releaseFiles(trx: Trx, userId: string, keys: string[]): Promise<void> {
  await update(trx, userId, keys, { holds: sql`holds - 1`, keep_until: keptAfter(Date.now()) });
}
