import { localDay } from '../library/gig';
import type { Found, FoundSong } from './found';
import { type Fields, fieldsOf, isSet, numberOf, orderedBy, recordsOf, textOf } from './records';

/** All that is ever read of OnSong's database. Another of its tables holds the user's passwords. */
export const ONSONG_TABLES = {
  Song: 'ID title byline content keywords key transposedKey capo duration flow notes usefile filepath deleted',
  SongSet: 'ID title summary datetime',
  SongSetItem: 'setID songID orderIndex transposedKey capo',
  Collection: 'ID name',
  CollectionSong: 'collectionID songID',
} as const;

/** Each song's `notes`, which holds its tempo, metre and sticky notes, has been parsed. */
export type OnSongTables = Record<keyof typeof ONSONG_TABLES, readonly Fields[]>;

const refOf = (id: unknown) => `onsong ${textOf(id)}`;

export function dayOfSeconds(seconds: number | undefined): string | undefined {
  return seconds ? localDay(new Date(seconds * 1000)) : undefined;
}

/** A song of the database or of an archived set, which has the same fields and some more. */
export function onSongSong(song: Fields, books: readonly string[] = []): FoundSong {
  const extras = fieldsOf(song['notes']);
  const [text, flow] = [textOf(song['content']), textOf(song['flow'])];
  const stickies = recordsOf(extras['stickyNotes']).map(({ contents }) => textOf(contents));
  return {
    ref: refOf(song['ID']),
    title: textOf(song['title']),
    text,
    file: isSet(song['usefile']) ? textOf(song['filepath']) : undefined,
    artist: textOf(song['byline']),
    key: textOf(song['key']),
    played: textOf(song['transposedKey']),
    capo: numberOf(song['capo']),
    tempo: numberOf(song['tempo']) || numberOf(extras['tempo']),
    time: textOf(song['timeSignature']) || textOf(extras['timeSignature']),
    seconds: numberOf(song['duration']),
    notes: [...stickies, flow && !/^flow:/im.test(text) && `Flow: ${flow}`]
      .filter(Boolean)
      .join('\n'),
    tags: [...books, ...textOf(song['keywords']).split(/[,;]/)],
  };
}

/** An entry whose song was deleted is not in OnSong's own list either, so it is left out. */
export function readOnSong(tables: OnSongTables): Found {
  const bookNames = new Map(tables.Collection.map(({ ID, name }) => [textOf(ID), textOf(name)]));
  const shelved = Map.groupBy(tables.CollectionSong, ({ songID }) => textOf(songID));
  const booksOf = ({ ID }: Fields) =>
    shelved.get(textOf(ID))?.map(({ collectionID }) => bookNames.get(textOf(collectionID)) ?? '');
  const songs = tables.Song.filter(({ deleted }) => !isSet(deleted)).map((song) =>
    onSongSong(song, booksOf(song)),
  );
  const titles = new Map(songs.map(({ ref, title }) => [ref, title]));
  const items = Map.groupBy(tables.SongSetItem, ({ setID }) => textOf(setID));
  const sets = tables.SongSet.map(({ ID, title, summary, datetime }) => ({
    name: textOf(title),
    date: dayOfSeconds(numberOf(datetime)),
    notes: textOf(summary),
    entries: orderedBy(items.get(textOf(ID)) ?? [], 'orderIndex')
      .filter(({ songID }) => titles.has(refOf(songID)))
      .map(({ songID, transposedKey, capo }) => ({
        refs: [refOf(songID)],
        title: titles.get(refOf(songID)) ?? '',
        played: textOf(transposedKey),
        capo: numberOf(capo),
      })),
  }));
  return { songs, sets };
}
