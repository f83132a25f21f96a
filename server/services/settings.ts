// docs/developers/server.md describes each setting.
import envPaths from 'env-paths';
import * as v from 'valibot';
import { MAX_WAITING_SHARES, QUOTA_BYTES } from '../../src/app/models/api/limits';
import { MB } from '../models/sizes';
import { Stop } from '../models/stop';
import * as is from './setting-types';

const GENERAL = {
  PORT: v.optional(is.whole(0, 65535), '4747'),
  HOST: v.optional(is.text, '127.0.0.1'),
  WWW: v.optional(is.appFolder),
  DATA: v.optional(is.text, () => envPaths('musician-setlist-manager', { suffix: '' }).data),
  DATABASE_URL: v.optional(is.address(/^postgres(ql)?:\/\//, 'postgres://user@host/database')),
  ORIGINS: v.optional(is.list, 'capacitor://localhost,https://localhost'),
  PROXIES: v.optional(is.whole(0), '0'),
  BUNDLE_ID: v.optional(is.text, 'app.musiciansetlist.manager'),
  ANDROID_CERTIFICATES: v.optional(is.fingerprints),
  QUOTA_MB: v.optional(is.whole(1), String(QUOTA_BYTES / MB)),
  SANDBOX_QUOTA_MB: v.optional(is.whole(1), '200'),
  SIGN_INS_PER_MINUTE: v.optional(is.whole(1), '60'),
  LOOKUPS_PER_HOUR: v.optional(is.whole(1), '1000'),
  SENDS_PER_HOUR: v.optional(is.whole(1), '100'),
  WAITING_SHARES: v.optional(is.whole(1), String(MAX_WAITING_SHARES)),
  TIMEOUT_SECONDS: v.optional(is.whole(1, 600), '10'),
  S3_REGION: v.optional(is.text, 'us-east-1'),
  APPLE_ISSUER: v.optional(is.webAddress, 'https://appleid.apple.com'),
  APP_STORE_URL: v.optional(is.webAddress, 'https://api.storekit.apple.com'),
  APP_STORE_SANDBOX_URL: v.optional(is.webAddress, 'https://api.storekit-sandbox.apple.com'),
  GOOGLE_PLAY_URL: v.optional(is.webAddress, 'https://androidpublisher.googleapis.com'),
};

// Each of these groups is set whole, or not at all.
const S3 = { S3_URL: is.webAddress, S3_ACCESS_KEY_ID: is.text, S3_SECRET_ACCESS_KEY: is.text };
const APPLE_ID = { APPLE_CLIENT_IDS: is.list };
const APPLE_KEY = {
  APPLE_TEAM_ID: is.text,
  APPLE_KEY_ID: is.text,
  APPLE_KEY_FILE: is.appleKeyFile,
  SECRET: v.pipe(is.text, v.minLength(32, 'must be at least 32 characters long')),
};
const APP_STORE = {
  APP_STORE_APP_ID: is.whole(1),
  APP_STORE_ISSUER_ID: is.text,
  APP_STORE_KEY_ID: is.text,
  APP_STORE_KEY_FILE: is.appleKeyFile,
  APP_STORE_ROOT_FILES: is.certificateFiles,
};
const GOOGLE_PLAY = { GOOGLE_ACCOUNT_FILE: is.serviceAccountFile };

/** These are probably misspelt. They are only reported, since another program may have set them. */
export function unknownSettings(env: Record<string, string | undefined>): string[] {
  const known = { ...GENERAL, ...S3, ...APPLE_ID, ...APPLE_KEY, ...APP_STORE, ...GOOGLE_PLAY };
  const names = Object.keys(known).map((name) => `SETLIST_${name}`);
  return Object.keys(env).filter((name) => name.startsWith('SETLIST_') && !names.includes(name));
}

export function readSettings(env: Record<string, string | undefined>) {
  const faults: string[] = [];
  // An empty setting is an unset one.
  const valueOf = (name: string) => env[`SETLIST_${name}`] || undefined;

  function read<T extends v.ObjectEntries>(entries: T) {
    const given = Object.keys(entries).filter(valueOf);
    const schema = v.object(entries, `must be set along with SETLIST_${given[0]}`);
    const result = v.safeParse(schema, Object.fromEntries(given.map((n) => [n, valueOf(n)])));
    for (const { path, message } of result.issues ?? []) {
      faults.push(`SETLIST_${String(path?.[0].key)} ${message}`);
    }
    return result.success ? result.output : undefined;
  }
  const readIfAny = <T extends v.ObjectEntries>(entries: T) =>
    Object.keys(entries).some(valueOf) ? read(entries) : undefined;

  const general = read(GENERAL);
  const s3 = readIfAny(S3);
  const appleId = readIfAny(APPLE_ID);
  const appleKey = readIfAny(APPLE_KEY);
  const appStore = readIfAny(APP_STORE);
  const googlePlay = readIfAny(GOOGLE_PLAY);
  if (!general || faults.length > 0) throw new Stop(`Wrong settings: ${faults.join('; ')}.`);

  const timeoutMs = general.TIMEOUT_SECONDS * 1000;
  const outside = { timeoutMs, bundleId: general.BUNDLE_ID };
  return {
    port: general.PORT,
    host: general.HOST,
    www: general.WWW,
    data: general.DATA,
    databaseUrl: general.DATABASE_URL,
    origins: general.ORIGINS,
    proxies: general.PROXIES,
    androidApp: { id: general.BUNDLE_ID, certificates: general.ANDROID_CERTIFICATES },
    timeoutMs,
    quotas: { paid: general.QUOTA_MB * MB, sandbox: general.SANDBOX_QUOTA_MB * MB },
    waitingShares: general.WAITING_SHARES,
    rates: {
      signIns: general.SIGN_INS_PER_MINUTE,
      lookups: general.LOOKUPS_PER_HOUR,
      sends: general.SENDS_PER_HOUR,
    },
    s3: s3 && {
      timeoutMs,
      url: s3.S3_URL,
      region: general.S3_REGION,
      accessKeyId: s3.S3_ACCESS_KEY_ID,
      secretAccessKey: s3.S3_SECRET_ACCESS_KEY,
    },
    appleId: appleId && {
      ...outside,
      issuer: general.APPLE_ISSUER,
      clientIds: appleId.APPLE_CLIENT_IDS,
      team: appleKey && {
        id: appleKey.APPLE_TEAM_ID,
        keyId: appleKey.APPLE_KEY_ID,
        key: appleKey.APPLE_KEY_FILE,
        secret: appleKey.SECRET,
      },
    },
    appStore: appStore && {
      ...outside,
      url: general.APP_STORE_URL,
      sandboxUrl: general.APP_STORE_SANDBOX_URL,
      appId: appStore.APP_STORE_APP_ID,
      issuerId: appStore.APP_STORE_ISSUER_ID,
      keyId: appStore.APP_STORE_KEY_ID,
      key: appStore.APP_STORE_KEY_FILE,
      roots: appStore.APP_STORE_ROOT_FILES,
    },
    googlePlay: googlePlay && {
      ...outside,
      url: general.GOOGLE_PLAY_URL,
      account: googlePlay.GOOGLE_ACCOUNT_FILE,
    },
  };
}

export type Settings = ReturnType<typeof readSettings>;
export type SettingsOf<Part extends keyof Settings> = NonNullable<Settings[Part]>;
