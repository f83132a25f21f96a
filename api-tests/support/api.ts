import { createHash, randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { request } from 'node:http';
import { afterAll, beforeAll, expect, vi } from 'vitest';
import { startBackend } from '../../stand-ins/backend.ts';
import { ok } from '../../stand-ins/client.ts';
import { CLUSTER, newPlacesForTest } from './places.ts';

export { ok };
export const MB = 1024 * 1024;
/** What a small file counts towards the quota. */
export const BLOCK = 4096;

vi.setConfig({ testTimeout: 120_000, hookTimeout: 120_000 });

/** One process on SQLite and a folder, or two on PostgreSQL and S3. `log` gathers their output. */
export async function start({ settings, ...options } = {}) {
  const places = await newPlacesForTest();
  const log = [];
  const backend = await startBackend({
    processes: CLUSTER ? 2 : 1,
    onLine: (line) => log.push(line),
    settings: { ...places.settings, ...settings },
    ...options,
  });
  const stopBackend = backend.stop;
  const stop = () => stopBackend().finally(places.stop);
  const cleanUp = async () => expect(await backend.admin('clean-up')).toMatchObject({ status: 0 });
  const more = { log, cleanUp, stop, [Symbol.asyncDispose]: stop };
  return Object.assign(backend, places.tools(backend), more);
}

/** One backend for all the tests of a file, filled in before the first. */
export function backendForFile(options?) {
  const backend = {};
  beforeAll(async () => void Object.setPrototypeOf(backend, await start(options)));
  afterAll(() => backend.stop?.());
  return backend;
}

/** A reply's status, with its error code if it has one. */
export async function outcome(call) {
  const { status, body } = await call;
  return body.error ? `${status} ${body.error}` : status;
}

/** What a refusal with `text` in its message matches. */
export const refusal = (status, text) => ({
  status,
  body: { message: expect.stringContaining(text) },
});

export const eventually = (read) => expect.poll(read, { timeout: 30_000, interval: 100 });
export const keyOf = (bytes) => createHash('sha256').update(bytes).digest('hex');
export const times = (count, make) => Promise.all(Array.from({ length: count }, (_, i) => make(i)));

export const upload = async (user, bytes = randomBytes(100)) =>
  (await ok(user.call('POST', '/files', bytes))).key;

export const shareBody = (to, more = {}) => ({
  recipientHandles: [to].flat().map((user) => user.handle ?? user),
  gigJson: { name: 'Friday at the Anchor', date: '2027-03-05' },
  fileKeys: [],
  includeAnnotations: true,
  ...more,
});

/** Returns the share's id. */
export const send = async (from, to, more?) =>
  (await ok(from.call('POST', '/shares', shareBody(to, more)))).shares[0].id;

export const backupBody = ([manifestKey, ...fileKeys]) => ({ manifestKey, sizeBytes: 9, fileKeys });

/** The first key is the manifest's. Returns the backup's id. */
export const backUp = async (user, keys, more?) =>
  (await ok(user.call('POST', '/backups', { ...backupBody(keys), ...more }))).id;

export const setLibrary = (user, parentRevision, manifestKey, fileKeys) =>
  user.call('PUT', '/library', { parentRevision, manifestKey, fileKeys });

export const missing = async (user, keys) =>
  (await ok(user.call('POST', '/files/missing', { keys }))).keys;

export const inbox = async (user) => (await ok(user.call('GET', '/shares/inbox'))).shares;
export const sent = async (user) => (await ok(user.call('GET', '/shares/sent'))).shares;
export const backups = async (user) => (await ok(user.call('GET', '/backups'))).backups;
export const me = (user) => ok(user.call('GET', '/me'));
export const fetchFile = (user, key) => outcome(user.call('GET', `/files/${key}`));

/** An upload that the test writes by hand. It resolves once the server has taken its headers. */
export async function beginUpload(url, { sessionToken }, length?) {
  const headers = {
    authorization: `Bearer ${sessionToken}`,
    expect: '100-continue',
    ...(length !== undefined && { 'content-length': length }),
  };
  const call = request(new URL('files', url), { method: 'POST', headers, agent: false });
  const reply = new Promise((resolve) => {
    call.on('error', () => resolve({ status: 0, body: {} }));
    call.on('response', async (response) =>
      resolve({
        status: response.statusCode,
        body: JSON.parse((await response.toArray()).join('')),
      }),
    );
  });
  await once(call, 'continue');
  return { call, reply };
}
