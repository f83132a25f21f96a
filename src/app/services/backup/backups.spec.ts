import { afterEach, beforeEach, describe, expect, test, vi } from 'vitest';
import { LackingContents, withoutContents } from '../../models/bundle/lacking';
import { offline } from '../account/offline';
import { smallLibrary, stroke } from '../bundle/bundles.fake';
import { current, Disk, idle } from '../storage/disk.fake';
import { digestOf } from '../storage/sha256';
import { UNWATCHED, WatchedJob } from '../tasks/job';
import { cloud, refusal, Server } from './server.fake';
import { signedInTab } from './tab.fake';

const { preferences } = vi.hoisted(() => ({ preferences: new Map() }));
vi.mock('@capacitor/preferences', () => ({
  Preferences: {
    get: async ({ key }) => ({ value: preferences.get(key) ?? null }),
    set: async ({ key, value }) => void preferences.set(key, value),
  },
}));
vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));
vi.mock('../account/exchange', () => import('./server.fake'));
vi.mock('../account/server-address', () => ({ serverUrl: (path) => path }));
vi.mock('../device/device-name', () => ({ deviceName: () => 'iPad' }));

const MINUTE = 60_000;
const DAY = 24 * 60 * MINUTE;
const BOOK = 'DATA/files/book.pdf';
const never = () => new Promise(() => null);
const cut = () => Promise.reject(offline());
const keyOf = async (text) => (await digestOf(new Blob([text]))).sha256;
const ids = (songs) => songs.map(({ id }) => id);
const eventually = (check) => vi.waitFor(check, { timeout: 20_000, interval: 5 });

async function newDevice(name) {
  await idle();
  current.disk = new Disk();
  preferences.clear();
  const device = await signedInTab();
  if (name) await device.fill(smallLibrary(name));
  return device;
}

let tab, server, bookKey;
const passes = (ms) => vi.setSystemTime(Date.now() + ms);
const mark = (id) => tab.inks.sheet('c').change({ add: stroke(id) });
const on = (pattern, act) =>
  (server.intercept = (name, answer) => (pattern.test(name) ? act(answer) : undefined));
const mend = () => on(/^$/);

beforeEach(async () => {
  // The clock also runs by itself, because the fake disk waits on a timer.
  vi.useFakeTimers({ shouldAdvanceTime: true, advanceTimeDelta: 1 });
  server = cloud.server = new Server();
  tab = await newDevice('old');
  bookKey = await keyOf('the book of old');
});
afterEach(async () => {
  await idle();
  vi.useRealTimers();
});

describe('backing up', () => {
  test('two taps, and a second tab, make one backup', async () => {
    const other = await signedInTab();
    await Promise.all([tab.backups.backUp(), tab.backups.backUp(), other.backups.backUp()]);
    expect(server.backups).toHaveLength(1);
  });

  test('a lost reply makes no second backup', async () => {
    on(/^POST \/backups/, (answer) => answer().then(cut));
    await expect(tab.backups.backUp()).rejects.toMatchObject({ kind: 'offline' });
    mend();
    expect((await tab.backups.backUp()).backup.id).toBe(server.backups[0].id);
    expect(server.backups).toHaveLength(1);
  });

  test('another device with the same library gets a backup of its own', async () => {
    await tab.backups.backUp();
    await (await newDevice('old')).backups.backUp();
    expect(new Set(server.backups.map(({ deviceId }) => deviceId)).size).toBe(2);
  });

  test('two devices that were set up from one device backup get a history each', async () => {
    await tab.backups.backUp();
    const twins = ['one', 'two'].map((name) => ({ name, stored: new Map(preferences) }));
    for (const twin of [...twins, ...twins]) {
      const device = await newDevice(twin.name);
      for (const [key, value] of twin.stored) preferences.set(key, value);
      await device.inks.sheet('c').change({ add: stroke(`mark ${server.backups.length}`) });
      await device.backups.backUp();
      twin.stored = new Map(preferences);
    }
    const [two, one, ...earlier] = server.backups.map(({ deviceId }) => deviceId);
    expect(two).not.toBe(one);
    expect(earlier).toEqual([two, one, one]);
  });

  test('a device keeps its history when its newest backup is deleted', async () => {
    for (const id of 'abc') await mark(id).then(() => tab.backups.backUp());
    server.backups.shift();
    await tab.backups.backUp();
    expect(new Set(server.backups.map(({ deviceId }) => deviceId)).size).toBe(1);
  });

  test('a file that goes just before the backup is recorded is sent again', async () => {
    on(/^POST \/backups/, () => void (server.files.delete(bookKey), mend()));
    await tab.backups.backUp();
    expect([server.backups.length, server.files.has(bookKey)]).toEqual([1, true]);
  });

  test('a mark that is made meanwhile is in the backup', async () => {
    on(/missing/, async () => void (mend(), await mark('late')));
    await tab.backups.backUp();
    const texts = await Promise.all([...server.files.values()].map((file) => file.text()));
    expect(texts.join()).toContain('"late"');
  });

  test('a performance stops it, and it goes on afterwards', async () => {
    on(/^POST \/files$/, never);
    const backingUp = tab.backups.backUp();
    await eventually(() => expect(server.sent(/^POST \/files$/)).not.toEqual([]));
    tab.stage.enter();
    mend();
    server.requests.length = 0;
    await vi.advanceTimersByTimeAsync(60 * MINUTE);
    expect(server.requests).toEqual([]);
    tab.stage.leave();
    await backingUp;
    expect(server.backups).toHaveLength(1);
  });

  test('it does not carry on into an account that signs in meanwhile', async () => {
    on(/missing/, () => void (tab.session.userId = 'bass'));
    await expect(tab.backups.backUp()).rejects.toMatchObject({ kind: 'signed-out' });
    expect(server.files.size).toBe(0);
  });

  test.each([
    [502, 'busy', /isn't answering.*502/],
    [504, 'busy', /isn't answering.*504/],
    [200, 'offline', /login page/],
    [401, 'offline', /login page/],
    [511, 'offline', /login page/],
  ])('a web page with the status %i is named for what it is', async (status, kind, words) => {
    on(/./, () => ({ status, contentType: 'text/html', body: '<h1>Hello</h1>' }));
    const message = expect.stringMatching(words);
    await expect(tab.backups.backUp()).rejects.toMatchObject({ kind, message });
  });
});

describe('after a backup', () => {
  beforeEach(() => tab.backups.backUp());

  test('a change is backed up once a day has passed, by the timer alone', async () => {
    tab.watch();
    await mark('new');
    await vi.advanceTimersByTimeAsync(DAY - 20 * MINUTE);
    await idle();
    expect(server.backups).toHaveLength(1);
    await vi.advanceTimersByTimeAsync(40 * MINUTE);
    await eventually(() => expect(server.backups).toHaveLength(2));
  });

  test('the daily check sends a lost file though nothing has changed, and asks once a day', async () => {
    server.files.delete(bookKey);
    passes(DAY);
    await tab.backups.backUpIfDue();
    expect([server.backups.length, server.files.has(bookKey)]).toEqual([1, true]);
    server.requests.length = 0;
    passes(DAY / 2);
    await tab.backups.backUpIfDue();
    expect(server.requests).toEqual([]);
  });

  test.each([
    ['gone', () => (server.backups = [])],
    ['damaged', () => server.files.delete(bookKey)],
  ])('one that is %s is made good on waking', async (_, lose) => {
    tab.watch();
    lose();
    tab.wake();
    await eventually(() => {
      expect([server.backups.length, server.files.has(bookKey)]).toEqual([1, true]);
      expect(tab.backups.last()).toMatchObject({ id: server.backups[0].id });
      expect(tab.backups.last().lost).toBeFalsy();
    });
  });

  test('a list that was overtaken by a backup does not mark that backup as lost', async () => {
    const stale = Promise.withResolvers();
    server.backups = [];
    on(
      /^GET \/backups/,
      (answer) => (mend(), answer().then((list) => stale.promise.then(() => list))),
    );
    server.requests.length = 0;
    const asking = tab.backups.standing();
    await eventually(() => expect(server.requests).toEqual(['GET /backups']));
    await tab.backups.backUp();
    stale.resolve();
    await asking;
    expect(tab.backups.last().lost).toBeFalsy();
  });

  test('being offline counts as failing only while there is something to back up', async () => {
    on(/./, cut);
    passes(DAY);
    await tab.backups.backUpIfDue();
    expect(tab.records.value().failingSince).toBeNull();
    await mark('new');
    await tab.backups.backUpIfDue();
    expect(tab.records.value().failingSince).not.toBeNull();
  });

  test('a full quota is told at once, and once', async () => {
    on(/^POST \/files$/, () => refusal(413, 'quota_exceeded'));
    await mark('new');
    passes(DAY);
    await tab.backups.backUpIfDue();
    expect(tab.records.value()).toMatchObject({ full: true, notice: expect.any(String) });
    await tab.records.note({ notice: undefined });
    await tab.backups.backUpIfDue();
    expect(tab.records.value().notice).toBeUndefined();
  });

  describe.each([
    ['has rotted', () => current.disk.files.set(BOOK, new Blob(['the b00k of old']))],
    ['has gone', () => current.disk.files.delete(BOOK)],
  ])('a file that %s on the device', (_, spoil) => {
    beforeEach(() => (spoil(), tab.export()));

    test('stays whole in later backups, which name its songs, and a restore mends it', async () => {
      for (const id of ['a', 'b']) {
        await mark(id);
        const { rescued, incomplete } = await tab.backups.backUp();
        expect([ids(rescued), incomplete]).toEqual([['one', 'two'], []]);
      }
      const [newest] = server.backups;
      await tab.backups.restore(newest, await tab.open(newest, UNWATCHED.signal), UNWATCHED);
      expect((await tab.contents()).songs[0].pages[0].music).toBe('the book of old');
      expect((await tab.backups.backUp()).rescued).toEqual([]);
    });

    test('makes every later backup incomplete if the server has lost it too', async () => {
      server.files.delete(bookKey);
      for (const id of ['a', 'b']) {
        await mark(id);
        expect(ids((await tab.backups.backUp()).incomplete)).toEqual(['one', 'two']);
        expect(server.backups[0].summary.incomplete).toBe(2);
      }
    });
  });
});

describe('restoring', () => {
  let backup, original, chart, job;
  const restore = async (change = (bundle) => bundle) =>
    tab.backups.restore(backup, change(await tab.open(backup, job.signal)), job);
  const stored = () => current.disk.paths('DATA/files');

  beforeEach(async () => {
    await tab.backups.backUp();
    [[backup], original, job] = [server.backups, await tab.contents(), new WatchedJob()];
    chart = new RegExp(await keyOf('[G]The same in both'));
    tab = await newDevice();
    server.requests.length = 0;
  });

  test.each([
    ['a cut connection', cut],
    ['a 502', () => ({ status: 502, contentType: 'text/html', body: new Blob(['Bad']) })],
    ['a login page', () => ({ status: 200, contentType: 'text/html', body: new Blob(['Hi']) })],
  ])('it waits out %s, and fetches no file twice', async (_, fail) => {
    on(chart, fail);
    const restoring = restore();
    await eventually(() => expect(tab.downloads.waiting()).toBe(true));
    await vi.advanceTimersByTimeAsync(4 * MINUTE);
    mend();
    tab.wake();
    await restoring;
    expect([await tab.contents(), server.sent(new RegExp(bookKey)).length]).toEqual([original, 1]);
  });

  describe.each([
    ['gives up', 'offline', () => vi.advanceTimersByTimeAsync(6 * MINUTE)],
    ['is cancelled', 'cancelled', () => job.cancel()],
  ])('one that %s', (_, kind, stop) => {
    beforeEach(async () => {
      on(chart, cut);
      const failing = restore().catch((error) => error);
      await eventually(() =>
        expect([tab.downloads.waiting(), job.done() > 0.5]).toEqual([true, true]),
      );
      await stop();
      expect([await failing, tab.store.songs()]).toMatchObject([{ kind }, []]);
      mend();
      await idle();
      job = new WatchedJob();
    });

    test('goes on from there after a restart', async () => {
      passes(6 * DAY);
      tab = await signedInTab();
      server.requests.length = 0;
      await restore();
      await idle();
      expect([await tab.contents(), server.sent(new RegExp(bookKey))]).toEqual([original, []]);
      expect([stored().length, current.disk.paths('DATA/pending')]).toEqual([2, []]);
    });

    test('leaves nothing behind after a week', async () => {
      expect(stored()).toHaveLength(1);
      passes(7 * DAY);
      await signedInTab();
      expect([stored(), current.disk.paths('DATA/pending')]).toEqual([[], []]);
    });
  });

  test('a full device keeps none of it', async () => {
    current.disk.aim('fail', 2);
    await expect(restore()).rejects.toMatchObject({ kind: 'storage' });
    await idle();
    expect([stored(), current.disk.paths('DATA/pending')]).toEqual([[], []]);
  });

  test('missing files fail it whole and are all named, and the rest restores without a download', async () => {
    const { manifest } = await tab.open(backup, job.signal);
    server.files.delete(bookKey);
    server.files.set(manifest.ink.find(({ sheet }) => sheet === 'c').sha256, new Blob(['rot']));
    const error = await restore().catch((error) => error);
    expect([error instanceof LackingContents, tab.store.songs()]).toEqual([true, []]);

    const rest = withoutContents(manifest, error.contents);
    expect([ids(rest.leftOut), ids(rest.reduced)]).toEqual([['one', 'two'], ['three']]);
    await restore((bundle) => ({ ...bundle, manifest: rest.manifest }));
    expect([ids(tab.store.songs()), tab.store.gigs()[0].setlist]).toEqual([['three'], []]);
    expect(server.sent(chart)).toHaveLength(1);
  });
});
