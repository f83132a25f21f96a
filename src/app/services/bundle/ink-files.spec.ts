import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { BrowserDisk, current } from '../storage/disk.fake';
import { UNWATCHED } from '../tasks/job';
import { deviceWith, stroke } from './bundles.fake';
import { InkFiles } from './ink-files';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

const NOW = 1_000_000;

let tab;
beforeEach(async () => {
  tab = await deviceWith('old');
  vi.spyOn(Date, 'now').mockReturnValue(NOW);
});
afterEach(() => vi.restoreAllMocks());

const digests = () => tab.injector.get(InkFiles).digests(() => true, UNWATCHED.signal);

/** Every stroke's id is one letter, so the files keep their size. */
async function storeStroke(id, mtime) {
  const file = tab.inks.file('c');
  await file.load();
  await file.save({ marks: [stroke(id)] });
  await file.mirror();
  for (const path of current.disk.paths('DATA/ink')) current.disk.modified.set(path, mtime);
}

test('ink that has not changed is not opened again', async () => {
  const first = await digests();
  const read = vi.spyOn(BrowserDisk.prototype, 'read');
  expect(await digests()).toEqual(first);
  expect(read).not.toHaveBeenCalled();
});

test.each([
  ['later', NOW - 60_000, NOW],
  ['within one tick of the clock', NOW, NOW],
  ['after the clock was put back', NOW - 60_000, NOW - 90_000],
])('a change of the same size is seen when it is saved %s', async (_, firstAt, secondAt) => {
  await storeStroke('a', firstAt);
  const first = await digests();
  await storeStroke('b', secondAt);
  expect((await digests()).ink).not.toEqual(first.ink);
});
