// Reads the files in which other apps list songs and sets.
import { titleFromFileName } from '../../models/library/song';
import { unreadable } from '../../models/import/import-rules';
import { refusal } from '../../models/other-apps/file-kind';
import { readForScoreSetlist, readForScoreTable } from '../../models/other-apps/forscore';
import { checkCount, type Found } from '../../models/other-apps/found';
import { readOnSongArchive } from '../../models/other-apps/onsong-archive';
import { readOpenLyrics } from '../../models/other-apps/openlyrics';
import { readOpenSong, readOpenSongSet } from '../../models/other-apps/opensong';
import { readSongbookPro } from '../../models/other-apps/songbook-pro';
import { elementsAt } from '../../models/other-apps/xml';
import { asProblem } from '../../models/problem';
import { csvReadings, LINE_END } from '../books/csv';
import { plistOf } from './plist';
import { xmlFile } from './xml';

function utf8(bytes: ArrayBuffer, advice: string): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch (error) {
    throw asProblem(error, 'unreadable', `It is not UTF-8 text. ${advice}`);
  }
}

function xml(bytes: ArrayBuffer, name: string): Found {
  const [root, title] = [xmlFile(bytes), titleFromFileName(name)];
  if (root.name === 'forScore') return { songs: [], sets: [readForScoreSetlist(root, title)] };
  if (root.name === 'set') return { songs: [], sets: [readOpenSongSet(root, title)] };
  const read = elementsAt(root, 'properties').length > 0 ? readOpenLyrics : readOpenSong;
  if (elementsAt(root, 'lyrics').length === 0) throw refusal('unknown');
  return { songs: [read(root, title)], sets: [] };
}

function table(bytes: ArrayBuffer): Found {
  const lines = utf8(bytes, 'Save it from a spreadsheet as “CSV UTF-8”.').split(LINE_END);
  checkCount(lines.filter(Boolean).length, 'songs');
  const songs = csvReadings(lines)
    .map(readForScoreTable)
    .reduce((best, read) => (read.length > best.length ? read : best));
  if (songs.length === 0) throw refusal('otherTable');
  return { songs, sets: [] };
}

function plist(bytes: ArrayBuffer): Found {
  const found = readOnSongArchive(plistOf(bytes));
  if (!found) throw refusal('unknown');
  return found;
}

/** Each is read whole, so each has a limit. */
const READERS = {
  xml: { megabytes: 8, read: xml },
  table: { megabytes: 8, read: table },
  plist: { megabytes: 64, read: plist },
  songbookPro: {
    megabytes: 64,
    read: (bytes: ArrayBuffer) => readSongbookPro(utf8(bytes, 'Export it again.')),
  },
  onSong: {
    megabytes: 250,
    read: async (bytes: ArrayBuffer) =>
      (await import('./onsong-database')).readOnSongDatabase(bytes),
  },
};

export async function readRecords(
  kind: keyof typeof READERS,
  name: string,
  size: number,
  data: () => Promise<Blob>,
): Promise<Found> {
  const { megabytes, read } = READERS[kind];
  if (size > megabytes * 1024 * 1024) {
    throw unreadable(
      `Its list of songs is larger than ${megabytes} MB. Export it in several parts.`,
    );
  }
  const found = await read(await (await data()).arrayBuffer(), name);
  checkCount(
    found.sets.reduce((sum, { entries }) => sum + entries.length, 0),
    'entries',
  );
  return found;
}
