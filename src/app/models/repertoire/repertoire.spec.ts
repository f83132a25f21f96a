import { describe, expect, test } from 'vitest';
import { newGig } from '../library/gig';
import { newSong } from '../library/song';
import { filterSongs, keyOptions, NO_FILTER, tagOptions } from './filter';
import { historyOf, lastPlayedLabel, venuesLike } from './history';
import { lettersOf, sortSongs } from './sorting';
import { renameTags, tagSongs } from './tagging';
import { keyId } from '../search/key-id';

const TODAY = '2027-01-05';
const songs = [
  { title: 'Air', kind: 'pdf', key: 'Bb', artist: 'Bach', tags: ['Wedding', 'slow'] },
  { title: 'Blues', kind: 'chordpro', key: 'A#', tags: ['wedding'] },
  { title: 'Carol', kind: 'chordpro', key: 'G?', artist: '“Anon”', tags: ['Wedding'] },
  { title: 'Duet', kind: 'image', key: 'Bb', artist: 'bach' },
  { title: 'Etude', kind: 'pdf', key: 'B flat minor' },
].map((fields, i) => newSong(fields.title, i, fields));
const gigs = [
  ['2025-12-05', 'The Crown', ['Air', 'Duet']],
  ['2026-12-31', 'Barn', ['Blues']],
  ['2026-12-05', 'the crown', ['Air', 'Blues']],
  ['2027-01-02', 'Crypt', ['Carol'], 'rehearsal'],
  [TODAY, '', ['Etude']],
  ['', '', ['Etude']],
].map(([date, venue, ids, type = 'gig']) => ({
  ...newGig(date, 0),
  ...{ date, venue, type, setlist: ids.map((songId) => ({ id: songId, songId })) },
}));
const library = { songs, gigs };
const history = historyOf(gigs, TODAY);
const keyOf = ({ key }) => key;
const initials = (some) => some.map(({ title }) => title[0]).join('');

test.each([
  [{}, 'ABCDE'],
  [{ tags: ['wedding'] }, 'ABC'],
  [{ tags: ['wedding', 'slow'] }, 'A'],
  [{ kinds: ['pdf', 'image'] }, 'ADE'],
  [{ keys: [keyId('Bb')] }, 'ABD'],
  [{ keys: [keyId('G'), keyId('Bbm')] }, 'CE'],
  [{ keys: [keyId('Bb')], kinds: ['chordpro'] }, 'B'],
])('the filter %j leaves %s', (filter, expected) => {
  expect(initials(filterSongs(songs, { ...NO_FILTER, ...filter }, keyOf))).toBe(expected);
});

test('spellings of one tag or key make one option, named by the commonest', () => {
  const names = (options) => options.map(({ name, count }) => `${name} ${count}`);
  expect(names(tagOptions(songs))).toEqual(['slow 1', 'Wedding 3']);
  expect(names(keyOptions(songs, keyOf))).toEqual(['G 1', 'Bb 3', 'B flat minor 1']);
});

test.each([
  ['title', 'ABCDE'],
  ['artist', 'CADBE'],
  ['newest', 'EDCBA'],
  ['played', 'BADCE'],
])('sorting by %s gives %s', (sort, expected) => {
  expect(initials(sortSongs(songs, sort, history))).toBe(expected);
});

test('each letter leads to its first name', () => {
  const names = ['9 to 5', '99', 'Easy', 'Étude', '’Round', 'rye', 'Яр', '你好', '世界', ''];
  const letters = lettersOf(names).map(({ letter, index }) => `${letter}${index}`);
  expect(letters).toEqual(['#0', 'E2', 'R4', 'Я6', '你7']);
});

test.each([
  ['Air', 'The Crown ', /^Last played here, (5 Dec|Dec 5)$/],
  ['Air', 'Barn', /^Last played (5 Dec|Dec 5)$/],
  ['Blues', 'The Crown', /^Last played (31 Dec|Dec 31)$/],
  ['Duet', '', /^Last played (5 Dec|Dec 5,) 2025$/],
  ['Carol', 'Crypt', /^$/],
  ['Etude', '', /^$/],
])('%s, for a gig at %j', (id, venue, label) => {
  expect(lastPlayedLabel(history.get(id), TODAY, venue)).toMatch(label);
});

test.each([
  ['cr', ['Crypt', 'the crown']],
  ['the c', ['the crown']],
  ['Barn', []],
  ['arn', []],
  [' ', []],
])('typing %j offers %j', (typed, venues) => expect(venuesLike(gigs, typed)).toEqual(venues));

describe('tags', () => {
  const tagsIn = (changed) => changed.songs.map(({ tags }) => tags.join());

  test('are added once, and removed in any spelling, on the chosen songs only', () => {
    const change = { add: ['Slow'], remove: ['WEDDING'] };
    const tagged = tagSongs(library, new Set(['Air', 'Blues', 'Duet']), change);
    expect(tagsIn(tagged)).toEqual(['slow', 'Slow', 'Wedding', 'Slow', '']);
  });

  test.each([
    [{ wedding: 'Party' }, ['Party,slow', 'Party', 'Party', '', '']],
    [{ wedding: null }, ['slow', '', '', '', '']],
    [{ slow: 'wedding' }, ['Wedding', 'wedding', 'Wedding', '', '']],
    [{ slow: 'Wedding', wedding: 'slow' }, ['slow,Wedding', 'slow', 'slow', '', '']],
  ])('are renamed by %j', (names, expected) => {
    expect(tagsIn(renameTags(library, new Map(Object.entries(names))))).toEqual(expected);
  });

  test.each([
    [' ', 'a name'],
    ['x'.repeat(61), '60 characters'],
  ])('cannot be named %j', (name, message) => {
    expect(() => renameTags(library, new Map([['slow', name]]))).toThrow(message);
  });
});
