import type { Row } from '../books/index-columns';
import { fileRef } from './file-names';
import type { FoundSet, FoundSong } from './found';
import { numberOf } from './records';
import { childrenOf, type XmlElement } from './xml';

/** By the count of sharps, from seven flats to seven sharps. */
const MAJORS = 'Cb Gb Db Ab Eb Bb F C G D A E B F# C#'.split(' ');
const MINORS = 'Abm Ebm Bbm Fm Cm Gm Dm Am Em Bm F#m C#m G#m D#m A#m'.split(' ');

/** A spreadsheet may write -1 as "−1", "1-" or "(1)". */
function sharpsIn(cell = ''): number | undefined {
  const count = numberOf(cell.replace(/^[-−–(]/, ''));
  return count && /[-−–(]/.test(cell) ? -count : count;
}

const bookmarkRef = (path: string, title: string) => `${fileRef(path)} bookmark ${title.trim()}`;

/** Users rename the headings, so columns are known by their places. Each score's row names a PDF. */
export function readForScoreTable(rows: readonly Row[]): FoundSong[] {
  return rows.flatMap(({ cells }) => {
    const [file = '', title = '', from, to, artist, ...more] = cells.map((cell) => cell.trim());
    const [genres, tags, labels, reference, , , minutes, seconds, sharps, minor] = more;
    if (!/\.pdf$/i.test(file) || cells.length < 2) return [];
    const first = numberOf(from);
    const count = sharpsIn(sharps);
    return {
      ref: first ? bookmarkRef(file, title) : fileRef(file),
      title,
      file,
      pages: first ? { first, last: Math.max(first, numberOf(to) ?? 0) } : undefined,
      artist,
      key: count === undefined ? undefined : (numberOf(minor) ? MINORS : MAJORS)[count + 7],
      seconds: 60 * (numberOf(minutes) ?? 0) + (numberOf(seconds) ?? 0),
      notes: reference,
      tags: [genres, tags, labels].join().split(','),
    };
  });
}

/** A placeholder has a title and no file, so it is a missing song unless the library has that title. */
export function readForScoreSetlist(setlist: XmlElement, fileName: string): FoundSet {
  const entries = childrenOf(setlist).map(({ name, attributes: { title = '', path = '' } }) => ({
    refs: [name === 'bookmark' ? bookmarkRef(path, title) : fileRef(path)],
    title: title || path,
  }));
  return { name: setlist.attributes['title'] || fileName, entries };
}
