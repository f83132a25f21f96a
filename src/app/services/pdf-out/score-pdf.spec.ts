import '@angular/compiler';
import { Injector } from '@angular/core';
import { afterEach, expect, test, vi } from 'vitest';
import { newGig } from '../../models/library/gig';
import { newPage } from '../../models/library/page';
import { playedPages } from '../../models/library/page-order';
import { newSong } from '../../models/library/song';
import { InkStore } from '../library/ink-store';
import { LibraryStore } from '../library/library-store';
import { SongFiles } from '../library/song-files';
import { DamageSearch } from '../pages/damage-search';
import { DraftMarks } from '../pages/draft-marks';
import { PageChecker } from '../pages/page-checker';
import { PageFlaws } from '../pages/page-flaws';
import { PdfTools } from '../pages/pdf/pdf-tools';
import { PreparedPages } from '../pages/prepared-pages';
import { CacheFiles } from '../storage/file-store';
import { EntitlementStore } from '../subscription/entitlement-store';
import { UNWATCHED } from '../tasks/job';
import { MusicSources } from './music-sources';
import { PdfBook } from './pdf-book';
import { PdfMaker } from './pdf-maker';

const CHOICE = { marks: true, paper: 'A4', reading: 'concert' };

const score = (title) => ({
  ...newSong(title, 0, { kind: 'pdf' }),
  title,
  pages: [1, 2, 3, 4].map((number) => newPage(title + number, `${title}.pdf`, number)),
});

/** `flaws` are by file and number. A page whose flaw is "torn" draws, but cannot be copied. */
function start(songs, flaws = {}) {
  const flawOf = (file, number) => flaws[`${file} ${number}`];
  const checker = { flawOf: vi.fn(async (...page) => flawOf(...page)?.replace('torn', '')) };
  vi.spyOn(MusicSources.prototype, 'of').mockImplementation(async ({ file, number }) =>
    flawOf(file, number) === 'torn' ? undefined : {},
  );
  vi.spyOn(PdfBook.prototype, 'press').mockResolvedValue({
    paper: { width: 595, height: 842 },
    measure: (text) => text.length,
  });
  const copied = vi.spyOn(PdfBook.prototype, 'addScorePage').mockResolvedValue();
  vi.spyOn(PdfBook.prototype, 'addPrint').mockResolvedValue();
  vi.spyOn(PdfBook.prototype, 'bookmark').mockReturnValue();
  const fakes = new Map()
    .set(LibraryStore, { songsById: () => new Map(songs.map((song) => [song.id, song])) })
    .set(DraftMarks, { of: async () => [] })
    .set(InkStore, null)
    .set(EntitlementStore, { unlimited: () => true })
    .set(CacheFiles, { read: async () => undefined })
    .set(PreparedPages, { has: () => false })
    .set(PageChecker, checker)
    .set(SongFiles, null)
    .set(PdfTools, null);
  const providers = [...fakes].map(([provide, useValue]) => ({ provide, useValue }));
  const injector = Injector.create({ providers: [PdfMaker, DamageSearch, PageFlaws, providers] });
  const maker = injector.get(PdfMaker);
  const save = (song, pages = playedPages(song)) => maker.song({ song }, pages, CHOICE, UNWATCHED);
  return { maker, save, copied, checker };
}

afterEach(() => vi.restoreAllMocks());

test('the damaged pages of a PDF are named, and a blank one is not copied', async () => {
  const song = score('A');
  const { save, copied, checker } = start([song], {
    'A.pdf 2': 'partial',
    'A.pdf 3': 'lost',
    'A.pdf 4': 'torn',
  });
  expect((await save(song)).damage).toBe('“A”: Pages 2–4 are damaged.');
  expect(copied.mock.calls.map(([, page]) => page.number)).toEqual([1, 2]);
  expect((await save(song, playedPages(song).slice(0, 1))).damage).toBe('');
  expect(checker.flawOf).toHaveBeenCalledTimes(4);
});

test('a gig’s PDF names each damaged song once', async () => {
  const { maker } = start(['A', 'B', 'C'].map(score), { 'A.pdf 1': 'lost', 'C.pdf 4': 'partial' });
  const setlist = [...'ABCA'].map((songId, i) => ({ id: `${i}`, songId }));
  expect((await maker.gig({ ...newGig('g', 0), setlist }, CHOICE, UNWATCHED)).damage).toBe(
    '“A”: Page 1 is damaged.\n“C”: Page 4 is damaged.',
  );
});
