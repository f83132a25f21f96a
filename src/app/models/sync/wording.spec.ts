import { describe, expect, it } from 'vitest';
import { newGig } from '../library/gig';
import { newPage } from '../library/page';
import { newSong } from '../library/song';
import { describeDifference } from './difference-words';
import { otherDeviceIn } from './sync-choice';
import { describeJoining } from './wording';

const pages = [1, 2, 3].map((number) => newPage(`p${number}`, 'a.pdf', number));
const song = (title, more = {}) => newSong(title, 1, { kind: 'pdf', title, pages, ...more });
const library = (titles, gigs = []) => ({ songs: titles.map((title) => song(title)), gigs });

describe('joining', () => {
  it.each([
    [[], [], 'so nothing will come yet'],
    [[], [], 'use Restore from cloud'],
    [['A'], [], 'so its 1 song will be copied to the cloud'],
    [[], ['No. 10', 'No. 9'], '2 songs will come to this device, including “No. 9” and “No. 10”.'],
    [['A', 'B'], ['A'], '1 song from here will be copied to your other devices.'],
    [['A'], ['A'], 'No new songs or gigs will come'],
  ])('with %j here and %j there says %j, and counts no zeros', (here, there, words) => {
    const plan = {
      library: library([...new Set([...here, ...there])]),
      formerIds: new Map(),
      differences: [],
    };
    const text = describeJoining(library(here), library(there), plan);
    expect(text).toContain(words);
    expect(text).not.toMatch(/\b0 |differs/);
  });

  it('counts a second version as a difference, and not as a song that comes or goes', () => {
    const both = library(['A']);
    const differences = [{ of: 'songs', path: ['B'] }];
    const plan = { library: library(['A', 'B']), formerIds: new Map(), differences };
    expect(describeJoining(both, both, plan)).toMatch(/^No new songs.*\n\nThe same music/);
  });

  it('says whose version is used where the devices differ', () => {
    const both = library(['A']);
    const differences = [{ of: 'songs', path: ['A', 'tempoBpm'], theirs: 96 }];
    const text = describeJoining(both, both, { library: both, formerIds: new Map(), differences });
    expect(text).toContain('in 1 place. Their version will be used here too');
  });
});

describe('a difference', () => {
  const reel = song('Reel', { tempoBpm: 60, bookmarks: [{ id: 'b', name: 'Coda', page: 'p1' }] });
  const gala = { ...newGig('g', 1), name: 'Gala', setlist: [{ id: 'e', songId: 'Reel' }] };
  const trim = { x: 0, y: 0, width: 0.9, height: 0.8 };

  it.each([
    ['Reel tempoBpm', 96, 'Reel, tempo: 60 BPM / 96 BPM'],
    ['Reel playOrder', ['p1', 'p2', 'p1'], 'Reel, play order: 1-3 / 1-2, 1'],
    ['Reel trim', trim, 'Reel, trimmed margins: none / 90% of the width and 80% of the height'],
    ['Reel transposeSteps', -2, 'Reel, transposition: as written / 2 semitones down'],
    ['Reel pages p2 rotation', 90, 'Reel, page 2, rotation: 0° / 90°'],
    ['Reel bookmarks b page', 'p3', 'Reel, a bookmark, page: page 1 / page 3'],
    ['g setlist e note', 'Slow', 'Gala, Reel, note: none / Slow'],
  ])('in %s is put into words', (path, theirs, words) => {
    const { name, field, here, there } = describeDifference(
      { songs: [reel], gigs: [gala] },
      { of: path.startsWith('g ') ? 'gigs' : 'songs', path: path.split(' '), theirs },
    );
    expect(`${name}, ${field}: ${here} / ${there}`).toBe(words);
  });

  it('that is a second version of a song has its title', () => {
    const difference = { of: 'songs', path: ['Reel'] };
    expect(describeDifference({ songs: [reel], gigs: [] }, difference).name).toBe('Reel');
  });
});

describe('the device to offer syncing with', () => {
  it.each([
    ['this one', 'me', 'iPad', undefined],
    ['this one, as release 0.2.0 listed it', 'label-1', 'iPad', undefined],
    ['a phone with release 0.2.0', 'label-2', 'iPhone', 'iPhone'],
    ['a second iPad', 'other', 'iPad', 'iPad'],
  ])('for a backup from %s', (_, deviceId, device, offered) => {
    const backups = [{ deviceId, summary: { device } }];
    expect(otherDeviceIn(backups, { id: 'me', kind: 'iPad' })).toBe(offered);
  });
});
