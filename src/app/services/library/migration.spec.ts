import * as fc from 'fast-check';
import { globSync, readFileSync } from 'node:fs';
import * as v from 'valibot';
import { expect, test, vi } from 'vitest';
import { readFormat } from '../../models/format';
import { LIBRARY_FORMAT } from '../../models/library/library';
import { sheetsOf } from '../../models/library/song';
import { DataFiles } from '../storage/file-store';
import { current, Disk, FAULTS, idle } from '../storage/disk.fake';
import { TwinFile } from '../storage/twin-file';
import { InkStore } from './ink-store';
import { services, start } from './tab.fake';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

const FIXTURE = 'e2e/fixtures/format-1';
const stored = JSON.parse(readFileSync(`${FIXTURE}/DATA/library.a.jsonl`, 'utf8').split('\n')[1]);

function installFixture() {
  current.disk = new Disk();
  for (const path of globSync('DATA/**/*.*', { cwd: FIXTURE })) {
    current.disk.files.set(
      path.replaceAll('\\', '/'),
      new Blob([readFileSync(`${FIXTURE}/${path}`)]),
    );
  }
}

async function opened() {
  const injector = services();
  const store = await start(injector);
  const sheets = store.songs().flatMap(sheetsOf);
  const ink = await Promise.all(sheets.map(({ id }) => injector.get(InkStore).marks(id)));
  return {
    library: store.library(),
    strokes: ink.map(({ length }) => length),
    files: current.disk.paths('DATA/files'),
  };
}

test.each(FAULTS)(
  'format 1 opens whole when each write of its migration is made to %s',
  async (fault) => {
    installFixture();
    const whole = await opened();
    expect(whole.strokes).toEqual([1, 0, 0, 1]);

    let at = 0;
    for (let happened = true; happened; at++) {
      installFixture();
      current.disk.aim(fault, at);
      expect((await start()).library()).toEqual(whole.library);
      happened = current.disk.restart();
      expect(await opened()).toEqual(whole);
    }
    expect(at).toBe(3);
  },
);

test('on a disk that stays full, format 1 opens and is left as it is', async () => {
  installFixture();
  current.disk.write = () => {
    throw new Error('The disk is full.');
  };
  expect((await opened()).library.songs.map(({ title }) => title)).toEqual([
    'Étude',
    'Photo',
    'Ferry',
  ]);
});

test('a tab that knows only format 1 refuses the migrated library', async () => {
  installFixture();
  const old = new TwinFile(new DataFiles(), 'library', { schema: v.any(), empty: {} });
  expect(await old.load()).toEqual(stored);
  await start();
  await idle();
  await expect(old.load()).rejects.toMatchObject({ kind: 'newer' });
});

test('whatever format 1 allowed migrates to what is allowed today', async () => {
  const [text, number] = [
    fc.string({ maxLength: 2100, size: 'max' }),
    fc.double({ noNaN: true, noDefaultInfinity: true }),
  ];
  const song = fc.record({
    title: text,
    key: text,
    timeSig: text,
    remarks: text,
    tempoBpm: number,
    transposeSteps: number,
    zoom: number,
    autoScrollSpeed: number,
  });
  const gig = fc.record({ name: text, date: text, time: text, venue: text, notes: text });
  const property = fc.property(song, gig, (song, gig) => {
    const library = {
      songs: [{ ...stored.songs[0], ...song }],
      gigs: [{ ...stored.gigs[0], ...gig }],
    };
    expect(readFormat(LIBRARY_FORMAT, 1, library)).not.toBeNull();
  });
  await fc.assert(property, { numRuns: 50 });
});
