import { Injector } from '@angular/core';
import { expect, test } from 'vitest';
import { newPage } from '../../models/library/page';
import { CacheFiles } from '../storage/file-store';
import { DamageSearch } from './damage-search';
import { PageChecker } from './page-checker';
import { PageFlaws } from './page-flaws';
import { PreparedPages } from './prepared-pages';

const songOf = (name) => ({
  kind: 'pdf',
  pages: [1, 2, 3].map((number) => newPage(`${name}${number}`, name, number)),
});
const [a, b] = ['a', 'b'].map(songOf);

/** One start of the app. `flawOf` is given a page such as "a2". */
function start(disk, flawOf = () => undefined) {
  const [drawn, stop] = [[], new AbortController()];
  const fakes = new Map()
    .set(CacheFiles, {
      read: async (path) => disk.get(path),
      write: async (...file) => disk.set(...file),
    })
    .set(PreparedPages, { has: ({ id }) => id === 'b1' })
    .set(PageChecker, {
      async flawOf(file, number) {
        drawn.push(file + number);
        return flawOf(file + number, stop);
      },
    });
  const providers = [...fakes].map(([provide, useValue]) => ({ provide, useValue }));
  const injector = Injector.create({ providers: [DamageSearch, PageFlaws, providers] });
  const run = (songs = [a, b]) => injector.get(DamageSearch).run(songs, stop.signal);
  return { run, drawn, flaws: injector.get(PageFlaws) };
}

test('each page is drawn once, the newest song first, unless it is prepared', async () => {
  const { run, drawn } = start(new Map());
  await run([a, b, a, b]);
  await run();
  expect(drawn).toEqual(['b2', 'b3', 'a1', 'a2', 'a3']);
});

test('damage is known after a restart, and is forgotten if the page then draws', async () => {
  const disk = new Map();
  await start(disk, (page) => (page === 'a2' ? 'lost' : undefined)).run();
  const { run, drawn, flaws } = start(disk);
  await run([]);
  expect(a.pages.map((page) => flaws.isDamaged(page))).toEqual([false, true, false]);
  await run();
  expect([drawn, flaws.isDamaged(a.pages[1])]).toEqual([['a2'], false]);
});

test('a search that a performance stopped goes on where it was', async () => {
  const disk = new Map();
  await start(disk, (page, stop) => (page === 'b3' ? stop.abort() : undefined)).run();
  const { run, drawn } = start(disk);
  await run();
  expect(drawn).toEqual(['a1', 'a2', 'a3']);
});

test('a file that cannot be read is tried once a pass, and is not called damaged', async () => {
  const { run, drawn, flaws } = start(new Map(), () => 'unavailable');
  await run([a]);
  await run([a]);
  expect([drawn, flaws.of(a.pages[0])]).toEqual([['a1', 'a1'], undefined]);
});
