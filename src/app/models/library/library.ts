import * as v from 'valibot';
import { applyEdit, type Edit } from '../edit';
import { FREE_GIGS, hasRoomForGig } from '../subscription/entitlement';
import { type EntryChange, type Gig, GigSchema, MAX_SETLIST_ITEMS, type SetlistItem } from './gig';
import { countOf } from '../phrases';
import { Problem } from '../problem';
import type { Format } from '../format';
import { LIBRARY_1_TO_2 } from '../formats/library-1-to-2';
import { LIBRARY_2_TO_3 } from '../formats/library-2-to-3';
import { GIG_SHAPE, SONG_SHAPE } from './shapes';
import { type Song, SongSchema, type SongView } from './song';

export const LibrarySchema = v.object({
  songs: v.array(SongSchema),
  gigs: v.array(GigSchema),
  /** Ties the library to the base of its syncs. Every change keeps it, and no bundle holds it. */
  synced: v.optional(v.string()),
});
export type Library = v.InferOutput<typeof LibrarySchema>;

export const EMPTY_LIBRARY: Library = { songs: [], gigs: [] };

export const LIBRARY_FORMAT: Format<Library> = {
  steps: [LIBRARY_1_TO_2, LIBRARY_2_TO_3],
  schema: LibrarySchema,
  empty: EMPTY_LIBRARY,
};

// Each change checks its record against the schema, so that what is stored can be read again.

function put<T extends { id: string }>(records: readonly T[], record: T): T[] {
  const index = records.findIndex(({ id }) => id === record.id);
  return index < 0 ? [...records, record] : records.with(index, record);
}

function withSong(library: Library, song: Song): Library {
  return { ...library, songs: put(library.songs, v.parse(SongSchema, song)) };
}

export function addSongs(library: Library, songs: readonly Song[]): Library {
  const known = new Set(library.songs.map(({ id }) => id));
  const added = songs.filter(({ id }) => !known.has(id)).map((song) => v.parse(SongSchema, song));
  return { ...library, songs: [...library.songs, ...added] };
}

export function saveSong(library: Library, edit: Edit<Song>, now: number): Library {
  const current = library.songs.find(({ id }) => id === edit.edited.id);
  if (!current) {
    if (edit.base) throw new Problem('gone', 'This song was deleted in another tab.');
    return withSong(library, edit.edited);
  }
  const merged = applyEdit(SONG_SHAPE, current, edit);
  // A page that another tab deleted has lost its file and its ink, so it cannot come back.
  const deleted = new Set(edit.base?.pages.map(({ id }) => id));
  for (const page of current.pages) deleted.delete(page.id);
  const pages = merged.pages.filter((page) => !deleted.has(page.id));
  if (pages.length === 0 && merged.kind !== 'chordpro') {
    throw new Problem('gone', 'The pages that are left here were deleted in another tab.');
  }
  return withSong(library, { ...merged, pages, updatedAt: now });
}

export function adjustSong(library: Library, id: string, view: Partial<SongView>): Library {
  const song = library.songs.find((candidate) => candidate.id === id);
  return song ? withSong(library, { ...song, ...view }) : library;
}

export function changeSetlist(
  library: Library,
  gigId: string,
  change: (setlist: SetlistItem[]) => SetlistItem[],
): Library {
  const gig = library.gigs.find(({ id }) => id === gigId);
  if (!gig) throw new Problem('gone', 'That gig has been deleted.');
  const setlist = change(gig.setlist);
  if (setlist.length > MAX_SETLIST_ITEMS) {
    throw new Problem('refused', `A setlist holds at most ${countOf(MAX_SETLIST_ITEMS, 'row')}.`);
  }
  return { ...library, gigs: put(library.gigs, v.parse(GigSchema, { ...gig, setlist })) };
}

/** Changes one entry of a gig. An entry or a gig that has been removed meanwhile stays removed. */
export function adjustEntry(
  library: Library,
  gigId: string,
  entryId: string,
  change: EntryChange,
): Library {
  if (!library.gigs.some(({ id }) => id === gigId)) return library;
  return changeSetlist(library, gigId, (setlist) =>
    setlist.map((item) => (item.id === entryId ? { ...item, ...change } : item)),
  );
}

export function withoutMissingSongs(gig: Gig, exists: (songId: string) => boolean): Gig {
  return { ...gig, setlist: gig.setlist.filter((i) => !('songId' in i) || exists(i.songId)) };
}

export function deleteSongs(library: Library, ids: readonly string[]): Library {
  const deleted = new Set(ids);
  return {
    songs: library.songs.filter(({ id }) => !deleted.has(id)),
    gigs: library.gigs.map((gig) => withoutMissingSongs(gig, (id) => !deleted.has(id))),
  };
}

function checkRoomForGigs({ gigs }: Library, count: number, unlimited: boolean): void {
  if (count > 0 && !hasRoomForGig(gigs.length + count - 1, unlimited)) {
    throw new Problem('cap', `The free app holds ${FREE_GIGS} gigs.`);
  }
}

function checkedGigs({ songs }: Library, gigs: readonly Gig[]): Gig[] {
  const ids = new Set(songs.map(({ id }) => id));
  const exists = (id: string) => ids.has(id);
  return gigs.map((gig) => v.parse(GigSchema, withoutMissingSongs(gig, exists)));
}

/** The free cap must have room for all of them. */
export function addGigs(library: Library, gigs: readonly Gig[], unlimited: boolean): Library {
  const known = new Set(library.gigs.map(({ id }) => id));
  const added = gigs.filter(({ id }) => !known.has(id));
  checkRoomForGigs(library, added.length, unlimited);
  return { ...library, gigs: [...library.gigs, ...checkedGigs(library, added)] };
}

/** The free cap applies only to new gigs. A gig that another tab has deleted counts as new. */
export function saveGig(library: Library, edit: Edit<Gig>, unlimited: boolean): Library {
  const current = library.gigs.find(({ id }) => id === edit.edited.id);
  if (!current) return addGigs(library, [edit.edited], unlimited);
  const merged = checkedGigs(library, [applyEdit(GIG_SHAPE, current, edit)]);
  return { ...library, gigs: merged.reduce(put, library.gigs) };
}

export function deleteGig(library: Library, id: string): Library {
  return { ...library, gigs: library.gigs.filter((gig) => gig.id !== id) };
}
