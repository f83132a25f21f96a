import { randomBytes } from 'node:crypto';
import { expect, test } from 'vitest';
import { backUp, backupBody, backups, beginUpload, BLOCK, eventually } from './support/api.ts';
import { fetchFile, inbox, keyOf, MB, me, ok, outcome, shareBody } from './support/api.ts';
import { start, times, upload } from './support/api.ts';
import { CLUSTER } from './support/places.ts';

const settings = { SETLIST_TIMEOUT_SECONDS: '2' };
const health = (backend) => outcome(backend.call('', 'GET', '/health'));
const cutOff = (backend) => backend.log.filter((line) => line.includes('"status":499'));

test('an upload that is cut off stores nothing, and one after it works', async () => {
  await using backend = await start();
  const user = await backend.account();
  const bytes = randomBytes(2 * MB);
  for (const length of [bytes.length, undefined]) {
    const { call } = await beginUpload(backend.url, user, length);
    await new Promise((resolve) => call.write(bytes.subarray(0, MB), resolve));
    call.destroy();
  }
  await eventually(() => cutOff(backend)).toHaveLength(2);
  expect((await me(user)).bytesUsed).toBe(0);
  expect(await upload(user, bytes)).toBe(keyOf(bytes));
  await eventually(backend.blobs).toHaveLength(1);
});

test('an upload that outlives its account is not kept', async () => {
  await using backend = await start();
  const user = await backend.account();
  const { call, reply } = await beginUpload(backend.url, user, 2);
  call.write('a');
  await ok(user.call('DELETE', '/me'));
  call.end('b');
  expect(await outcome(reply)).toBe('401 signed_out');
  await eventually(backend.blobs).toEqual([]);
});

test('a full disk refuses the upload by name, and loses nothing', async () => {
  await using backend = await start();
  const user = await backend.account();
  const [before, large] = [await upload(user), randomBytes(6 * MB)];
  const makeRoom = await backend.fillDisk();
  expect(await outcome(user.call('POST', '/files', large))).toBe('507 server_full');
  expect((await me(user)).bytesUsed).toBe(BLOCK);
  expect(await backend.blobs()).toHaveLength(1);

  await makeRoom();
  expect(await fetchFile(user, before)).toBe(200);
  expect(await fetchFile(user, await upload(user, large))).toBe(200);
});

test('a log that cannot be written does not stop the server', async () => {
  await using backend = await start({ processes: 1 });
  await backend.servers[0].stop();
  // The reader of the log leaves after the first line.
  await backend.startProcess(0, { wrap: ['bash', '-c', 'exec "$@" > >(head -n 1)', '-'] });
  const user = await backend.account();
  expect(await fetchFile(user, await upload(user))).toBe(200);
  expect(await backend.servers[0].stop('SIGTERM')).toBe(0);
});

test('while the database is away, changes get 503, and afterwards all is there', async () => {
  await using backend = await start({ settings });
  const user = await backend.account();
  const key = await upload(user);
  const id = await backUp(user, [key]);
  const { call, reply } = await beginUpload(backend.url, user, 4);

  const bringBack = await backend.takeDatabaseAway();
  call.end('late');
  expect(await outcome(reply)).toBe('503 unavailable');
  expect(await outcome(user.call('POST', '/backups', backupBody([key])))).toBe('503 unavailable');
  expect(await outcome(user.call('POST', '/shares', shareBody(user)))).toBe('503 unavailable');
  bringBack();

  await eventually(() => times(2, () => health(backend))).toEqual([200, 200]);
  expect([await backups(user), await inbox(user)]).toMatchObject([[{ id }], []]);
  await backend.advance(1.1);
  await backend.cleanUp();
  expect(await backend.blobs()).toHaveLength(1);
  expect(await fetchFile(user, await upload(user))).toBe(200);
});

test('while the storage is away, files get 503, and a deletion is finished later', async () => {
  await using backend = await start({ settings });
  const [user, leaver] = await times(2, () => backend.account());
  const key = await upload(user);
  await upload(leaver);

  const bringBack = await backend.takeStorageAway();
  expect(await health(backend)).toBe('503 unavailable');
  expect(await outcome(user.call('POST', '/files', randomBytes(MB)))).toBe('503 unavailable');
  expect(await fetchFile(user, key)).toBe('503 unavailable');
  expect(await inbox(user)).toEqual([]);
  await ok(leaver.call('DELETE', '/me'));
  bringBack();

  await eventually(() => times(2, () => health(backend))).toEqual([200, 200]);
  expect([await fetchFile(user, key), (await me(user)).bytesUsed]).toEqual([200, BLOCK]);
  await backend.cleanUp();
  expect(await backend.blobs()).toHaveLength(1);
});

test.runIf(CLUSTER).each(['database', 'storage'])('a %s that hangs gives 503', async (part) => {
  await using backend = await start({ settings, processes: 1 });
  const user = await backend.account();
  const key = await upload(user);
  const thaw = backend.freeze(part);
  const calls = [outcome(user.call('POST', '/files', randomBytes(9))), fetchFile(user, key)];
  expect(await Promise.all(calls)).toEqual(['503 unavailable', '503 unavailable']);
  thaw();
  await eventually(() => fetchFile(user, key)).toBe(200);
  expect((await me(user)).bytesUsed).toBe(BLOCK);
});
