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

const MOST_ROWS_TO_THE_HEADER = 20;
const HEADINGS = `filename, title, start page (bookmark), end page (bookmark), composers, genres,
  tags, labels, reference, rating, difficulty, minutes, seconds, keysf, keymi`.split(/,\s+/);

/**
 * Where each of forScore's columns is, or -1. Users rename headings, so one that is not found is
 * taken to be in its usual place, unless a spreadsheet has moved or deleted others.
 */
function columnsOf(rows: readonly Row[]): number[] {
  const placesIn = ({ cells }: Row) => {
    const headings = cells.map((cell) => cell.trim().toLowerCase());
    return HEADINGS.map((heading) => headings.indexOf(heading));
  };
  const header = rows.find((row) => placesIn(row).filter((place) => place >= 0).length > 1);
  const places = header ? placesIn(header) : [];
  const moved = places.some((place, usual) => place >= 0 && place !== usual);
  return moved ? places : HEADINGS.map((_, usual) => usual);
}

/** Each score's row names a PDF. */
export function readForScoreTable(rows: readonly Row[]): FoundSong[] {
  const columns = columnsOf(rows.slice(0, MOST_ROWS_TO_THE_HEADER));
  return rows.flatMap(({ cells }) => {
    const [file = '', title = '', from, to, artist, ...more] = columns.map((i) => cells[i]?.trim());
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
