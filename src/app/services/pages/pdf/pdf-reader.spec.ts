import { Injector } from '@angular/core';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { Problem } from '../../../models/problem';
import { SongFiles } from '../../library/song-files';
import { AT_ONCE, BACKGROUND } from '../render-queue';
import { PdfReader } from './pdf-reader';

const engines = vi.hoisted(() => []);
vi.mock('./pdf-engine', () => ({
  PdfEngine: class {
    stopping = new AbortController();
    stopped = this.stopping.signal;
    worn = false;
    log = [];
    number = engines.push(this);
    async open({ name }) {
      this.log.push(`open ${name}`);
      return { engine: this, close: async () => this.log.push(`close ${name}`) };
    }
    stop(reason) {
      this.stopping.abort(reason);
    }
  },
}));

const ranges = vi.fn(async (name) => ({ name }));
let use;
beforeEach(async () => {
  await import('./pdf-engine');
  vi.useFakeTimers();
  engines.length = 0;
  ranges.mockClear();
  const providers = [PdfReader, { provide: SongFiles, useValue: { ranges } }];
  const reader = Injector.create({ providers }).get(PdfReader);
  use = (file, work = async () => 'done', demand = AT_ONCE) =>
    reader.inTurn(demand, (withPdf) => withPdf(file, work));
});
afterEach(() => vi.useRealTimers());

const running = () => engines.map(({ stopped }) => !stopped.aborted);
const never = () => new Promise(() => undefined);
async function pass(ms) {
  await vi.dynamicImportSettled();
  await vi.advanceTimersByTimeAsync(ms);
}

test('a file stays open for the next job, and the workers stop after three idle seconds', async () => {
  await Promise.all([use('a'), use('a'), use('b')]);
  expect(engines.map(({ log }) => log)).toEqual([['open a', 'close a', 'open b']]);
  await pass(2900);
  await use('b');
  await pass(2900);
  expect(running()).toEqual([true]);
  await pass(200);
  expect(running()).toEqual([false]);
});

test('worn workers are replaced, and the file is not fetched again', async () => {
  await use('a', async ({ engine }) => (engine.worn = true));
  await use('a');
  expect([running(), ranges.mock.calls]).toEqual([[false, true], [['a']]]);
});

test.each([
  ['a failure of PDF.js gets fresh workers', new Error('Lost'), 1, 'done', 2],
  ['but only once', new Error('Lost'), 2, 'Lost', 2],
  ["the file's own fault is not tried again", new Problem('damaged', 'Torn'), 1, 'Torn', 1],
])('%s', async (_, error, failures, expected, started) => {
  const work = async () => (failures-- > 0 ? Promise.reject(error) : 'done');
  expect(await use('a', work).catch(({ message }) => message)).toBe(expected);
  expect(engines).toHaveLength(started);
});

test('a job whose workers stop by themselves does not hang', async () => {
  const work = async ({ engine }) => {
    if (engine.number > 1) return 'done';
    engine.stop(new Error('It never loaded'));
    return never();
  };
  expect(await use('a', work)).toBe('done');
});

test('a job that ignores an interruption is stopped after a second, and runs again', async () => {
  const order = [];
  const stuck = async ({ engine }) => (engine.number === 1 ? never() : order.push('background'));
  const background = use('a', stuck, BACKGROUND);
  await pass(100);
  const awaited = use('b', async () => order.push('awaited'));
  await pass(800);
  expect(order).toEqual([]);
  await pass(200);
  await Promise.all([background, awaited]);
  expect([order, running()]).toEqual([
    ['awaited', 'background'],
    [false, true],
  ]);
});

test('a job that heeds an interruption keeps its workers', async () => {
  let tries = 0;
  const polite = (_, interrupted) =>
    tries++ > 0
      ? Promise.resolve()
      : new Promise((_, reject) => interrupted.addEventListener('abort', reject));
  const background = use('a', polite, BACKGROUND);
  await pass(100);
  await Promise.all([use('a'), background]);
  await pass(2000);
  expect([tries, running()]).toEqual([2, [true]]);
});
