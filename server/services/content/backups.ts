import { randomUUID } from 'node:crypto';
import type { BackupReply, BackupRequest } from '../../../src/app/models/api/backups';
import { Refusal } from '../../models/refusal';
import { surplusBackups } from '../../models/retention';
import { type Db, type Trx, withUser } from '../database/database';
import type { Tables } from '../database/tables';
import { nameInBackup, unnameInBackup } from './naming';
import { isRepeat, repeatable } from './repeats';

function backupsOf(db: Db, userId: string) {
  const backups = db.selectFrom('backups').selectAll().where('user_id', '=', userId);
  return backups.orderBy('created_at', 'desc');
}

function replyFrom(row: Tables['backups']): BackupReply {
  return {
    id: row.id,
    createdAt: row.created_at,
    sizeBytes: row.size_bytes,
    manifestKey: row.manifest_key,
    deviceId: 'unnamed',
    damaged: false,
    summary: row.summary ? (JSON.parse(row.summary) as BackupReply['summary']) : undefined,
  };
}

async function remove(trx: Trx, userId: string, id: string): Promise<void> {
  const files = trx.selectFrom('backup_files').select('keys').where('backup_id', '=', id);
  const { keys } = await files.executeTakeFirstOrThrow();
  await unnameInBackup(trx, userId, JSON.parse(keys) as string[]);
  await trx.deleteFrom('backups').where('id', '=', id).execute();
}

export class Backups {
  constructor(private readonly db: Db) {}

  /** Only a new backup pushes old ones out, so neither time nor a lapse deletes any. */
  create(userId: string, request: BackupRequest, key?: string): Promise<BackupReply> {
    const repeat = repeatable(request, key);
    const keys = [...new Set([request.manifestKey, ...request.fileKeys])];
    return withUser(this.db, userId, async (trx) => {
      const older = await backupsOf(trx, userId).execute();
      const earlier = older.find(({ idempotency_key }) => idempotency_key === key);
      if (isRepeat(earlier, repeat)) return replyFrom(earlier);

      await nameInBackup(trx, userId, keys);
      const backup = {
        ...repeat,
        id: randomUUID(),
        user_id: userId,
        // The newest stays the newest, whichever machine's clock is behind.
        created_at: Math.max(Date.now(), (older[0]?.created_at ?? 0) + 1),
        size_bytes: request.sizeBytes,
        manifest_key: request.manifestKey,
        summary: request.summary ? JSON.stringify(request.summary) : null,
      };
      await trx.insertInto('backups').values(backup).execute();
      const files = { backup_id: backup.id, keys: JSON.stringify(keys) };
      await trx.insertInto('backup_files').values(files).execute();
      for (const { id } of surplusBackups([backup, ...older].map(replyFrom), Date.now())) {
        await remove(trx, userId, id);
      }
      return replyFrom(backup);
    });
  }

  async list(userId: string): Promise<BackupReply[]> {
    return (await backupsOf(this.db, userId).execute()).map(replyFrom);
  }

  async find(userId: string, id: string, db = this.db): Promise<BackupReply> {
    const backup = await backupsOf(db, userId).where('id', '=', id).executeTakeFirst();
    if (!backup) throw new Refusal('not_found');
    return replyFrom(backup);
  }

  delete(userId: string, id: string): Promise<void> {
    return withUser(this.db, userId, async (trx) => {
      await this.find(userId, id, trx);
      await remove(trx, userId, id);
    });
  }
}
