import { afterAll, expect, test, vi } from 'vitest';
import { newPage } from '../../src/app/models/library/page';
import { newSong } from '../../src/app/models/library/song';
import { inPixels, WHOLE_PHOTO } from '../../src/app/models/scan/quad';
import { describeDifference } from '../../src/app/models/sync/difference-words';
import { FAULTS, Disk, idle } from '../../src/app/services/storage/disk.fake';
import { startBackend } from '../../stand-ins/backend.ts';
import { Device, newId } from './device';

vi.mock(
  '../../src/app/services/storage/browser-disk',
  () => import('../../src/app/services/storage/disk.fake'),
);

const backend = await startBackend();
afterAll(() => backend.stop());

const VERSES = 'Over the water\nUnder the bridge\nHome by the morning';
const ids = (marks) => marks.map(({ id }) => id).sort();

async function level(...devices) {
  for (const device of [...devices, ...devices]) await device.sync();
  const [first, ...others] = devices;
  const contents = await first.contents();
  for (const other of others) expect(await other.contents()).toEqual(contents);
}

/** A phone and a tablet that both have a chart, a marked score and a gig. */
async function twoDevices() {
  const account = await backend.account();
  const [phone, tablet] = [new Device(account), new Device(account)];
  await phone.addChart('Ferry', VERSES);
  await phone.addScore('Étude');
  await phone.mark('Étude', 'first');
  await phone.play('Spring', 'Ferry', 'Étude');
  await level(phone, tablet);
  return { phone, tablet, account };
}

test('a library arrives whole, and with nothing changed a sync is one request', async () => {
  const { phone, tablet } = await twoDevices();
  expect(await tablet.titles()).toEqual(['Ferry', 'Étude']);
  expect(ids(await tablet.marks('Étude'))).toEqual(['first']);
  for (const device of [phone, tablet]) {
    device.requests.length = 0;
    await device.sync();
    expect(device.requests).toEqual(['GET /library']);
  }
});

test('zoom stays with its device', async () => {
  const { phone, tablet } = await twoDevices();
  await phone.edit('Étude', { zoom: 2, capo: 3 });
  await tablet.edit('Étude', { zoom: 1.5 });
  for (const device of [phone, tablet, phone]) await device.sync();
  expect([phone, tablet].map((device) => device.song('Étude'))).toMatchObject([
    { zoom: 2, capo: 3 },
    { zoom: 1.5, capo: 3 },
  ]);
});

test('joining makes the same music one song, with the marks of both', async () => {
  const { phone, account } = await twoDevices();
  const old = new Device(account);
  await old.addScore('Étude');
  await old.mark('Étude', 'own');
  await old.addChart('Ferry', VERSES);
  await old.addChart('Another tune', VERSES);
  await old.play('Spring', 'Ferry', 'Étude');
  await level(old, phone);
  expect(await phone.titles()).toEqual(['Another tune', 'Ferry', 'Étude']);
  expect(ids(await phone.marks('Étude'))).toEqual(['first', 'own']);
  expect(phone.store.gigs().map(({ setlist }) => setlist.length)).toEqual([2]);
});

test('a device that joins with an old copy takes nothing back on the others, and loses nothing', async () => {
  const { phone, account } = await twoDevices();
  await phone.edit('Étude', { tempoBpm: 60 });
  await phone.sync();
  const restored = await copyOf(phone);
  await restored.use();
  await restored.syncing.leave();
  await restored.mark('Ferry', 'own', 1);
  await phone.edit('Étude', { tempoBpm: 96 });
  await phone.retype('Ferry', (text) => text.replace('water', 'river'));
  await phone.sync();

  await level(restored, phone);
  expect(phone.song('Étude').tempoBpm).toBe(96);
  expect(await phone.text('Ferry')).toContain('river');
  expect(await phone.text('Ferry (other version)')).toContain('water');
  expect(ids(await phone.marks('Ferry (other version)'))).toEqual(['own']);
  await restored.sync();
  const tempo = restored.syncing.differences().find(({ path }) => path[1] === 'tempoBpm');
  await restored.syncing.settle(account.userId, tempo, true);
  expect(restored.song('Étude').tempoBpm).toBe(60);
});

test("a device that 0.2.0 restored from another's backup joins with each page once", async () => {
  const { phone, account } = await twoDevices();
  await phone.addScore('Rondo');
  await phone.sync();
  // That release kept the songs' ids, and gave their pages and charts new ones.
  const old = new Device(account);
  await old.addScore('Étude', 'Étude', [1, 2], phone.song('Étude').id);
  await old.mark('Étude', 'own');
  await old.addChart('Ferry', VERSES, phone.song('Ferry').id);
  await old.addScore('Rondo', 'Another edition', [1, 2], phone.song('Rondo').id);
  await level(old, phone);
  expect(await phone.titles()).toEqual(['Ferry', 'Rondo', 'Rondo (other version)', 'Étude']);
  expect(['Étude', 'Rondo'].map((title) => phone.song(title).pages.length)).toEqual([2, 2]);
  expect(ids(await phone.marks('Étude'))).toEqual(['first', 'own']);
});

test('a chart is merged by line, and each mark stays on its words', async () => {
  const { phone, tablet } = await twoDevices();
  await phone.retype('Ferry', (text) => `A new first line\n${text}`);
  await tablet.retype('Ferry', (text) => text.replace('morning', 'evening'));
  await tablet.mark('Ferry', 'on Under', 1);
  await level(phone, tablet);
  expect(await phone.text('Ferry')).toBe(
    `A new first line\n${VERSES.replace('morning', 'evening')}`,
  );
  expect(await phone.marks('Ferry')).toMatchObject([{ anchor: { spot: { line: 2 } } }]);
});

test('marks made on a photo meanwhile follow it when another device straightens it', async () => {
  const { phone, tablet } = await twoDevices();
  const page = newPage(newId(), 'taken.jpg', 1);
  const song = newSong(newId(), 1, { kind: 'image', title: 'Snap', pages: [page] });
  await phone.use();
  await phone.store.addSongs([song], new Map([['taken.jpg', new Blob(['taken'])]]));
  for (const id of ['early', 'erased']) await phone.mark('Snap', id);
  await level(phone, tablet);

  const corners = inPixels(WHOLE_PHOTO, { width: 0.5, height: 0.8 });
  const pages = [{ ...phone.song('Snap').pages[0], file: 'flat.jpg', corners }];
  await phone.edit('Snap', { pages }, new Map([['flat.jpg', new Blob(['flat'])]]));
  await tablet.mark('Snap', 'late');
  await tablet.erase('Snap', 'erased');
  await level(phone, tablet);
  expect(tablet.song('Snap').pages).toMatchObject([{ corners }]);
  expect(await tablet.marks('Snap')).toMatchObject(
    ['early', 'late'].map((id) => ({ id, points: [0, 0.625], width: 0.02 })),
  );
});

test('the same line changed twice gives two songs, and says so', async () => {
  const { phone, tablet } = await twoDevices();
  await phone.retype('Ferry', (text) => text.replace('water', 'river'));
  await tablet.retype('Ferry', (text) => text.replace('water', 'ocean'));
  for (const device of [phone, tablet]) await device.sync();
  expect(tablet.syncing.differences()).toHaveLength(1);
  await level(phone, tablet);
  expect(await phone.text('Ferry')).toContain('ocean');
  expect(await phone.text('Ferry (other version)')).toContain('river');
});

test('where both changed a field mine stays, and theirs can be taken after a restart', async () => {
  const { phone, tablet, account } = await twoDevices();
  await phone.edit('Étude', { key: 'Dm', tempoBpm: 90 });
  await tablet.edit('Étude', { key: 'Em' });
  await level(phone, tablet);
  await tablet.sync();
  const [difference, ...others] = tablet.syncing.differences();
  expect([describeDifference(tablet.store.library(), difference), others]).toEqual([
    { name: 'Étude', field: 'key', here: 'Em', there: 'Dm' },
    [],
  ]);
  await tablet.syncing.settle(account.userId, difference, true);
  await level(tablet, phone);
  expect(phone.song('Étude')).toMatchObject({ key: 'Dm', tempoBpm: 90 });
});

test.each([
  ['marked', (device) => device.mark('Étude', 'late')],
  ['put in another gig', (device) => device.play('Summer', 'Étude')],
])('a song that is deleted here and %s there stays, in its gigs too', async (_, change) => {
  for (const order of [(a, b) => [a, b], (a, b) => [b, a]]) {
    const { phone, tablet } = await twoDevices();
    await phone.remove('Étude');
    await change(tablet);
    await level(...order(phone, tablet));
    expect(await phone.titles()).toContain('Étude');
    expect(phone.store.gigs().find(({ name }) => name === 'Spring').setlist).toHaveLength(2);
  }
});

test.each([
  ['remove', 2],
  ['keep', 13],
])('more than ten songs go only when asked: %s leaves %i', async (answer, left) => {
  const { phone, tablet } = await twoDevices();
  const titles = Array.from({ length: 11 }, (_, i) => `Tune ${i}`);
  for (const title of titles) await phone.addChart(title, title);
  await level(phone, tablet);
  await phone.remove(...titles);
  for (const device of [phone, tablet]) await device.sync();
  const { removing, behind } = tablet.syncing.standing();
  expect([removing.length, behind, (await tablet.titles()).length]).toEqual([11, true, 13]);
  await tablet.sync({ answer, titles: removing });
  await level(tablet, phone);
  expect(await phone.titles()).toHaveLength(left);
});

const spoil = (device, folder, how) => {
  for (const path of device.disk.paths('DATA').filter((path) => path.startsWith(`DATA/${folder}`)))
    if (how === 'lost') device.disk.files.delete(path);
    else device.disk.files.set(path, new Blob(['junk']));
};

test.each([
  ['is reinstalled', (device) => (device.disk = new Disk())],
  ['loses its library', (device) => spoil(device, 'library', 'lost')],
  ['loses its ink', (device) => spoil(device, 'ink/', 'lost')],
  ['has damaged ink', (device) => spoil(device, 'ink/', 'damaged')],
  ['loses what it kept for syncing', (device) => spoil(device, 'sync', 'lost')],
  ['has a damaged base', (device) => spoil(device, 'sync-base/', 'damaged')],
])('a device that %s deletes nothing, and gets everything back', async (_, harm) => {
  const { phone, tablet } = await twoDevices();
  const whole = await phone.contents();
  harm(tablet);
  await tablet.restart();
  await level(tablet, phone);
  expect(await phone.contents()).toEqual(whole);
});

test.each(['damaged', 'lost'])(
  'a mark made over %s ink does not erase the earlier ones elsewhere',
  async (how) => {
    const { phone, tablet } = await twoDevices();
    for (const device of [tablet, phone]) {
      await device.use();
      spoil(device, 'ink/', how);
      await device.restart();
      await device.mark('Étude', device === phone ? 'phone' : 'tablet');
    }
    await level(tablet, phone);
    expect(ids(await phone.marks('Étude'))).toEqual(['first', 'phone', 'tablet']);
  },
);

test('erasing every mark and making a new one is no damage', async () => {
  const { phone, tablet } = await twoDevices();
  await phone.erase('Étude', 'first');
  await phone.mark('Étude', 'second');
  await level(phone, tablet);
  expect(ids(await tablet.marks('Étude'))).toEqual(['second']);
});

test('damaged music does not spread from a device that has lost its digests', async () => {
  const { phone, tablet } = await twoDevices();
  const whole = await phone.contents();
  spoil(tablet, 'files/', 'damaged');
  spoil(tablet, 'digests', 'lost');
  await tablet.restart();
  for (const device of [tablet, phone]) await device.sync();
  expect(await phone.contents()).toEqual(whole);
});

async function copyOf(device) {
  await idle();
  const copy = new Device(device.account);
  copy.disk.files = new Map(device.disk.files);
  return copy;
}

test("a device that was set up from another's backup does not take that one's sync for its own", async () => {
  const { phone } = await twoDevices();
  const twin = await copyOf(phone);
  await twin.addChart('From the twin', 'La');
  twin.network = (name, send) => (name === 'PUT /library' ? Promise.reject(Error('Cut')) : send());
  await expect(twin.sync()).rejects.toThrow('Cut');
  twin.network = (_, send) => send();
  await phone.addChart('From the phone', 'Lo');
  await level(phone, twin);
  expect(await phone.titles()).toEqual(['Ferry', 'From the phone', 'From the twin', 'Étude']);
});

test("a deletion holds on a device that was set up from another's old backup", async () => {
  const { phone } = await twoDevices();
  const twin = await copyOf(phone);
  for (const key of ['A', 'B']) await phone.edit('Ferry', { key }).then(() => phone.sync());
  await twin.remove('Étude');
  await level(twin, phone);
  expect(await phone.titles()).toEqual(['Ferry']);
});

test('damaged music never spreads, and holds up no other song', async () => {
  const { phone, tablet } = await twoDevices();
  const whole = await phone.contents();
  await tablet.sync();
  await tablet.addScore('Unsent');
  await idle();
  spoil(tablet, 'files/', 'damaged');
  await tablet.addChart('Sound', 'Still whole');
  await expect(tablet.sync()).rejects.toThrow('“Unsent” could not be sent');
  await phone.sync();
  expect(await phone.titles()).toEqual(['Ferry', 'Sound', 'Étude']);
  expect((await phone.contents()).songs).toEqual(expect.arrayContaining(whole.songs));
});

test('another account on the same device starts from no base', async () => {
  const [first, second] = [await twoDevices(), await twoDevices()];
  await first.phone.addChart('Only in the first', 'La');
  await first.phone.sync();
  await second.phone.addChart('Only in the second', 'Lo');
  await second.phone.sync();
  first.phone.account = second.account;
  await level(first.phone, second.phone);
  expect(await second.phone.titles()).toEqual([
    'Ferry',
    'Only in the first',
    'Only in the second',
    'Étude',
  ]);
});

test('a server that is put back to an old copy deletes nothing on the devices', async () => {
  const { phone, tablet, account } = await twoDevices();
  const stored = async () => (await account.call('GET', '/library')).body;
  const { manifestKey } = await stored();
  await phone.addChart('Later', 'La');
  await phone.mark('Étude', 'later');
  await level(phone, tablet);
  const whole = await phone.contents();
  const fileKeys = { added: [manifestKey], removed: [] };
  const body = { parentRevision: (await stored()).revision, manifestKey, fileKeys };
  expect((await account.call('PUT', '/library', body)).status).toBe(200);
  await level(tablet, phone);
  expect(await tablet.contents()).toEqual(whole);
});

test('after a lost reply, a later deletion still holds', async () => {
  const { phone, tablet } = await twoDevices();
  await phone.addChart('Brief', 'La');
  phone.network = async (name, send) => {
    const reply = await send();
    if (name === 'PUT /library') throw new Error('The reply was lost.');
    return reply;
  };
  await expect(phone.sync()).rejects.toThrow('lost');
  phone.network = (_, send) => send();
  await tablet.edit('Ferry', { key: 'G' });
  await tablet.sync();
  await phone.remove('Brief');
  await level(phone, tablet);
  expect(await tablet.titles()).toEqual(['Ferry', 'Étude']);
});

test.each(FAULTS)('a merge is whole or absent when each write is made to %s', async (fault) => {
  const { phone, tablet } = await twoDevices();
  await phone.retype('Ferry', (text) => `${text}\nAnd more`);
  await phone.mark('Étude', 'second');
  await phone.sync();
  const [before, after] = [await tablet.contents(), await phone.contents()];
  const files = new Map(tablet.disk.files);
  let at = 0;
  for (let happened = true; happened; at++) {
    tablet.disk.files = new Map(files);
    await tablet.restart();
    tablet.disk.aim(fault, at);
    await tablet.sync().catch(() => undefined);
    await idle();
    happened = tablet.disk.restart();
    expect([before, after]).toContainEqual(await tablet.contents());
    tablet.requests.length = 0;
    await tablet.sync();
    expect(await tablet.contents()).toEqual(after);
    expect(tablet.requests).not.toContain('PUT /library');
  }
  expect(at).toBeGreaterThan(10);
});
