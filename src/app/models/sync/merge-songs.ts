// Merges the songs of two devices, down to their charts' lines and their marks.
import { carryMarks } from '../chart-ink/carry';
import * as v from 'valibot';
import { cutTo, sameValue } from '../fields';
import type { Mark } from '../ink/mark';
import { SONG_SHAPE } from '../library/shapes';
import type { Sheet } from '../library/sheet';
import { sheetsOf, type Song, SongSchema, TEXT_LIMITS, withSheets } from '../library/song';
import { byLine } from '../merge/lines';
import { byId, type Clash, merge, type Shape } from '../merge/merge';
import { withSheetIds } from '../library/sheet-ids';
import { marksBetween } from '../scan/straightening';

export interface Versions<T> {
  readonly base: T | null;
  readonly mine: T;
  readonly theirs: T;
}

/** Charts' texts by file, and marks by the name of their ink. A merge adds what it makes. */
export interface Contents {
  readonly texts: Map<string, string>;
  readonly marks: Map<string, readonly Mark[]>;
  readonly newId: () => string;
}

export interface MergedSongs {
  readonly songs: Song[];
  readonly clashes: readonly Clash[];
  /** Among `songs`: their versions of the songs that could not be made one. */
  readonly copies: readonly Song[];
}

const idOf = ({ id }: { id: string }) => id;
const MARKS = byId<Mark>(idOf);

function byTheirIds<T extends { id: string }>({ base, mine, theirs }: Versions<readonly T[]>) {
  const [was, others] = [base ?? [], theirs].map((all) => new Map(all.map((one) => [one.id, one])));
  return mine.flatMap((own): Versions<T>[] => {
    const other = others?.get(own.id);
    return other ? [{ base: was?.get(own.id) ?? null, mine: own, theirs: other }] : [];
  });
}

/** The sheets whose file or ink both sides have changed, each in its own way. */
function contested({ base, mine, theirs }: Versions<Song>): Versions<Sheet>[] {
  const same = (a: Sheet, b: Sheet | null) => a.file === b?.file && a.ink === b.ink;
  const sheets = { base: base && sheetsOf(base), mine: sheetsOf(mine), theirs: sheetsOf(theirs) };
  return byTheirIds(sheets).filter(
    ({ base, mine, theirs }) => !same(mine, theirs) && !same(mine, base) && !same(theirs, base),
  );
}

/** The sheets whose marks, and whose text if they are charts, `mergeSongs` needs. */
export function sheetsToRead(songs: Versions<readonly Song[]>): Versions<Sheet>[] {
  return byTheirIds(songs).flatMap(contested);
}

export function isChart({ file }: Sheet): boolean {
  return file.endsWith('.txt');
}

/** Null if both sides changed the same lines of a chart. `song` has the merged pages. */
function mergeSheet(
  sheets: Versions<Sheet>,
  song: Song,
  contents: Contents,
): Partial<Sheet> | null {
  const { texts, marks, newId } = contents;
  const { base, mine, theirs } = sheets;
  const textOf = (sheet: Sheet | null) => texts.get(sheet?.file ?? '') ?? null;
  const text = merge(byLine, textOf(base), textOf(mine) ?? '', textOf(theirs) ?? '');
  if (text.clashes.length > 0) return null;

  // Marks belong to one version of a text or a photo, so all three sets move to the merged one.
  const page = song.pages.find(({ id }) => id === mine.id);
  const marksOf = (sheet: Sheet) => {
    const own = marks.get(sheet.ink ?? '') ?? [];
    return isChart(sheet)
      ? carryMarks(own, textOf(sheet) ?? text.merged, text.merged)
      : marksBetween(own, sheet, page);
  };
  const ink = newId();
  marks.set(ink, merge(MARKS, base && marksOf(base), marksOf(mine), marksOf(theirs)).merged);
  if (!isChart(mine)) return { ink };
  const file = `${newId()}.txt`;
  texts.set(file, text.merged);
  return { ink, file };
}

function isPlayable(song: Song): boolean {
  const kinds = new Set(sheetsOf(song).map(({ file }) => file.slice(-3)));
  return kinds.size === 1 && v.is(SongSchema, song);
}

function shareASheet(mine: Song, theirs: Song): boolean {
  const ids = new Set(sheetsOf(theirs).map(idOf));
  return sheetsOf(mine).some(({ id }) => ids.has(id));
}

function otherVersion(song: Song, newId: () => string): Song {
  const suffix = ' (other version)';
  const title = cutTo(song.title, TEXT_LIMITS.title - suffix.length) + suffix;
  return { ...withSheetIds(song, newId), id: newId(), title, origin: null };
}

/** Saving a song as it is, or reading its chart for an artist, is no reason to bring it back. */
export function wasChanged(before: Song, after: Song): boolean {
  const { updatedAt, unread, artist, tags } = before;
  return !sameValue(before, { ...after, updatedAt, ...(unread && { unread, artist, tags }) });
}

/** Where the two sides' music cannot be made one, mine stays as it is and theirs is added. */
export function mergeSongs(songs: Versions<Song[]>, contents: Contents): MergedSongs {
  const copies: Song[] = [];
  const oneSong: Shape<Song> = (base, mine, theirs) => {
    const { merged, clashes } = SONG_SHAPE(base, mine, theirs);
    const sheets = new Map(
      contested({ base: base?.value ?? null, mine, theirs }).map((versions) => [
        versions.mine.id,
        mergeSheet(versions, merged, contents),
      ]),
    );
    const song = withSheets(merged, ({ id }) => sheets.get(id) ?? {});
    const left = clashes.filter(({ path }) => path.join() !== 'chart,file');
    const twoMusics =
      (!base && !shareASheet(mine, theirs)) ||
      [...sheets.values()].includes(null) ||
      left.some(({ path }) => ['file', 'number', 'id'].includes(path.at(-1) ?? '')) ||
      !isPlayable(song);
    if (!twoMusics) return { merged: song, clashes: left };
    copies.push(otherVersion(theirs, contents.newId));
    return { merged: mine, clashes: [] };
  };
  const shape = byId<Song>(idOf, oneSong, wasChanged);
  const { merged, clashes } = merge(shape, songs.base, songs.mine, songs.theirs);
  return { songs: [...merged, ...copies], clashes, copies };
}
