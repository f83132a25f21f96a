// The song list and Gig edit in the engine of iPhones and iPads. It is not Safari, and not a device.
import { expect } from '@playwright/test';
import { chart } from './support/scores.ts';
import { test } from './support/webkit/webkit-app.ts';

test('songs are filtered, deleted, brought back and put in a gig', async ({ webkit }) => {
  test.slow();
  const shows = (testId, ...texts) => expect.poll(() => webkit.texts(testId)).toEqual(texts);
  const songs = Array.from(
    { length: 12 },
    (_, i) => `{title: Song ${i}}\n{key: ${i < 3 ? 'G' : 'D'}}\nla`,
  );
  webkit.phone.chosen = [chart('Book', songs.join('\n{new_song}\n'))];
  await webkit.tap('Import', 'ChordPro file', 'Filter', 'G', 'Filter');
  await shows('song-count', '3 of 12 songs');
  await webkit.tap('Select', 'Select all', 'Delete');
  await webkit.find('Cancel');
  await webkit.tap('Delete');
  await shows('song-count', '9 songs');
  await webkit.tap('Undo');
  await shows('song-count', '3 of 12 songs');
  await webkit.tap('Select', 'Select all', 'Add to gig', 'A new gig', 'Add set break');
  await webkit.tap('Song 0', 'Move to set', 'Set 2');
  await shows('set-total', '2 songs', '1 song');
});
