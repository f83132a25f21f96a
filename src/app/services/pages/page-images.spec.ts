import { Injector } from '@angular/core';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { imageId, newPage } from '../../models/library/page';
import { Problem } from '../../models/problem';
import { until } from '../tasks/until';
import { ImageTools } from './image-tools';
import { PageDrawer } from './page-drawer';
import { PageFlaws } from './page-flaws';
import { PageImages } from './page-images';
import { PageShapes } from './page-shapes';
import { PdfReader } from './pdf/pdf-reader';
import { PreparedPages } from './prepared-pages';
import { AT_ONCE, RenderQueue } from './render-queue';

const BOX = { width: 10, height: 10 };
const [one, two] = [1, 2].map((number) => newPage(`p${number}`, 'book.pdf', number));
const after = (ms) => new Promise((resolve) => setTimeout(resolve, ms));

beforeEach(() => vi.useFakeTimers());
afterEach(() => vi.useRealTimers());

/** Drawing takes 500 ms and decoding 20. A bitmap says where it came from. */
function setUp({ cached = [], flaw } = {}) {
  const [cache, drawn, queue] = [new Map(cached), [], new RenderQueue()];
  const bitmapOf = (from) => ({ from, close() {} });
  const fakes = new Map()
    .set(PdfReader, { inTurn: (demand, job) => queue.run(demand, (stop) => job(stop, stop)) })
    .set(PageDrawer, {
      async pdfPage(stop, _, { number }) {
        drawn.push(number);
        await until(stop, after(500));
        if (flaw === 'lost') return { flaw, cause: new Problem('damaged', 'Torn') };
        return { bitmap: bitmapOf('file'), flaw, gaps: [] };
      },
    })
    .set(PreparedPages, {
      box: BOX,
      encoderIdle: async () => undefined,
      read: async (page) => cache.get(imageId(page)) ?? null,
      renew: async (page) => (cache.has(imageId(page)) ? 1 : undefined),
      store: async (page) => void cache.set(imageId(page), 'whole'),
      remove: async (page) => void cache.delete(imageId(page)),
    })
    .set(ImageTools, {
      twins: async (bitmap) => [bitmap, bitmap],
      async shrink(source) {
        if (source.from) return source;
        await after(20);
        if (source === 'broken') throw new Error('Not a PNG');
        return bitmapOf('cache');
      },
    });
  const providers = [...fakes].map(([provide, useValue]) => ({ provide, useValue }));
  const injector = Injector.create({ providers: [PageImages, PageFlaws, PageShapes, providers] });
  return { images: injector.get(PageImages), flaws: injector.get(PageFlaws), cache, drawn };
}

/** Where each image came from, or why there was none. */
async function results(...work) {
  const settled = Promise.allSettled(work);
  await vi.runAllTimersAsync();
  return (await settled).map(({ value, reason }) => value?.from ?? value ?? reason.message);
}

test.each([
  ['a prepared page is only decoded', [['book_1', 'whole']], 'cache', []],
  ['another is drawn, and then stored', [], 'file', [1]],
  ['a cached image that does not decode is replaced', [['book_1', 'broken']], 'file', [1]],
])('%s', async (_, cached, from, pagesDrawn) => {
  const { images, cache, drawn } = setUp({ cached });
  expect(await results(images.fastest(one, BOX, AT_ONCE))).toEqual([from]);
  expect([drawn, [...cache]]).toEqual([pagesDrawn, [['book_1', 'whole']]]);
});

test.each([
  ['the page that is being prepared is not started again', one, ['cache', 1], [1]],
  ['another page interrupts the preparing', two, ['file', 1], [1, 2, 1]],
])('when the player waits, %s', async (_, page, expected, pagesDrawn) => {
  const { images, drawn } = setUp();
  const preparing = images.prepare(one);
  await vi.advanceTimersByTimeAsync(100);
  expect(await results(images.fastest(page, BOX, AT_ONCE), preparing)).toEqual(expected);
  expect(drawn).toEqual(pagesDrawn);
});

test('a page that the player has left no longer holds up the next', async () => {
  const { images, drawn } = setUp();
  const leaving = new AbortController();
  const left = images.fastest(one, BOX, { ...AT_ONCE, signal: leaving.signal });
  await vi.advanceTimersByTimeAsync(100);
  leaving.abort();
  const [first, second] = await results(left, images.fastest(two, BOX, AT_ONCE));
  expect([first, second, drawn]).toEqual([expect.stringMatching(/abort/), 'file', [1, 2]]);
});

test('giving up on a prepared page leaves it in the cache', async () => {
  const { images, cache } = setUp({ cached: [['book_1', 'whole']] });
  const signal = AbortSignal.abort(new Error('Left'));
  expect(await results(images.fastest(one, BOX, { ...AT_ONCE, signal }))).toEqual(['Left']);
  expect(cache.size).toBe(1);
});

test.each([
  ['partial', ['file', 0]],
  ['lost', ['Torn', 'Torn']],
])('a %s page is noted, and never stored', async (flaw, expected) => {
  const { images, flaws, cache } = setUp({ flaw });
  expect(await results(images.fastest(one, BOX, AT_ONCE), images.prepare(one))).toEqual(expected);
  expect([flaws.of(one), cache.size]).toEqual([flaw, 0]);
});
