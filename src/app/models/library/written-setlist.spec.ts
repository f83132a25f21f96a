import { expect, test } from 'vitest';
import { newGig } from './gig';
import { newSong } from './song';
import { setlistText, writtenSetlist } from './written-setlist';

const songs = new Map(
  [
    ['Waltz', 'G', 228],
    ['Suite', '', 3500],
    ['Blues', 'Bb', null],
  ].map(([title, key, durationSeconds]) => [
    title,
    newSong(title, 0, { kind: 'pdf', title, key, durationSeconds }),
  ]),
);

test('every break is written, and each set’s total says how many songs it leaves out', () => {
  const setlist = [
    { breakLabel: 'Doors' },
    { songId: 'Waltz', note: ' slow ' },
    { songId: 'Suite' },
    { breakLabel: '' },
    { songId: 'Blues' },
    { songId: 'Waltz' },
    { breakLabel: 'Encore' },
    { songId: 'Blues' },
    { breakLabel: 'Curfew' },
  ];
  const gig = { ...newGig('g', 0), name: 'Spring', time: '20:00', venue: 'Hall', setlist };
  expect(setlistText(writtenSetlist(gig, songs, ({ song }) => song.key))).toBe(`Spring
20:00 · Hall

Doors

Set 1 · 2 songs · 1:02:08
1. Waltz (G) – slow
2. Suite

Set break

Set 2 · 2 songs · 3:48 + 1 untimed
3. Blues (Bb)
4. Waltz (G)

Encore

Set 3 · 1 song
5. Blues (Bb)

Curfew`);
});
