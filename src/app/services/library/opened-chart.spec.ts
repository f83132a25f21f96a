import { Injector, runInInjectionContext } from '@angular/core';
import { expect, test } from 'vitest';
import { InkStore } from './ink-store';
import { LibraryStore } from './library-store';
import { OpenedChart } from './opened-chart';
import { SongFiles } from './song-files';

const songWith = (file) => ({ id: 's', chart: { id: 'c', file } });

/** What an editor that opened one text saves, once another has been stored. "/" ends a line. */
async function saved(...texts) {
  const [opened, typed, stored] = texts.map((text) => text.replaceAll('/', '\n'));
  const providers = [
    { provide: InkStore, useValue: null },
    { provide: SongFiles, useValue: { chartText: async (file) => ({ opened, stored })[file] } },
    { provide: LibraryStore, useValue: { songsById: () => new Map([['s', songWith('stored')]]) } },
  ];
  const song = songWith('opened');
  const chart = runInInjectionContext(Injector.create({ providers }), () => new OpenedChart(song));
  const { base, text } = await chart.merged(song, typed);
  return { text: text.replaceAll('\n', '/'), conflict: base.chart.file !== 'stored' };
}

test('changes to different lines are saved together without a conflict', async () => {
  expect(await saved('a/b/c', 'A/b/c', 'a/b/C')).toEqual({ text: 'A/b/C', conflict: false });
});

test.each([
  ['one line', 'a/b/c/d', 'a/mine/c/d', 'A/theirs/c/D/e', 'A/mine/c/D/e'],
  ['new lines in one place', 'a/b/c', 'a/mine/b/c', 'a/theirs/b/C', 'a/mine/b/C'],
  ['a line of a removed verse', 'a/b/c/d/e', 'a/B/c/d/e', 'a/d/E', 'a/B/c/d/E'],
  [
    'a line, where the next was corrected and followed by a new one',
    '[G]Silent night/[D]All is calm/end',
    '[A]Silent night/[D]All is calm/end',
    '[C]Silent night/[D7]All is calm/Round yon virgin/end',
    '[A]Silent night/[D7]All is calm/Round yon virgin/end',
  ],
  [
    'a line, where the one before was corrected and follows a new one',
    '[G]Silent night/[D]All is calm',
    '[G]Silent night/[E]All is calm',
    'Intro/[C]Silent night/[D7]All is calm',
    'Intro/[C]Silent night/[E]All is calm',
  ],
])('a clash over %s keeps the other changes', async (_, opened, typed, stored, text) => {
  expect(await saved(opened, typed, stored)).toEqual({ text, conflict: true });
});
