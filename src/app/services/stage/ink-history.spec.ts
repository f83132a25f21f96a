import { Injector, signal } from '@angular/core';
import { expect, test, vi } from 'vitest';
import { LibraryStore } from '../library/library-store';
import { InkHistory } from './ink-history';
import { Playhead } from './playhead';

test('a chart’s new text ends the Undo and Redo of its marks, and of no other song’s', () => {
  const withText = (file) => new Map([['chart', { chart: { file } }]]).set('score', {});
  const [songsById, song] = [signal(withText('old')), signal({ id: 'score' })];
  const providers = [
    { provide: LibraryStore, useValue: { songsById } },
    { provide: Playhead, useValue: { song, slotPosition: vi.fn(), returnTo: vi.fn() } },
  ];
  const history = Injector.create({ providers: [InkHistory, providers] }).get(InkHistory);
  const sheet = { change: vi.fn() };
  const erase = (id) => history.make([{ sheet, added: [], removed: [{ id }] }]);
  erase('on a page');
  song.set({ id: 'chart' });
  erase('on a word');
  erase('on a chord');
  history.undo();

  songsById.set(withText('corrected'));
  expect(history.canRedo()).toBe(false);
  history.undo();
  expect(sheet.change).toHaveBeenLastCalledWith({ add: { id: 'on a page' } });
  expect(history.canUndo()).toBe(false);
});
