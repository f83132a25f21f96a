import { randomBytes } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { backendForFile, backUp, backupBody, backups } from './support/api.ts';
import { fetchFile, keyOf, MB, me, missing, ok, setLibrary, upload } from './support/api.ts';

const backend = backendForFile({ settings: { SETLIST_QUOTA_MB: '3' } });
const damaged = async (user) => (await backups(user)).map((backup) => backup.damaged);
const lostKeys = async (user) => (await ok(user.call('GET', '/library'))).lostKeys;

const HARMS = {
  'is gone': (blob) => backend.loseBlob(blob),
  'has a flipped bit': (blob, bytes) => backend.writeBlob(blob, bytes.with(7, bytes[7] ^ 1)),
  'is cut short': (blob, bytes) => backend.writeBlob(blob, bytes.subarray(0, -1)),
};

/** A user whose library and older backup name a file, and whose newer backup does not. */
async function stored(size) {
  const user = await backend.account();
  const [manifest, bytes] = [await upload(user), randomBytes(size)];
  const before = await backend.blobs();
  const key = await upload(user, bytes);
  const blob = (await backend.blobs()).find((name) => !before.includes(name));
  await backUp(user, [manifest, key]);
  await backUp(user, [manifest]);
  await ok(setLibrary(user, 0, manifest, [key]));
  return { user, bytes, key, blob };
}

describe.each(Object.entries(HARMS))('a stored file that %s', (_, harm) => {
  // The larger does not fit the quota twice.
  test.each([500, 2 * MB])('is never served, and an upload mends it: %i bytes', async (size) => {
    const { user, bytes, key, blob } = await stored(size);
    const { bytesUsed } = await me(user);
    await harm(blob, bytes);
    const first = await fetchFile(user, key).catch(() => 'cut');
    expect(size > MB ? ['cut', '404 not_found'] : ['404 not_found']).toContain(first);
    expect(await fetchFile(user, key)).toBe('404 not_found');
    expect([await missing(user, [key]), await lostKeys(user)]).toEqual([[key], [key]]);
    expect(await damaged(user)).toEqual([false, true]);
    expect((await user.call('POST', '/backups', backupBody([key]))).body.keys).toEqual([key]);

    await upload(user, bytes);
    expect([await damaged(user), await lostKeys(user)]).toEqual([[false, false], []]);
    expect(keyOf(await ok(user.call('GET', `/files/${key}`)))).toBe(key);
    expect((await me(user)).bytesUsed).toBe(bytesUsed);
    await backend.cleanUp();
    expect(await backend.blobs()).not.toContain(blob);
  });

  test('is found within 30 days unasked, and is whole again once it is put back', async () => {
    const { user, bytes, key, blob } = await stored(500);
    await harm(blob, bytes);
    await backend.advance(30);
    await backend.cleanUp();
    expect([await missing(user, [key]), await damaged(user)]).toEqual([[key], [false, true]]);
    await backend.writeBlob(blob, bytes);
    await backend.advance(1);
    await backend.cleanUp();
    expect(await fetchFile(user, key)).toBe(200);
  });
});

test('storage that is away is not taken for lost files', async () => {
  const { user, key } = await stored(500);
  await backend.advance(30);
  const bringBack = await backend.takeStorageAway();
  expect((await backend.admin('clean-up')).status).toBe(1);
  bringBack();
  await backend.cleanUp();
  expect(await missing(user, [key])).toEqual([]);
});
