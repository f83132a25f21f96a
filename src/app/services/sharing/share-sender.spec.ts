import { signal } from '@angular/core';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { cancelled } from '../../models/problem';
import { Account } from '../account/account';
import { Api } from '../account/api';
import { offline } from '../account/offline';
import { Refusal } from '../account/refusal';
import { Uploads } from '../account/uploads';
import { BundleWriter } from '../bundle/bundle-writer';
import { openTab, smallLibrary } from '../bundle/bundles.fake';
import { InkFiles } from '../bundle/ink-files';
import { StageDisplay } from '../device/stage-display';
import { StageScreen } from '../device/stage-screen';
import { services, start } from '../library/tab.fake';
import { current, Disk, idle } from '../storage/disk.fake';
import { UNWATCHED, WatchedJob } from '../tasks/job';
import { ExcerptFiles } from './excerpts/excerpt-files';
import { GigPacker } from './gig-packer';
import { HandlesRefused, SendNow } from './send-now';
import { SendQueue } from './send-queue';
import { SongContents } from './song-contents';
import { ShareSender } from './share-sender';
import { STALL_MS } from './job-parts';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

const parcel = { gigId: 'g', includeAnnotations: false };
const refusal = (status, error, more = {}, wait = 0) =>
  new Refusal(status, { error, message: error, ...more }, wait);
/** A request that ends only when it is cancelled. */
const hanging = (_, { signal }) =>
  new Promise((_, reject) => signal.addEventListener('abort', () => reject(cancelled())));

/** Waits for a state without moving the fake clock, as `vi.waitFor` would. */
async function reach(state) {
  while (!state()) await new Promise(setImmediate);
}

/** Holds a lock as another tab would, and gives the way to let it go. */
async function holdLock(name) {
  const [held, release] = [Promise.withResolvers(), Promise.withResolvers()];
  void navigator.locks.request(name, () => (held.resolve(), release.promise));
  await held.promise;
  return release.resolve;
}

let tab;
beforeEach(async () => {
  vi.stubGlobal('navigator', Object.assign(navigator, { onLine: true }));
  current.disk = new Disk();
  await (await openTab()).fill(smallLibrary('Gala'));
  const post = vi.fn(async ({ body }) => ({
    shares: body.recipientHandles.map((handle) => ({
      ...{ id: handle, handle, status: 'pending', expiresAt: 9 },
    })),
  }));
  const [upload, excerpt, userId] = [vi.fn(), vi.fn(async () => null), signal('me')];
  const injector = services(
    [SendQueue, ShareSender, SendNow, GigPacker, SongContents, BundleWriter, InkFiles, StageScreen],
    { provide: Account, useValue: { userId } },
    { provide: Api, useValue: { call: (method, path, options) => post(options) } },
    { provide: Uploads, useValue: { sendMissing: upload } },
    { provide: ExcerptFiles, useValue: { of: excerpt } },
    { provide: StageDisplay, useValue: { take() {}, release() {} } },
  );
  await start(injector);
  const [queue, sender, stage] = [SendQueue, ShareSender, StageScreen].map((s) => injector.get(s));
  const add = (...handles) => queue.add(parcel, handles, UNWATCHED);
  const sendNow = (job) =>
    injector.get(SendNow).send(parcel, ['bass'], { job, queued() {}, isOpen: () => true });
  tab = { queue, sender, stage, add, sendNow, post, upload, excerpt };
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
});

afterEach(async () => {
  vi.useRealTimers();
  await idle();
});

const posted = () => tab.post.mock.calls.map(([{ body }]) => body.recipientHandles.join());

test('a failed send is tried again after 2 s, 4 s, or the server’s wait, under one key', async () => {
  const { id } = await tab.add('bass');
  const failures = [offline(), offline(), refusal(429, 'rate_limited', {}, 60_000)];
  for (const failure of failures) tab.post.mockRejectedValueOnce(failure);
  await tab.sender.flushQuietly();
  for (const [index, ms] of [2000, 4000, 60_000].entries()) {
    await reach(() => tab.sender.delay() === failures[index]);
    await vi.advanceTimersByTimeAsync(ms - 1);
    expect(vi.getTimerCount()).toBe(1);
    await vi.advanceTimersByTimeAsync(1);
  }
  await reach(() => !tab.sender.delay());
  expect(tab.post.mock.calls.map(([o]) => o.headers['Idempotency-Key'])).toEqual(Array(4).fill(id));
  expect(tab.queue.queued()).toEqual([]);
});

test('a lapsed subscription is not asked about again by a timer', async () => {
  await tab.add('bass');
  tab.upload.mockRejectedValue(refusal(402, 'not_subscribed'));
  await expect(tab.sender.flush()).rejects.toMatchObject({ kind: 'unpaid' });
  expect([vi.getTimerCount(), tab.queue.queued().length]).toEqual([0, 1]);
});

test('a refused send names every unknown handle, and lets the next one pass', async () => {
  await tab.add('bsas', 'drumz');
  await tab.add('alto');
  tab.post.mockRejectedValueOnce(refusal(404, 'unknown_handle', { handles: ['bsas', 'drumz'] }));
  await tab.sender.flush();
  expect(posted()).toEqual(['bsas,drumz', 'alto']);
  expect(tab.queue.queued()).toMatchObject([
    { refusal: { message: 'No user with that handle: bsas, drumz' } },
  ]);
});

test('a refusal that the sender is waiting for leaves nothing queued', async () => {
  tab.post.mockRejectedValueOnce(refusal(409, 'too_many_waiting', { handles: ['bass'] }));
  await expect(tab.sendNow(UNWATCHED)).rejects.toBeInstanceOf(HandlesRefused);
  expect(tab.queue.own()).toEqual([]);
});

test('a performance stops the upload, which starts again afterwards', async () => {
  await tab.add('bass');
  tab.upload.mockImplementationOnce(hanging);
  const flushing = tab.sender.flush();
  await reach(() => tab.upload.mock.calls.length === 1);
  tab.stage.enter();
  await reach(() => !tab.sender.underWay());
  await vi.advanceTimersByTimeAsync(3_600_000);
  expect([tab.upload.mock.calls.length, posted()]).toEqual([1, []]);
  tab.stage.leave();
  await flushing;
  expect(posted()).toEqual(['bass']);
});

test.each([
  ['upload', true],
  ['post', false],
])('cancelled during its %s, a send is known not to have arrived: %s', async (step, withheld) => {
  const { id } = await tab.add('bass');
  tab[step].mockImplementationOnce((...args) => hanging(null, args.at(-1)));
  const flushing = tab.sender.flush();
  await reach(() => tab[step].mock.calls.length === 1);
  expect(await tab.sender.cancel(id)).toBe(withheld);
  await flushing;
  expect([tab.queue.own(), tab[step].mock.calls.length]).toEqual([[], 1]);
});

test('a send that 0.2.0 queued is posted as 0.2.0 posted it', async () => {
  await tab.add('bass');
  await tab.queue.change((sends) => sends.map((send) => ({ ...send, queuedAt: undefined })));
  await tab.add('alto');
  await tab.sender.flush();
  expect(tab.post.mock.calls.map(([{ body }]) => body.gigId)).toEqual([undefined, 'g']);
});

test('while another tab is sending, Send ends as queued, and the gig goes later', async () => {
  const release = await holdLock('sending');
  expect(await tab.sendNow(UNWATCHED)).toBe('queued');
  release();
  await vi.advanceTimersByTimeAsync(2000);
  await reach(() => !tab.sender.delay());
  expect(posted()).toEqual(['bass']);
});

const OBSTACLES = {
  'another tab holds the queue': () => holdLock('sends'),
  'PDF.js never answers': () => {
    const { promise, resolve } = Promise.withResolvers();
    tab.excerpt.mockReturnValue(promise);
    return () => resolve(null);
  },
};
const ENDINGS = {
  cancelled: (job) => job.cancel(),
  busy: () => vi.advanceTimersByTime(STALL_MS),
};

test.each(Object.keys(OBSTACLES).flatMap((why) => Object.keys(ENDINGS).map((end) => [why, end])))(
  'while %s, Send ends as %s, and nothing goes afterwards',
  async (why, end) => {
    const release = await OBSTACLES[why]();
    const job = new WatchedJob();
    const sending = tab.sendNow(job);
    await reach(() => tab.excerpt.mock.calls.length > 0);
    ENDINGS[end](job);
    await expect(sending).rejects.toMatchObject({ kind: end });
    release();
    vi.useRealTimers();
    await idle();
    await tab.sender.flush();
    expect([posted(), current.disk.paths('DATA/outbox')]).toEqual([[], []]);
  },
);

test('preparing reports progress that only rises, up to the whole', async () => {
  const parts = [];
  const job = { ...UNWATCHED, progress: (done, total) => parts.push(done / total) };
  await tab.queue.add(parcel, ['bass'], job);
  expect(parts).toEqual(parts.toSorted());
  expect([parts[0], parts.at(-1)]).toEqual([0, 1]);
});

test('a deleted account’s sends go with their files, and another account’s stay', async () => {
  await tab.add('bass');
  await tab.queue.forget('someone else');
  expect(current.disk.paths('DATA/outbox')).toHaveLength(1);
  await tab.queue.forget('me');
  expect([tab.queue.queued(), current.disk.paths('DATA/outbox')]).toEqual([[], []]);
});
