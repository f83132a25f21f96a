import { createHash } from 'node:crypto';
import { Readable } from 'node:stream';
import { finished } from 'node:stream/promises';
import { batches } from '../../models/batches';
import { isRefusal, Refusal } from '../../models/refusal';
import { FILE_CHECK_MS } from '../../models/retention';
import { MB } from '../../models/sizes';
import { DAY, MINUTE } from '../../models/time';
import type { Db } from '../database/database';
import { logFailure } from '../log';
import type { Storage } from '../storage/storage';
import { keptAfter, UNHELD } from './file-holds';

/** A file up to this size is checked before its reply begins, so damage gives a plain 404. */
const CHECKED_FIRST_BYTES = MB;
/** The background check stops after this long, and goes on at the next clean-up. */
const CHECKING_MS = 30 * MINUTE;
const COLUMNS = ['files.user_id', 'files.key', 'blob', 'size', 'lost'] as const;

interface StoredFile {
  user_id: string;
  key: string;
  blob: string;
  size: number;
}

export interface Download {
  /** It fails before its last bytes if the file is damaged. */
  bytes: Readable;
  size: number;
}

/** Reads stored files. One whose bytes are gone, or do not match its key, is marked as lost. */
export class Files {
  constructor(
    private readonly db: Db,
    private readonly storage: Storage,
  ) {}

  async missing(userId: string, keys: string[]): Promise<string[]> {
    const missing = new Set(keys);
    for (const some of batches([...missing])) {
      // A file that is reported as stored must last until the backup or share that will name it.
      await this.db
        .updateTable('files')
        .set({ keep_until: keptAfter(Date.now()) })
        .where('user_id', '=', userId)
        .where('key', 'in', some)
        .where(UNHELD)
        .where('keep_until', '<', Date.now() + DAY)
        .execute();
      const stored = this.db.selectFrom('files').select('key').where('key', 'in', some);
      const rows = await stored.where((eb) => eb.and({ user_id: userId, lost: 0 })).execute();
      for (const { key } of rows) missing.delete(key);
    }
    return [...missing];
  }

  /** The user's own file, or one in a live share to them. */
  async download(userId: string, key: string): Promise<Download> {
    const files = this.db
      .selectFrom('files')
      .select(COLUMNS)
      .where((eb) => eb.and({ 'files.key': key, lost: 0 }));
    const shared = files
      .innerJoin('shares', 'shares.sender_id', 'files.user_id')
      .innerJoin('send_files', 'send_files.send_id', 'shares.send_id')
      .where((eb) => eb.and({ 'send_files.key': key, recipient_id: userId, dropped: 0 }))
      .where('expires_at', '>', Date.now())
      .where('status', '<>', 'declined')
      .limit(1);
    const file =
      (await files.where('user_id', '=', userId).executeTakeFirst()) ??
      (await shared.executeTakeFirst());
    if (!file) throw new Refusal('not_found');
    const bytes = await this.read(file);
    const { size } = file;
    return {
      size,
      bytes: size > CHECKED_FIRST_BYTES ? bytes : Readable.from(await bytes.toArray()),
    };
  }

  /** Reads the files whose check is due, one at a time. Several processes share the work. */
  async checkDue(): Promise<void> {
    const due = this.db.selectFrom('files').select(COLUMNS).where('check_at', '<=', Date.now());
    for (const end = performance.now() + CHECKING_MS; performance.now() < end;) {
      const file = await due.orderBy('check_at').limit(1).executeTakeFirst();
      if (!file) return;
      // This claims the file. Unless it proves whole, it is read again tomorrow.
      const { numUpdatedRows } = await this.update(file)
        .set({ check_at: Date.now() + DAY })
        .where('check_at', '<=', Date.now())
        .executeTakeFirstOrThrow();
      if (numUpdatedRows) await this.check(file);
    }
  }

  private async check(file: StoredFile): Promise<void> {
    try {
      await finished((await this.read(file)).resume());
      const whole = { lost: 0, check_at: Date.now() + FILE_CHECK_MS } as const;
      await this.update(file).set(whole).execute();
    } catch (error) {
      logFailure('checking files')(error);
      // If the whole storage is away, this ends the run.
      if (!isRefusal(error, 'not_found')) await this.storage.check();
    }
  }

  private async read(file: StoredFile): Promise<Readable> {
    const stored = await this.storage.open(file.blob, file.size);
    if (!stored) return this.markLost(file, 'lost');
    const bytes = Readable.from(this.verified(file, stored), { objectMode: false });
    // The generator closes `stored` only once it has begun, which it has not for a HEAD request.
    stored.on('error', (error) => bytes.destroy(error));
    return bytes.once('close', () => stored.destroy());
  }

  /** Holds back the last chunk until the hash is known, so that nobody gets a whole wrong file. */
  private async *verified(file: StoredFile, chunks: AsyncIterable<Buffer>) {
    const hash = createHash('sha256');
    let last: Buffer | undefined;
    for await (const chunk of chunks) {
      if (last) yield last;
      hash.update((last = chunk));
    }
    if (hash.digest('hex') !== file.key) await this.markLost(file, 'damaged');
    if (last) yield last;
  }

  private async markLost(file: StoredFile, how: 'lost' | 'damaged'): Promise<never> {
    const lost = { lost: 1, check_at: Date.now() + DAY } as const;
    await this.update(file).set(lost).execute();
    throw new Refusal('not_found', { cause: new Error(`Storage has ${how} blob ${file.blob}`) });
  }

  /** Changes nothing if the file has been uploaded again since it was read. */
  private update({ user_id, key, blob }: StoredFile) {
    return this.db.updateTable('files').where((eb) => eb.and({ user_id, key, blob }));
  }
}
