import { expect, test } from 'vitest';
import { backendForFile, fetchFile, missing, ok, outcome } from './support/api.ts';
import { setLibrary, times, upload } from './support/api.ts';

const backend = backendForFile();
const library = (user) => ok(user.call('GET', '/library'));

test('of devices that set the library at once, one comes first, and it may repeat itself', async () => {
  const user = await backend.account();
  expect(await library(user)).toEqual({ revision: 0, lostKeys: [] });
  const manifests = await times(6, () => upload(user));
  for (const parent of [0, 1]) {
    const results = await times(6, (i) => outcome(setLibrary(user, parent, manifests[i], [])));
    expect(results.toSorted()).toEqual([200, ...Array(5).fill('409 library_changed')]);
    const manifestKey = manifests[results.indexOf(200)];
    const revision = parent + 1;
    expect(await ok(setLibrary(user, parent, manifestKey, []))).toEqual({ revision });
    expect(await library(user)).toEqual({ revision, manifestKey, lostKeys: [] });
  }
  expect(await outcome(setLibrary(user, 7, manifests[0], []))).toBe('409 library_changed');
});

test('a library that names a missing file is refused, and changes nothing', async () => {
  const user = await backend.account();
  const [key, absent] = [await upload(user), 'a'.repeat(64)];
  for (const [manifest, files] of [
    [absent, [key]],
    [key, [absent]],
    [key, { added: [absent], removed: [] }],
  ]) {
    const { status, body } = await setLibrary(user, 0, manifest, files);
    expect([status, body.keys]).toEqual([422, [absent]]);
  }
  expect((await library(user)).revision).toBe(0);
});

test('files are kept while the library names them, by a whole list or by changes', async () => {
  const user = await backend.account();
  const keys = await times(7, () => upload(user));
  const [m1, m2, m3, a, b, c, d] = keys;
  await ok(setLibrary(user, 0, m1, [a, a, b, m1, c]));
  await ok(setLibrary(user, 1, m2, { added: [b, d, d], removed: [a, a, m2] }));
  await ok(setLibrary(user, 2, m3, [m1, c, d]));
  await backend.advance(6.9);
  await backend.cleanUp();
  for (const key of keys) expect(await fetchFile(user, key)).toBe(200);

  await backend.lapse(user);
  await backend.advance(170);
  await backend.cleanUp();
  await backend.grant(user.handle);
  expect(await missing(user, keys)).toEqual([m2, a, b]);
  await ok(setLibrary(user, 3, m3, { added: [], removed: [m1, c, d] }));
  await backend.advance(7.1);
  await backend.cleanUp();
  expect(await missing(user, keys)).toEqual([m1, m2, a, b, c, d]);
});
