// Unzipping and SQLite in WebKitGTK.
import { expect } from '@playwright/test';
import * as make from '../src/app/services/other-apps/files.fake.ts';
import { file, pdf } from './support/scores.ts';
import { test } from './support/webkit/webkit-app.ts';

test('an OnSong backup with an attached PDF imports and plays', async ({ webkit }) => {
  const part = { ID: 'p', title: 'Part', usefile: 1, filepath: 'Part.pdf' };
  const tables = { ...make.ONSONG, Song: [...make.ONSONG.Song, part] };
  const attached = { 'Part.pdf': (await pdf('Part', ['red'])).buffer };
  // The backup is deflated and the zip around it is not, so both ways of unpacking are used.
  const backup = { 'OnSong.backup': await make.onSongBackup(tables, attached) };
  webkit.phone.chosen = [file('Mail.zip', await make.zipOf(backup, { level: 0 }))];
  await webkit.tap('Import', 'Other files', 'Add 3 songs', 'Air');
  await expect.poll(() => webkit.texts('chord')).toEqual(['F', 'C']);
});
