// The fixtures hold what the server of 0.2.0 stored, and what it then answered.
import { readFileSync } from 'node:fs';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { DAY } from '../stand-ins/listing.ts';
import { backUp, backups, fetchFile, inbox, keyOf, me, ok, outcome } from './support/api.ts';
import { send, setLibrary, start, times } from './support/api.ts';

const fixture = (type) =>
  readFileSync(new URL(`fixtures/server-0.2.0.${type}`, import.meta.url), 'utf8');
const { now, tokens, replies, blobs } = JSON.parse(fixture('json'));
const score = keyOf('score '.repeat(700));
let backend;
const as = (handle) => ({ handle, call: (...args) => backend.call(tokens[handle], ...args) });
const [alto, bass, pest, crook] = ['alto', 'bass', 'pest', 'crook'].map(as);

beforeAll(async () => {
  backend = await start({ processes: 0 });
  await backend.load(fixture('sql'));
  for (const [name, text] of Object.entries(blobs)) await backend.writeBlob(name, text);
  await backend.advance((now - backend.now()) / DAY);
  await times(2, (index) => backend.startProcess(index));
});
afterAll(() => backend.stop());

test('it answers as 0.2.0 did, and has every file', async () => {
  await backend.cleanUp();
  for (const [call, reply] of Object.entries(replies)) {
    const [handle, path] = call.split(' ');
    expect(await ok(as(handle).call('GET', path)), call).toMatchObject(reply);
  }
  for (const text of Object.values(blobs)) expect(await fetchFile(alto, keyOf(text))).toBe(200);
  expect(await fetchFile(bass, score)).toBe(200);
  expect(await me(bass)).toMatchObject({ handle: 'Basso', entitlement: { active: true } });
});

test('a backup that 0.2.0 was still retrying is not recorded twice', async () => {
  const { id, manifestKey, summary } = (await backups(alto)).at(-1);
  const body = { manifestKey, sizeBytes: 9, fileKeys: [score], summary };
  expect((await ok(alto.call('POST', '/backups', body, { 'idempotency-key': 'k1' }))).id).toBe(id);
});

test('blocks, reports, suspensions and reserved handles still hold', async () => {
  await send(pest, alto);
  expect(await inbox(alto)).toEqual([]);
  expect((await backend.admin('reports')).stdout).toMatch(/Alto reported pest .*Spam/);
  await ok(crook.call('DELETE', '/me'));
  const again = await backend.account({ sub: 'sub-crook', handle: null });
  expect(await outcome(again.call('GET', '/backups'))).toBe('403 suspended');
  const choose = (user, handle) => outcome(user.call('PUT', '/me/handle', { handle }));
  for (const handle of ['bass', 'leaver'])
    expect(await choose(pest, handle)).toBe('409 handle_taken');
  expect(await choose(bass, 'bass')).toBe(200);
});

test("its backups are kept by their device's label, and all that it charged is freed", async () => {
  const old = await backups(alto);
  expect(new Set(old.map(({ deviceId }) => deviceId)).size).toBe(3);
  await times(12, () => backUp(alto, [score], { deviceId: 'new' }));
  expect(await backups(alto)).toEqual(expect.arrayContaining(old));
  await ok(setLibrary(bass, 0, (await ok(bass.call('POST', '/files', Buffer.from('m')))).key, []));

  const ids = (await backups(alto)).map(({ id }) => id);
  await ok(alto.call('POST', '/backups/delete', { ids }));
  // A session lasts only while it is used.
  for (const days of [130, 130, 140])
    await backend.advance(days).then(() => Promise.all([me(alto), me(pest)]));
  await backend.cleanUp();
  expect([(await me(alto)).bytesUsed, (await me(pest)).bytesUsed]).toEqual([0, 0]);
  expect(await backend.blobs()).toHaveLength(1);
});
