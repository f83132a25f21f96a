import { expect, test } from 'vitest';
import { newGig } from './gig';
import { deleteSongs, saveGig, saveSong } from './library';
import { pagesToPrepare, upcomingPages } from '../pages/preparation';
import { newPage } from './page';
import { newSong } from './song';
import { pathsOnlyIn } from './stored-paths';

const named = (id, now) => ({ ...newGig(id, now), name: id });
const pages = [1, 2, 3].map((number) => newPage(`f_${number}`, 'f.pdf', number));
const song = newSong('s', 0, { kind: 'pdf', title: 'Tune', pages });
const gig = {
  ...named('g', 0),
  setlist: [
    { id: '1', songId: 's' },
    { id: '2', breakLabel: 'Tea' },
    { id: '3', songId: 's' },
  ],
};
const library = { songs: [song], gigs: [gig] };
const edit = (from, fields, overwrite = false) =>
  saveSong(from, { base: song, edited: { ...song, ...fields }, overwrite }, 1);

test('deleting a song takes it out of every gig', () => {
  expect(deleteSongs(library, ['s']).gigs[0].setlist).toEqual([{ id: '2', breakLabel: 'Tea' }]);
});

test('two forms that change different fields both count', () => {
  expect(edit(edit(library, { key: 'G' }), { title: 'New' }).songs).toMatchObject([
    { key: 'G', title: 'New' },
  ]);
});

test('two forms that change one field conflict, until the user insists', () => {
  const first = edit(library, { title: 'First', key: 'G' });
  expect(() => edit(first, { title: 'Second' })).toThrow('another tab');
  expect(edit(first, { title: 'Second' }, true).songs).toMatchObject([
    { title: 'Second', key: 'G' },
  ]);
});

test('a stale form brings back neither a deleted page nor a deleted song', () => {
  const shorter = edit(library, { pages: pages.slice(1) });
  expect(edit(shorter, { pages: pages.toReversed() }, true).songs[0].pages).toEqual([
    pages[2],
    pages[1],
  ]);
  const without = deleteSongs(library, ['s']);
  expect(() => edit(without, { key: 'G' })).toThrow('deleted');
  expect(
    saveGig(without, { base: null, edited: { ...gig, id: 'h' } }, false).gigs[1].setlist,
  ).toHaveLength(1);
});

test('deleting a page frees its ink, and deleting the song frees its file', () => {
  expect(pathsOnlyIn(library, edit(library, { pages: pages.slice(1) }))).toEqual([
    'ink/f_1.a.jsonl',
    'ink/f_1.b.jsonl',
  ]);
  expect(pathsOnlyIn(library, deleteSongs(library, ['s']))).toContain('files/f.pdf');
  expect(pathsOnlyIn(library, edit(library, { pages: pages.toReversed() }))).toEqual([]);
});

test('the pages of an upcoming gig are prepared before those of a newer song', () => {
  const newer = newSong('n', 1, { kind: 'pdf', pages: [{ file: 'n.pdf', number: 1 }] });
  expect(pagesToPrepare({ songs: [song, newer], gigs: [gig] }, '2027-01-01')).toMatchObject([
    ...pages,
    ...newer.pages,
  ]);
  expect(upcomingPages({ songs: [song, newer], gigs: [gig] }, '2027-01-01')).toMatchObject(pages);
});

test.each([
  [4, false, 'new', true],
  [5, false, 'new', false],
  [5, true, 'new', true],
  [7, false, 'new', false],
  [7, false, 'g0', true],
])('with %i gigs, unlimited: %s, saving %s is allowed: %s', (count, unlimited, id, allowed) => {
  const gigs = Array.from({ length: count }, (_, i) => named(`g${i}`, 0));
  const save = () => saveGig({ songs: [], gigs }, { base: null, edited: named(id, 0) }, unlimited);
  if (allowed) expect(save).not.toThrow();
  else expect(save).toThrow('5 gigs');
});
