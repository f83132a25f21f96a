import { expect, test } from 'vitest';
import { newSong } from '../library/song';
import { summarize, withChartRead } from '../search/chart-summary';

const summary = summarize('{artist: The Oars}\n{tag: Slow, Folk}\n[G]Oh');

test.each([
  [{ unread: true }, { artist: 'The Oars', tags: ['Slow', 'Folk'] }],
  [
    { unread: true, artist: 'Us', tags: ['folk'] },
    { artist: 'Us', tags: ['folk', 'Slow'] },
  ],
  [{}, { artist: '', tags: [] }],
])('a stored chart with %j is left with %j', (fields, filled) => {
  const song = newSong('s', 0, { kind: 'chordpro' });
  expect(withChartRead({ ...song, ...fields }, summary)).toEqual({ ...song, ...filled });
});
