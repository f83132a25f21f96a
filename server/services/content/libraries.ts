import type { LibraryReply, LibraryRequest } from '../../../src/app/models/api/library';
import { MAX_FILE_KEYS } from '../../../src/app/models/api/limits';
import { batches } from '../../models/batches';
import { Refusal } from '../../models/refusal';
import { type Db, type Trx, withUser } from '../database/database';
import { holdFiles, lostFiles, releaseFiles } from './file-holds';

const libraryOf = (db: Db, userId: string) =>
  db.selectFrom('libraries').selectAll().where('user_id', '=', userId).executeTakeFirst();

const filesOf = (db: Db, userId: string) =>
  db.selectFrom('library_files').where('user_id', '=', userId);

const keysIn = (rows: { key: string }[]) => rows.map(({ key }) => key);

/** The library that an account's devices keep the same. The devices merge; this only stores. */
export class Libraries {
  constructor(private readonly db: Db) {}

  async get(userId: string): Promise<LibraryReply> {
    const library = await libraryOf(this.db, userId);
    if (!library) return { revision: 0, lostKeys: [] };
    const { revision, manifest_key: manifestKey } = library;
    const lost = lostFiles(this.db, userId).where((eb) => {
      const listed = eb
        .selectFrom('library_files')
        .select('library_files.key')
        .where('library_files.user_id', '=', userId)
        .whereRef('library_files.key', '=', 'files.key');
      return eb.or([eb('key', '=', manifestKey), eb.exists(listed)]);
    });
    return { revision, manifestKey, lostKeys: keysIn(await lost.select('key').execute()) };
  }

  /** Gives the new revision, unless another device has set one since `parentRevision`. */
  set(user_id: string, { parentRevision, manifestKey, fileKeys }: LibraryRequest): Promise<number> {
    const next = { revision: parentRevision + 1, manifest_key: manifestKey };
    return withUser(this.db, user_id, async (trx) => {
      const current = await libraryOf(trx, user_id);
      // The same request again, from a device that did not get the reply.
      if (current?.revision === next.revision && current.manifest_key === manifestKey) {
        return next.revision;
      }
      if ((current?.revision ?? 0) !== parentRevision) throw new Refusal('library_changed');

      await trx
        .insertInto('libraries')
        .values({ user_id, ...next })
        .onConflict((same) => same.column('user_id').doUpdateSet(next))
        .execute();
      const change = Array.isArray(fileKeys) ? await changeTo(trx, user_id, fileKeys) : fileKeys;
      await releaseFiles(trx, user_id, await unlist(trx, user_id, change.removed));
      await holdFiles(trx, user_id, await list(trx, user_id, change.added));
      await holdFiles(trx, user_id, [manifestKey]);
      if (current) await releaseFiles(trx, user_id, [current.manifest_key]);
      await checkFileCount(trx, user_id);
      return next.revision;
    });
  }
}

async function changeTo(trx: Trx, userId: string, keys: string[]) {
  const before = new Set(keysIn(await filesOf(trx, userId).select('key').execute()));
  const after = new Set(keys);
  return {
    added: keys.filter((key) => !before.has(key)),
    removed: [...before].filter((key) => !after.has(key)),
  };
}

/** Gives the keys that were not listed before. */
async function list(trx: Trx, user_id: string, keys: string[]): Promise<string[]> {
  const added = [];
  for (const some of batches(keys)) {
    const insert = trx.insertInto('library_files').values(some.map((key) => ({ user_id, key })));
    added.push(
      ...(await insert
        .onConflict((same) => same.doNothing())
        .returning('key')
        .execute()),
    );
  }
  return keysIn(added);
}

/** Gives the keys that were listed. */
async function unlist(trx: Trx, userId: string, keys: string[]): Promise<string[]> {
  const removed = [];
  for (const some of batches(keys)) {
    const listed = trx.deleteFrom('library_files').where('user_id', '=', userId);
    removed.push(...(await listed.where('key', 'in', some).returning('key').execute()));
  }
  return keysIn(removed);
}

async function checkFileCount(trx: Trx, userId: string): Promise<void> {
  const files = filesOf(trx, userId).select((eb) => eb.fn.countAll<number>().as('count'));
  if ((await files.executeTakeFirstOrThrow()).count <= MAX_FILE_KEYS) return;
  throw new Refusal('bad_request', {
    message: `A library can have at most ${MAX_FILE_KEYS} files`,
  });
}
