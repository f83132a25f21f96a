import pLimit from 'p-limit';
import { expect, test } from 'vitest';
import { backendForFile, backUp, backupBody, backups, fetchFile } from './support/api.ts';
import { me, ok, outcome, refusal, times, upload } from './support/api.ts';

// The server's own default, which `startBackend` raises.
const backend = backendForFile({ settings: { SETLIST_SIGN_INS_PER_MINUTE: '' } });

test('a backup is listed, gives its manifest, is recorded once and can be deleted', async () => {
  const user = await backend.account();
  const manifest = Buffer.from([0xff, 0, 1]);
  const summary = { device: 'iPad', songs: 3, gigs: 1 };
  const body = { ...backupBody([await upload(user, manifest), await upload(user)]), summary };
  const post = () => ok(user.call('POST', '/backups', body, { 'idempotency-key': 'once' }));
  const [first, ...repeats] = await times(4, post);
  expect(repeats).toEqual([first, first, first]);
  expect(await backups(user)).toMatchObject([{ id: first.id, sizeBytes: 9, summary }]);
  expect(await ok(user.call('GET', `/backups/${first.id}`))).toEqual(manifest);

  await ok(user.call('DELETE', `/backups/${first.id}`));
  expect(await backups(user)).toEqual([]);
  expect(await outcome(user.call('GET', `/backups/${first.id}`))).toBe('404 not_found');
});

test('a backup that names a missing file is refused, and holds none of the others', async () => {
  const user = await backend.account();
  const [key, absent] = [await upload(user), 'a'.repeat(64)];
  for (const keys of [
    [key, absent],
    [absent, key],
  ]) {
    const { status, body } = await user.call('POST', '/backups', backupBody(keys));
    expect([status, body.keys]).toEqual([422, [absent]]);
  }
  await backend.advance(8);
  await backend.cleanUp();
  expect([await backups(user), await fetchFile(user, key)]).toEqual([[], '404 not_found']);
});

test('ten backups and a monthly one are kept with their files, and a lapse deletes nothing', async () => {
  const user = await backend.account();
  const common = await upload(user);
  async function another() {
    const key = await upload(user);
    return { key, id: await backUp(user, [key, common]) };
  }
  const lastMonth = await another();
  await backend.advance(32);
  const made = [];
  for (let i = 0; i < 12; i++) made.unshift(await another());
  const kept = [...made.slice(0, 10), lastMonth];

  await backend.lapse(user);
  for (let i = 0; i < 5; i++) {
    await backend.advance(100);
    expect(await outcome(user.call('GET', '/backups'))).toBe('402 not_subscribed');
  }
  await backend.cleanUp();
  expect((await me(user)).backups).toBe(11);
  await backend.grant(user.handle);
  expect(await backups(user)).toMatchObject(kept.map(({ id }) => ({ id })));
  for (const { key } of [...kept, { key: common }]) expect(await fetchFile(user, key)).toBe(200);
  for (const { key } of made.slice(10)) expect(await fetchFile(user, key)).toBe('404 not_found');
});

const from = (device, deviceId?) => ({ deviceId, summary: { device, songs: 1, gigs: 0 } });

test('each device keeps its own history, by its id or else by its name', async () => {
  const user = await backend.account();
  const keys = [await upload(user)];
  const quiet = [from('iPad', 'one'), from('iPad'), from('Pixel')];
  for (const device of quiet) await backUp(user, keys, device);
  await backend.advance(170);
  for (let i = 0; i < 12; i++) {
    for (const device of [from('iPad', 'two'), from('iPhone')]) await backUp(user, keys, device);
  }
  const byDevice = Map.groupBy(await backups(user), ({ deviceId }) => deviceId);
  expect([...byDevice.values()].map(({ length }) => length)).toEqual([10, 10, 1, 1, 1]);
});

test('a device is renamed in all its backups, and keeps them together', async () => {
  const user = await backend.account();
  const keys = [await upload(user)];
  for (const deviceId of ['one', 'one', undefined])
    await backUp(user, keys, from('iPad', deviceId));
  const [{ deviceId: labelled }] = await backups(user);
  await ok(user.call('PUT', '/backups/devices/one', { name: 'Stand \0 🎷' }));
  await ok(user.call('PUT', `/backups/devices/${labelled}`, { name: 'Old' }));
  expect(await backups(user)).toMatchObject([
    from('Old', labelled),
    ...Array(2).fill(from('Stand \0 🎷', 'one')),
  ]);
});

test('an account holds the backups of at most 50 devices', async () => {
  const user = await backend.account();
  const keys = [await upload(user)];
  await times(50, (i) => backUp(user, keys, { deviceId: `d${i}` }));
  const oneMore = user.call('POST', '/backups', { ...backupBody(keys), deviceId: 'new' });
  expect(await oneMore).toMatchObject(refusal(413, '50 devices'));
  await backUp(user, keys, { deviceId: 'd0' });
});

test('a backup of 10,000 small files trips no rate', { timeout: 600_000 }, async () => {
  const user = await backend.account();
  const limit = pLimit(8);
  const keys = await times(10_000, (i) => limit(() => upload(user, Buffer.from(`file ${i}`))));
  expect(await ok(user.call('POST', '/files/missing', { keys }))).toEqual({ keys: [] });
  await ok(user.call('DELETE', `/backups/${await backUp(user, keys)}`));
});
