// Three devices edit, mark and delete at random, through offline spells, wrong clocks, lost and
// late requests, and kills. They must end the same, with no edit lost and no removal undone.
import * as fc from 'fast-check';
import { afterAll, expect, test, vi } from 'vitest';
import { FAULTS } from '../../src/app/services/storage/disk.fake';
import { startBackend } from '../../stand-ins/backend.ts';
import { Device } from './device';

vi.mock(
  '../../src/app/services/storage/browser-disk',
  () => import('../../src/app/services/storage/disk.fake'),
);

const backend = await startBackend();
afterAll(() => backend.stop());

const YEAR_MS = 365 * 24 * 60 * 60 * 1000;
/** Each device has a field and a line of its own, so that what it last wrote there must last. */
const FIELDS = ['remarks', 'artist', 'key'];
const CHART = 'Zero\nOne\nTwo\nChorus';
const EDITS = ['add', 'field', 'line', 'mark', 'erase', 'delete', 'play'];
const TROUBLES = ['offline', 'lost reply', 'late request', 'kill'];

const step = fc.record({
  who: fc.nat(2),
  what: fc.constantFrom(...EDITS, ...TROUBLES, 'sync', 'sync', 'sync', 'sync'),
  pick: fc.nat(40),
});

class Story {
  /** What must hold at the end, by song: each is a check of the final library. */
  expected = new Map();
  deleted = new Set();
  late = [];
  count = 0;

  constructor(devices) {
    this.devices = devices;
  }

  want(title, what, check) {
    this.expected.set(title, new Map(this.expected.get(title)).set(what, check));
  }

  async edit(who, what, pick) {
    const device = this.devices[who];
    const titles = await device.titles();
    const [title, word] = [titles[pick % titles.length], `w${++this.count}`];
    if (what === 'add' || !title) {
      await (pick % 2 ? device.addChart(word, CHART) : device.addScore(word));
      return this.want(word, 'song', () => undefined);
    }
    if (what === 'field') {
      await device.edit(title, { [FIELDS[who]]: word });
      this.want(title, FIELDS[who], (end) => expect(end.song(title)[FIELDS[who]]).toBe(word));
    } else if (what === 'line' && device.song(title).chart) {
      await device.retype(title, (text) => text.split('\n').with(who, word).join('\n'));
      this.want(title, `line ${who}`, async (end) =>
        expect((await end.text(title)).split('\n')[who]).toBe(word),
      );
    } else if (what === 'mark' || what === 'erase') {
      const erased = what === 'erase' && (await device.marks(title))[0]?.id;
      const id = erased || word;
      await (erased ? device.erase(title, id) : device.mark(title, id, 3));
      this.want(title, id, async (end) =>
        expect((await end.marks(title)).some((mark) => mark.id === id)).toBe(!erased),
      );
    } else if (what === 'play') {
      const [{ id }] = await device.play('Spring', title);
      this.want(title, id, (end) =>
        expect(end.store.gigs()[0].setlist.map((e) => e.id)).toContain(id),
      );
    } else if (what === 'delete') {
      await device.remove(title);
      this.deleted.add(title);
    }
  }

  async sync(who, trouble, pick) {
    const device = await this.devices[who].use();
    const from = device.requests.length;
    device.network = async (name, send) => {
      if (trouble === 'offline' && device.requests.length > from + (pick % 6))
        throw new Error(trouble);
      if (name !== 'PUT /library') return send();
      if (trouble === 'late request') this.late.push(send);
      else {
        // A request that was held up arrives just ahead of this one.
        await this.late.shift()?.();
        const reply = await send();
        if (trouble !== 'lost reply') return reply;
      }
      throw new Error(trouble);
    };
    if (trouble === 'kill') device.disk.aim(FAULTS[2 + (pick % 2)], pick >> 1);
    try {
      await device.sync();
    } catch (error) {
      if (trouble === 'sync') throw error;
    }
    if (trouble === 'kill') await device.restart();
  }
}

test('three devices end the same, with no edit lost', { timeout: 600_000 }, async () => {
  const property = fc.asyncProperty(
    fc.array(step, { minLength: 30, maxLength: 60 }),
    async (steps) => {
      const account = await backend.account();
      const devices = [0, 1, 2].map(() => new Device(account));
      const story = new Story(devices);
      await devices[0].play('Spring');
      for (const pick of [0, 1]) await story.edit(0, 'add', pick);
      for (const device of devices) await device.sync();

      for (const { who, what, pick } of steps) {
        using clock = vi
          .spyOn(Date, 'now')
          .mockReturnValue(new Date().getTime() + (who - 1) * YEAR_MS);
        void clock;
        await (EDITS.includes(what) ? story.edit(who, what, pick) : story.sync(who, what, pick));
      }
      for (const who of [0, 1, 2, 0, 1, 2]) await story.sync(who, 'sync', 0);

      const [end, ...others] = devices;
      const contents = await end.contents();
      for (const other of others) expect(await other.contents()).toEqual(contents);
      const titles = await end.titles();
      expect(titles.filter((title) => !story.expected.has(title))).toEqual([]);
      for (const [title, wants] of story.expected) {
        if (story.deleted.has(title)) continue;
        expect(titles).toContain(title);
        for (const check of wants.values()) await check(end);
      }

      // With all three level, a deletion meets no change, so it must hold everywhere.
      await end.remove(...titles.slice(0, 1));
      for (const who of [0, 1, 2]) await story.sync(who, 'sync', 0);
      for (const device of devices) expect(await device.titles()).toEqual(titles.slice(1));
    },
  );
  await fc.assert(property, {
    numRuns: Number(process.env.SETLIST_TEST_SYNCS ?? 6),
    endOnFailure: true,
  });
});
