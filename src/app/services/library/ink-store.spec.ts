import { Injector } from '@angular/core';
import { beforeEach, expect, test, vi } from 'vitest';
import { PageCache } from '../storage/page-cache';
import { CacheFiles, DataFiles } from '../storage/file-store';
import { current, Disk, FAULTS, idle } from '../storage/disk.fake';
import { InkStore } from './ink-store';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

async function start() {
  const store = Injector.create({ providers: [InkStore, DataFiles, CacheFiles, PageCache] }).get(
    InkStore,
  );
  const sheet = store.sheet('page');
  void sheet.load();
  await sheet.load();
  const draw = (id) =>
    sheet.change({ add: { kind: 'stroke', id, color: 'red', width: 0.01, points: [0, 0] } });
  return {
    store,
    sheet,
    draw,
    ids: () =>
      sheet
        .marks()
        .map(({ id }) => id)
        .join(''),
  };
}

// A retry that an earlier test left waiting must not write to this test's disk.
beforeEach(() => {
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'], shouldAdvanceTime: true });
  vi.clearAllTimers();
  current.disk = new Disk();
});

test.each(FAULTS)('a write made to %s costs at most the stroke being saved', async (fault) => {
  let at = 0;
  for (let happened = true; happened; at++) {
    const disk = (current.disk = new Disk());
    const { store, draw } = await start();
    disk.aim(fault, at);
    let saved = '';
    let drawn = '';
    for (const id of 'abc') {
      await draw(id);
      drawn += id;
      if (!store.failure()) saved = drawn;
    }
    happened = disk.restart();
    const reopened = await start();
    expect([reopened.ids(), reopened.sheet.unreadable()]).toEqual([saved, null]);
  }
  expect(at).toBeGreaterThan(6);
});

test('a stroke that could not be saved stays in view, and is saved on a retry', async () => {
  const { store, draw, ids } = await start();
  current.disk.aim('fail', 0);
  await draw('a');
  expect([ids(), store.failure().kind]).toEqual(['a', 'storage']);
  store.retry();
  await idle();
  expect([(await start()).ids(), store.failure()]).toEqual(['a', null]);
});

test('two tabs keep each other’s strokes and erasures', async () => {
  const [one, two] = [await start(), await start()];
  await Promise.all([one.draw('a'), two.draw('b'), one.draw('c')]);
  await one.sheet.change({ remove: new Set('a') });
  await two.draw('d');
  expect((await start()).ids()).toBe('bcd');
});

test('a stroke that could not be saved is tried again by itself', async () => {
  const { store, draw } = await start();
  current.disk.aim('fail', 0);
  await draw('a');
  await vi.advanceTimersByTimeAsync(3000);
  await idle();
  expect([(await start()).ids(), store.failure()]).toEqual(['a', null]);
});

test('damaged ink says so, and the sheet can be marked afresh', async () => {
  await (await start()).draw('a');
  for (const path of current.disk.paths('DATA/ink'))
    current.disk.files.set(path, new Blob(['junk']));
  const { store, sheet, draw } = await start();
  expect(sheet.unreadable().kind).toBe('damaged');
  await draw('b');
  expect([sheet.unreadable(), store.failure(), (await start()).ids()]).toEqual([null, null, 'b']);
});

test('a stroke that could not be read again is not stored, and costs no other', async () => {
  const { sheet, draw } = await start();
  await draw('a');
  await sheet.change({
    add: { kind: 'stroke', id: 'x', color: 'red', width: 0.01, points: [0, 1 / 0] },
  });
  await draw('b');
  expect((await start()).ids()).toBe('ab');
});
