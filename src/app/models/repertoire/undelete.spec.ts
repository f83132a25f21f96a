import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { newGig } from '../library/gig';
import { changeSetlist, deleteGig, deleteSongs } from '../library/library';
import { newSong } from '../library/song';
import { movedBefore } from './setlist-edits';
import { undelete } from './undelete';

const songs = [...'abcde'].map((id) => newSong(id, 0, { kind: 'pdf', title: id }));
/** Each letter is a song, and a bar is a break. */
const gig = (id, letters = '') => ({
  ...newGig(id, 0),
  name: id,
  setlist: [...letters].map((letter, i) =>
    letter === '|'
      ? { id: `e${i}`, breakLabel: '' }
      : { id: `e${i}`, songId: letter, note: `${i}` },
  ),
});
const lettersOf = ({ setlist }) => setlist.map(({ songId = '|' }) => songId).join('');

test('Undo puts every entry back where it was, and a second Undo changes nothing', async () => {
  const setlist = fc.array(fc.constantFrom(...'abcde|')).map((letters) => letters.join(''));
  const property = fc.property(setlist, fc.subarray([...'abcde']), (letters, ids) => {
    const before = { songs, gigs: [gig('g', letters)] };
    const deletion = { before, after: deleteSongs(before, ids) };
    const back = undelete(deletion.after, deletion, false);
    expect(back.gigs).toEqual(before.gigs);
    expect(new Set(back.songs)).toEqual(new Set(songs));
    expect(undelete(back, deletion, false)).toEqual(back);
  });
  await fc.assert(property, { seed: 22 });
});

test('what was changed after the deletion stays', () => {
  const before = { songs, gigs: [gig('g', 'abcde'), gig('h', 'b')] };
  const after = deleteSongs(before, ['b']);
  const moved = changeSetlist(after, 'g', (setlist) => movedBefore(setlist, 'e4', 'e0'));
  const now = deleteGig(deleteSongs(moved, ['d']), 'h');
  const back = undelete(now, { before, after }, false);
  expect(back.gigs.map(lettersOf)).toEqual(['eabc']);
  expect(back.songs).toHaveLength(4);
});

test('a gig comes back without the songs that were deleted meanwhile', () => {
  const before = { songs, gigs: [gig('g', 'ab')] };
  const after = deleteGig(before, 'g');
  const back = undelete(deleteSongs(after, ['a']), { before, after }, false);
  expect(back.gigs.map(lettersOf)).toEqual(['b']);
});

test.each([
  [5, 0, false, true],
  [7, 0, false, true],
  [4, 1, false, true],
  [5, 1, false, false],
  [5, 1, true, true],
])(
  'of %i gigs one is deleted and %i made; subscribed: %s; it returns: %s',
  (had, made, paid, ok) => {
    const gigs = Array.from({ length: had + made }, (_, i) => gig(`g${i}`));
    const before = { songs, gigs: gigs.slice(0, had) };
    const deletion = { before, after: deleteGig(before, 'g0') };
    const undo = () => undelete({ songs, gigs: gigs.slice(1) }, deletion, paid).gigs;
    if (ok) expect(undo()).toHaveLength(had + made);
    else expect(undo).toThrow('holds 5 gigs');
  },
);
