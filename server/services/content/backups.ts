import { randomUUID } from 'node:crypto';
import { setImmediate as letOthersRun } from 'node:timers/promises';
import type { BackupReply, BackupRequest } from '../../../src/app/models/api/backups';
import { batches } from '../../models/batches';
import { backupCharge, checkDeviceCount, fileCharge } from '../../models/quota';
import { Refusal } from '../../models/refusal';
import { surplusBackups } from '../../models/retention';
import { type Db, type Trx, withUser } from '../database/database';
import type { Tables } from '../database/tables';
import { digest } from '../digest';
import { holdFiles, isUnshared, lostFiles, releaseFiles } from './file-holds';
import type { Garbage } from './garbage';
import { idempotencyOf, isRepeat } from './idempotency';
import { charge, refund } from './quota';

function backupsOf(db: Db, userId: string) {
  const backups = db.selectFrom('backups').selectAll().where('user_id', '=', userId);
  return backups.orderBy('created_at', 'desc');
}

function replyFrom(row: Tables['backups']): BackupReply {
  const summary = row.summary ? (JSON.parse(row.summary) as BackupReply['summary']) : undefined;
  return {
    id: row.id,
    createdAt: row.created_at,
    sizeBytes: row.size_bytes,
    manifestKey: row.manifest_key,
    summary,
    deviceId: row.device_id ?? `label-${digest(summary?.device ?? '')}`,
    damaged: false,
  };
}

/** Every backup names its manifest, so there are no keys only if the user has no such backup. */
async function keysOf(db: Db, user_id: string, id: string): Promise<string[]> {
  const files = await db
    .selectFrom('backups')
    .innerJoin('backup_files', 'backup_id', 'id')
    .select('keys')
    .where((eb) => eb.and({ user_id, id }))
    .executeTakeFirst();
  return files ? (JSON.parse(files.keys) as string[]) : [];
}

/** Deletes a backup and lets go of its files, which stay stored for now. */
async function remove(trx: Trx, userId: string, id: string, keys: string[]): Promise<void> {
  await releaseFiles(trx, userId, keys);
  await refund(trx, userId, backupCharge(keys.length));
  await trx.deleteFrom('backups').where('id', '=', id).execute();
}

export class Backups {
  constructor(
    private readonly db: Db,
    private readonly garbage: Garbage,
  ) {}

  /** Only a new backup makes the server delete old ones. Neither time nor a lapse does. */
  create(userId: string, quota: number, request: BackupRequest, key?: string) {
    const idempotency = idempotencyOf(request, key);
    const keys = [...new Set([request.manifestKey, ...request.fileKeys])];
    return withUser(this.db, userId, async (trx): Promise<BackupReply> => {
      const older = await backupsOf(trx, userId).execute();
      const earlier = older.find(({ idempotency_key }) => idempotency_key === key);
      if (isRepeat(earlier, idempotency)) return replyFrom(earlier);

      const backup = {
        ...idempotency,
        id: randomUUID(),
        user_id: userId,
        // Later than the previous backup, even if this machine's clock is behind.
        created_at: Math.max(Date.now(), (older[0]?.created_at ?? 0) + 1),
        size_bytes: request.sizeBytes,
        manifest_key: request.manifestKey,
        summary: request.summary ? JSON.stringify(request.summary) : null,
        device_id: request.deviceId ?? null,
      };
      const all = [backup, ...older].map(replyFrom);
      checkDeviceCount(all);
      await holdFiles(trx, userId, keys);
      await trx.insertInto('backups').values(backup).execute();
      const files = { backup_id: backup.id, keys: JSON.stringify(keys) };
      await trx.insertInto('backup_files').values(files).execute();
      for (const { id } of surplusBackups(all, Date.now())) {
        await remove(trx, userId, id, await keysOf(trx, userId, id));
      }
      await charge(trx, userId, backupCharge(keys.length), quota);
      return replyFrom(backup);
    });
  }

  async list(userId: string): Promise<BackupReply[]> {
    const backups = (await backupsOf(this.db, userId).execute()).map(replyFrom);
    const rows = await lostFiles(this.db, userId).select('key').execute();
    const lost = new Set(rows.map(({ key }) => key));
    for (const backup of lost.size > 0 ? backups : []) {
      backup.damaged = (await keysOf(this.db, userId, backup.id)).some((key) => lost.has(key));
      await letOthersRun();
    }
    return backups;
  }

  async count(userId: string): Promise<number> {
    const backups = this.db.selectFrom('backups').select('id').where('user_id', '=', userId);
    return (await backups.execute()).length;
  }

  async manifestKey(userId: string, id: string): Promise<string> {
    const backup = await backupsOf(this.db, userId).where('id', '=', id).executeTakeFirst();
    if (!backup) throw new Refusal('not_found');
    return backup.manifest_key;
  }

  renameDevice(userId: string, device_id: string, device: string): Promise<void> {
    return withUser(this.db, userId, async (trx) => {
      for (const backup of (await backupsOf(trx, userId).execute()).map(replyFrom)) {
        if (backup.deviceId !== device_id || !backup.summary) continue;
        const renamed = { device_id, summary: JSON.stringify({ ...backup.summary, device }) };
        await trx.updateTable('backups').set(renamed).where('id', '=', backup.id).execute();
      }
    });
  }

  /** What `delete` would give for these backups. */
  async freeable(userId: string, ids: string[]): Promise<number> {
    let bytes = 0;
    const holdsOn = new Map<string, number>();
    for (const id of new Set(ids)) {
      const keys = await keysOf(this.db, userId, id);
      if (keys.length > 0) bytes += backupCharge(keys.length);
      for (const key of keys) holdsOn.set(key, (holdsOn.get(key) ?? 0) + 1);
      await letOthersRun();
    }
    const unshared = this.db.selectFrom('files').where('user_id', '=', userId).where(isUnshared);
    for (const some of batches([...holdsOn.keys()])) {
      const files = unshared.select(['key', 'size', 'holds']).where('key', 'in', some);
      for (const { key, size, holds } of await files.execute()) {
        if (holds === holdsOn.get(key)) bytes += fileCharge(size);
      }
      await letOthersRun();
    }
    return bytes;
  }

  /** Also deletes, at once, the files that nothing else needs. Gives the bytes that were freed. */
  async delete(userId: string, ids: string[]): Promise<number> {
    let bytes = 0;
    for (const id of ids) {
      bytes += await withUser(this.db, userId, (trx) => this.deleteOne(trx, userId, id));
      await letOthersRun();
    }
    this.garbage.emptySoon();
    return bytes;
  }

  private async deleteOne(trx: Trx, userId: string, id: string): Promise<number> {
    const keys = await keysOf(trx, userId, id);
    if (keys.length === 0) return 0;
    await remove(trx, userId, id, keys);
    let bytes = backupCharge(keys.length);
    for (const some of batches(keys)) {
      bytes += await this.garbage.deleteFiles(trx, userId, (eb) =>
        eb.and([eb('key', 'in', some), isUnshared(eb)]),
      );
    }
    return bytes;
  }
}
