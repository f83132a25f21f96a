import { randomBytes } from 'node:crypto';
import { expect, test } from 'vitest';
import { backupCharge, sharesCharge } from '../server/models/quota.ts';
import { backendForFile, backUp, backupBody, backups, BLOCK, eventually } from './support/api.ts';
import {
  fetchFile,
  keyOf,
  me,
  missing,
  ok,
  outcome,
  send,
  setLibrary,
  times,
  upload,
} from './support/api.ts';

const backend = backendForFile();
const blobCount = async () => (await backend.blobs()).length;

test('a file is stored once per user, however often and at once it is sent', async () => {
  const [first, second] = await times(2, () => backend.account());
  const bytes = randomBytes(300_000);
  const key = keyOf(bytes);
  expect(await times(6, () => upload(first, bytes))).toEqual(Array(6).fill(key));
  expect([await missing(first, [key]), await missing(second, [key, key])]).toEqual([[], [key]]);
  await upload(second, bytes);
  await eventually(blobCount).toBe(2);
  for (const user of [first, second]) expect((await me(user)).bytesUsed).toBe(bytes.length);
});

test.each([
  ['empty', Buffer.alloc(0)],
  ['a web page', Buffer.from('<script>alert(1)</script>')],
  ['large', randomBytes(9_000_000)],
])('a file that is %s comes back whole, as a download', async (_, bytes) => {
  const user = await backend.account();
  const unmeasured = new Blob([bytes]).stream();
  const { key } = await ok(
    user.call('POST', '/files', unmeasured, { 'content-type': 'text/html' }),
  );
  const { body, headers } = await user.call('GET', `/files/${key}`);
  expect([key, keyOf(body)]).toEqual([keyOf(bytes), keyOf(bytes)]);
  expect(Object.fromEntries(headers)).toMatchObject({
    'content-type': 'application/octet-stream',
    'content-disposition': 'attachment',
    'x-content-type-options': 'nosniff',
    'cache-control': 'no-store',
  });
  const head = await user.call('HEAD', `/files/${key}`);
  expect([head.status, head.headers.get('content-length')]).toEqual([200, String(bytes.length)]);
});

test("a path that is no key is not found, just as another's file is", async () => {
  const user = await backend.account();
  for (const key of ['..%2Fsetlist.sqlite', '%00', 'f'.repeat(64), '%E0%A4%A']) {
    expect(await fetchFile(user, key)).toBe('404 not_found');
  }
});

test('files are collected seven days after anything last named them', async () => {
  const [user, friend] = await times(2, () => backend.account());
  const keys = await times(5, () => upload(user));
  const [loose, asked, backedUp, shared, both] = keys;
  const backup = await backUp(user, [backedUp, both]);
  await send(user, friend, { fileKeys: [shared, both] });
  async function goneAfter(days) {
    await backend.advance(days);
    await backend.cleanUp();
    const results = await Promise.all(keys.map((key) => fetchFile(user, key)));
    return keys.filter((_, i) => results[i] !== 200);
  }

  expect(await goneAfter(6.9)).toEqual([]);
  await missing(user, [asked]);
  expect(await goneAfter(0.2)).toEqual([loose]);
  expect(await goneAfter(10)).toEqual([loose, asked]);
  // The library is the last to name these two.
  await setLibrary(user, 0, backedUp, [both]);
  await ok(user.call('DELETE', `/backups/${backup}`));
  await setLibrary(user, 1, shared, []);
  expect(await goneAfter(6.9)).toEqual([loose, asked]);
  expect(await goneAfter(0.2)).toEqual([loose, asked, backedUp]);
  expect(await goneAfter(13)).toEqual([loose, asked, backedUp, both]);
  expect([(await me(user)).bytesUsed, await blobCount()]).toEqual([BLOCK + sharesCharge(1), 1]);
});

test('a backup that races collection is refused, or keeps every file', async () => {
  const users = await times(12, () => backend.account());
  const keysOf = await Promise.all(users.map((user) => times(10, () => upload(user))));
  await backend.advance(8);

  // The first backup is ahead of both collectors, and the last behind them.
  const attempt = (i) => outcome(users[i].call('POST', '/backups', backupBody(keysOf[i])));
  const results = [await attempt(0)];
  const collectors = times(2, backend.cleanUp);
  const used = async () => (await Promise.all(users.map(me))).map(({ bytesUsed }) => bytesUsed);
  await expect.poll(used, { timeout: 60_000, interval: 1 }).toContain(0);
  results.push(...(await times(10, (i) => attempt(i + 1))));
  await collectors;
  results.push(await attempt(11));
  await backend.cleanUp();

  expect([results[0], results[11]]).toEqual([200, '422 files_missing']);
  for (const [i, user] of users.entries()) {
    const kept = results[i] === 200;
    expect(await backups(user)).toHaveLength(kept ? 1 : 0);
    const files = await Promise.all(keysOf[i].map((key) => fetchFile(user, key)));
    expect(files).toEqual(Array(10).fill(kept ? 200 : '404 not_found'));
    expect((await me(user)).bytesUsed).toBe(kept ? 10 * BLOCK + backupCharge(10) : 0);
  }
});
