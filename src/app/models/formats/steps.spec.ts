import { globSync, readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { readManifest } from '../bundle/manifest';
import { readFormat } from '../format';
import { LIBRARY_FORMAT } from '../library/library';
import { playedPages } from '../library/page-order';
import { DEFAULT_SETTINGS, SETTINGS_FORMAT } from '../settings/settings';

const read = (path) => readFileSync(`e2e/fixtures/${path}`, 'utf8');
const libraryOf = (name) => JSON.parse(read(`${name}/DATA/library.a.jsonl`).split('\n')[1]);

test('a step imports nothing that could change', () => {
  const steps = globSync('src/app/models/formats/*.ts').filter((path) => !path.includes('.spec.'));
  expect(steps.length).toBeGreaterThan(3);
  for (const path of steps) expect(readFileSync(path, 'utf8')).not.toMatch(/from '\.\./);
});

test('songs, pages, gigs and entries keep their ids, and a repeat is still played', () => {
  const before = libraryOf('release-0.2.0');
  const { songs, gigs } = readFormat(LIBRARY_FORMAT, 2, before);
  const ids = (records) => records.map(({ id }) => id);
  expect(gigs).toEqual(before.gigs);
  expect(ids(songs)).toEqual(ids(before.songs));
  expect(songs.map(playedPages).map(ids)).toEqual(before.songs.map(({ pages }) => ids(pages)));
  expect(songs[0].pages).toHaveLength(2);
});

test('a manifest goes through the same steps as a library', () => {
  const { manifest } = JSON.parse(read('release-0.2.0/share.json')).gigJson;
  expect(readManifest(manifest)).toMatchObject(readFormat(LIBRARY_FORMAT, 2, manifest));
});

test.each([0, 1, 2.5])('a manifest in format %s, which no release wrote, is refused', (format) => {
  const { manifest } = JSON.parse(read('release-0.2.0/share.json')).gigJson;
  expect(() => readManifest({ ...manifest, format })).toThrow('damaged');
});

test.each(['format-1', 'format-2', 'release-0.2.0'])('the settings of %s stay', (name) => {
  const { format, value } = JSON.parse(read(`${name}/settings.json`));
  const pedalKeys = { ...DEFAULT_SETTINGS.pedalKeys, ...value.pedalKeys };
  const expected = { ...DEFAULT_SETTINGS, ...value, pedalKeys };
  expect(readFormat(SETTINGS_FORMAT, format, value)).toEqual(expected);
});
