import { randomBytes } from 'node:crypto';
import { expect, test } from 'vitest';
import { backendForFile, backUp, backupBody, backups, beginUpload, BLOCK } from './support/api.ts';
import { eventually, fetchFile, MB, me, ok, outcome, refusal, send } from './support/api.ts';
import { setLibrary, shareBody, times, upload } from './support/api.ts';

const backend = backendForFile({ settings: { SETLIST_QUOTA_MB: '1' } });
const FULL = '413 quota_exceeded';
const used = async (user) => (await me(user)).bytesUsed;
const tryUpload = (user, size) => outcome(user.call('POST', '/files', randomBytes(size)));
const bytesOf = async (user, action, ids) =>
  (await ok(user.call('POST', `/backups/${action}`, { ids }))).bytes;

test('of uploads that race for the last of a quota, only those that fit are kept', async () => {
  const user = await backend.account();
  await upload(user, randomBytes(MB - 2 * BLOCK));
  const results = await times(8, () => tryUpload(user, BLOCK));
  expect(results.sort()).toEqual([200, 200, ...Array(6).fill(FULL)]);
  expect(await used(user)).toBe(MB);
  const tooLarge = await user.call('POST', '/files', randomBytes(9 * MB));
  expect(tooLarge).toMatchObject(refusal(413, '1 MB. To make room, delete old backups'));
  await eventually(backend.blobs).toHaveLength(3);
});

test.each([0.75 * MB, undefined])(
  'an unfinished upload of length %s takes room',
  async (length) => {
    const user = await backend.account();
    const { call } = await beginUpload(backend.url, user, length);
    call.write(randomBytes(0.7 * MB));
    await eventually(backend.dump).toMatch(new RegExp(`"user_id":"${user.userId}","bytes":[1-9]`));
    expect(await tryUpload(user, MB / 2)).toBe(FULL);
    call.destroy();
    await eventually(() => tryUpload(user, MB / 2)).toBe(200);
  },
);

test('an upload that keeps moving outlasts every clean-up', async () => {
  const user = await backend.account();
  const { call, reply } = await beginUpload(backend.url, user, 4);
  const due = new RegExp(`"due_at":(\\d+),"user_id":"${user.userId}"`);
  const minutesLeft = async () => (due.exec(await backend.dump())?.[1] - backend.now()) / 60_000;
  for (const byte of 'abc') {
    call.write(byte);
    await eventually(minutesLeft).toBeGreaterThan(50);
    await backend.advance(40 / 1440);
    await backend.cleanUp();
  }
  call.end('d');
  expect(await fetchFile(user, (await ok(reply)).key)).toBe(200);
});

test('tiny files and lists of keys take room', async () => {
  const user = await backend.account();
  const fileKeys = await times(200, (i) => upload(user, Buffer.from([i])));
  expect(await used(user)).toBe(200 * BLOCK);
  const share = () => outcome(user.call('POST', '/shares', shareBody(user, { fileKeys })));
  expect((await times(6, share)).sort()).toEqual([...Array(5).fill(200), FULL]);
  const backup = () => outcome(user.call('POST', '/backups', backupBody(fileKeys)));
  expect([await backup(), await backup()]).toEqual([200, FULL]);
});

test('gigs take room until their shares expire, and their records for a year more', async () => {
  const user = await backend.account();
  const large = { gigJson: { name: 'Large', pad: 'é'.repeat(150_000) } };
  const share = () => outcome(user.call('POST', '/shares', shareBody(user, large)));
  expect((await times(4, share)).sort()).toEqual([200, 200, 200, FULL]);
  expect(await tryUpload(user, 200_000)).toBe(FULL);
  await backend.advance(30);
  await times(2, backend.cleanUp);
  expect(await used(user)).toBe(3 * 1024);
  for (const days of [170, 170, 25]) await backend.advance(days).then(() => me(user));
  await times(2, backend.cleanUp);
  expect(await used(user)).toBe(0);
});

test('deleting backups frees, at once, just what was promised', async () => {
  const user = await backend.account();
  const keys = await times(5, () => upload(user, randomBytes(200_000)));
  const [own, common, kept, shared, synced] = keys;
  const first = await backUp(user, keys);
  const second = await backUp(user, [common]);
  const third = await backUp(user, [kept]);
  await send(user, user, { fileKeys: [shared] });
  await ok(setLibrary(user, 0, synced, []));
  expect(await tryUpload(user, 300_000)).toBe(FULL);

  const files = async (ids) => Math.floor((await bytesOf(user, 'freeable', ids)) / 200_000);
  expect([await files([first]), await files([second, second])]).toEqual([1, 0]);
  const ids = [first, second, 'gone'];
  const [before, promised] = [await used(user), await bytesOf(user, 'freeable', ids)];
  expect(await bytesOf(user, 'delete', ids)).toBe(promised);
  expect([await used(user), await bytesOf(user, 'delete', ids)]).toEqual([before - promised, 0]);
  for (const key of keys) {
    expect(await fetchFile(user, key)).toBe([own, common].includes(key) ? '404 not_found' : 200);
  }
  expect(await backups(user)).toMatchObject([{ id: third }]);
  expect(await tryUpload(user, 300_000)).toBe(200);
});
