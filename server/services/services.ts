import { Stop } from '../models/stop';
import { Accounts } from './accounts/accounts';
import { Entitlements } from './accounts/entitlements';
import { Handles } from './accounts/handles';
import { Moderation } from './accounts/moderation';
import { Rates } from './accounts/rates';
import { Sessions } from './accounts/sessions';
import { Backups } from './content/backups';
import { CleanUp } from './content/clean-up';
import { Files } from './content/files';
import { Garbage } from './content/garbage';
import { Libraries } from './content/libraries';
import { Sends } from './content/sends';
import { Shares } from './content/shares';
import { Uploads } from './content/uploads';
import type { Database } from './database/database';
import { migrate } from './database/migrations';
import { causes } from './log';
import { AppleId } from './outside/apple-id';
import { GooglePlay } from './outside/google-play';
import type { Settings } from './settings';
import { FolderStorage } from './storage/folder';
import { S3Storage } from './storage/s3';
import type { Storage } from './storage/storage';

async function openDatabase({ databaseUrl, data, timeoutMs }: Settings): Promise<Database> {
  const database = databaseUrl
    ? (await import('./database/postgres')).openPostgres(databaseUrl, timeoutMs)
    : await (await import('./database/sqlite')).openSqlite(data, timeoutMs);
  await migrate(database);
  return database;
}

async function openStorage({ s3, data }: Settings, { db }: Database): Promise<Storage> {
  const anyFile = await db.selectFrom('files').select('key').limit(1).executeTakeFirst();
  const storage = s3 ? new S3Storage(s3) : await FolderStorage.open(data, !anyFile);
  await storage.check();
  return storage;
}

function blame(setting: string) {
  return (cause: unknown): never => {
    throw new Stop(`SETLIST_${setting} cannot be used: ${causes(cause)}.`, { cause });
  };
}

export async function openServices(settings: Settings) {
  const { databaseUrl, s3, appStore, googlePlay } = settings;
  const database = await openDatabase(settings).catch(blame(databaseUrl ? 'DATABASE_URL' : 'DATA'));
  const storage = await openStorage(settings, database).catch(
    blame(s3 ? 'S3_URL or its keys' : 'DATA'),
  );
  const { db } = database;
  const stores = {
    // Apple's library is slow to load.
    ios: appStore && new (await import('./outside/app-store')).AppStore(appStore),
    android: googlePlay && new GooglePlay(googlePlay),
  };
  const rates = new Rates(database, settings.rates);
  const handles = new Handles(db, rates);
  const garbage = new Garbage(db, storage);
  const files = new Files(db, storage);
  const appleId = settings.appleId && new AppleId(settings.appleId);
  return {
    settings,
    rates,
    handles,
    files,
    cleanUp: new CleanUp(db, garbage, files),
    sessions: new Sessions(db),
    accounts: new Accounts(db, appleId, () => garbage.emptySoon()),
    entitlements: new Entitlements(db, stores, settings.quotas),
    uploads: new Uploads(db, storage, garbage),
    sends: new Sends(db, handles, rates, settings.waitingShares),
    shares: new Shares(db),
    backups: new Backups(db, garbage),
    libraries: new Libraries(db),
    moderation: new Moderation(db, handles, rates),
    checkHealth: async () => {
      await Promise.all([
        db.selectFrom('nonces').select('hash').limit(1).execute(),
        storage.check(),
      ]);
    },
    close: async () => {
      await db.destroy();
      await storage.close?.();
    },
  };
}

export type Services = Awaited<ReturnType<typeof openServices>>;
