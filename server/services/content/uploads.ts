import { createHash, randomUUID } from 'node:crypto';
import { checkQuota, fileCharge } from '../../models/quota';
import { Refusal } from '../../models/refusal';
import { FILE_CHECK_MS, UNUSED_FILE_MS } from '../../models/retention';
import { checkFileSize, MB } from '../../models/sizes';
import { HOUR } from '../../models/time';
import { type Db, type Trx, withUser } from '../database/database';
import { logFailure } from '../log';
import type { Storage } from '../storage/storage';
import { keptAfter, lostFiles } from './file-holds';
import type { Garbage } from './garbage';
import { charge } from './quota';

/** An upload renews its reservation as it moves. That of a process that died ends after this. */
const RESERVATION_MS = HOUR;
/** An upload of unknown length reserves this much more than it has sent. */
const AHEAD_BYTES = MB;

export interface Body {
  bytes: AsyncIterable<Buffer>;
  length?: number;
}

interface Upload {
  userId: string;
  quota: number;
  blob: string;
}

/**
 * Stores files. An upload first reserves its room in the quota, as a row of `garbage`. Then it
 * writes the blob. Last, one transaction replaces that row with a row of `files`.
 */
export class Uploads {
  constructor(
    private readonly db: Db,
    private readonly storage: Storage,
    private readonly garbage: Garbage,
  ) {}

  /** Gives the file's key, once both its bytes and its row are durable. */
  async upload(userId: string, quota: number, { bytes, length }: Body): Promise<string> {
    const upload = { userId, quota, blob: randomUUID() };
    const reserve = (size: number, first = false) =>
      withUser(this.db, userId, async (trx) => {
        if (!first) await unlist(trx, upload);
        return list(trx, upload, length ?? size, length ?? size + AHEAD_BYTES);
      });
    checkFileSize(length ?? 0);
    let reserved = await reserve(0, true);

    const hash = createHash('sha256');
    let size = 0;
    async function* measured() {
      for await (const chunk of bytes) {
        checkFileSize((size += chunk.length));
        const endsSoon = reserved.due_at < Date.now() + RESERVATION_MS / 2;
        if (size > reserved.bytes || endsSoon) reserved = await reserve(size);
        hash.update(chunk);
        yield chunk;
      }
    }

    let kept = false;
    try {
      await this.storage.put(upload.blob, measured(), length);
      const key = hash.digest('hex');
      kept = await withUser(this.db, userId, (trx) => this.record(trx, upload, key, size));
      return key;
    } finally {
      if (!kept) await this.garbage.discard(upload.blob).catch(logFailure('discarding an upload'));
    }
  }

  /** False if the user has this file already, so that the new blob is not needed. */
  private async record(trx: Trx, upload: Upload, key: string, size: number): Promise<boolean> {
    const { userId: user_id, quota, blob } = upload;
    const now = Date.now();
    const file = trx.updateTable('files').where((eb) => eb.and({ user_id, key }));
    const known = await file
      .set({ keep_until: keptAfter(now) })
      .returning(['blob', 'lost'])
      .executeTakeFirst();
    if (known && !known.lost) return false;

    await unlist(trx, upload);
    const stored = { blob, lost: 0, check_at: now + FILE_CHECK_MS } as const;
    if (known) {
      await file.set(stored).execute();
      await this.garbage.add(trx, [known.blob]);
    } else {
      await charge(trx, user_id, fileCharge(size), quota);
      const row = { ...stored, user_id, key, size, keep_until: now + UNUSED_FILE_MS };
      await trx.insertInto('files').values(row).execute();
    }
    return true;
  }
}

/** Reserves `wanted` bytes, or as many as fit. Refuses if not even `needed` do. */
async function list(trx: Trx, { userId, quota, blob }: Upload, needed: number, wanted: number) {
  const now = Date.now();
  const otherUploads = trx
    .selectFrom('garbage')
    .select((eb) => eb.fn.sum<string | null>('bytes').as('bytes'))
    .where('user_id', '=', userId)
    .where('due_at', '>', now);
  // Lost files are left out, so that a full account can upload them again.
  const lostBytes = lostFiles(trx, userId).select((eb) =>
    eb.fn.sum<string | null>('size').as('bytes'),
  );
  const { bytes_used, uploading, lost } = await trx
    .selectFrom('users')
    .select(['bytes_used', otherUploads.as('uploading'), lostBytes.as('lost')])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  const taken = bytes_used + Number(uploading) - Number(lost);
  checkQuota(taken + needed, quota);

  const bytes = Math.min(fileCharge(wanted), quota - taken);
  const row = { blob, user_id: userId, bytes, due_at: now + RESERVATION_MS };
  await trx.insertInto('garbage').values(row).execute();
  return row;
}

async function unlist(trx: Trx, { blob }: Upload): Promise<void> {
  const listed = trx.deleteFrom('garbage').where('blob', '=', blob).where('due_at', '>', 0);
  if ((await listed.executeTakeFirstOrThrow()).numDeletedRows) return;
  throw new Refusal('unavailable', { cause: new Error('The upload was cleaned up as abandoned') });
}
