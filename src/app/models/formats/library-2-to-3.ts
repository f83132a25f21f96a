// Takes a library from release 0.2.0 to format 3. Like every step it imports nothing of the app,
// so that no later change can alter what it makes of stored data.
import * as v from 'valibot';

const Song2 = v.looseObject({
  kind: v.picklist(['pdf', 'image', 'chordpro']),
  key: v.string(),
  tempoBpm: v.nullable(v.number()),
  timeSig: v.string(),
  durationSeconds: v.nullable(v.number()),
  remarks: v.string(),
  /** In the order of playing. A repeated page is listed again, with the same id. */
  pages: v.array(v.looseObject({ id: v.string(), file: v.string(), number: v.number() })),
  origin: v.nullable(v.looseObject({ title: v.string() })),
  createdAt: v.number(),
  updatedAt: v.number(),
});
type Song2 = v.InferOutput<typeof Song2>;

/** Format 2 did not record what was received. A song that was never edited still holds it. */
function receivedDetails(song: Song2) {
  const { key, tempoBpm, timeSig, durationSeconds, remarks } = song;
  const edited = song.updatedAt !== song.createdAt;
  return edited ? null : { key, tempoBpm, timeSig, durationSeconds, remarks };
}

function upgradeSong(song: Song2) {
  const listed = new Map(
    song.pages.map((page) => [`${page.id} ${page.file} ${page.number}`, page]),
  );
  const repeats = listed.size < song.pages.length;
  return {
    ...song,
    artist: '',
    tags: [],
    ...(song.kind === 'chordpro' && { unread: true }),
    pages: [...listed.values()],
    playOrder: repeats ? song.pages.map(({ id }) => id) : null,
    bookmarks: [],
    trim: null,
    origin: song.origin && { ...song.origin, details: receivedDetails(song), version: null },
  };
}

export const LIBRARY_2_TO_3 = v.pipe(
  v.object({ songs: v.array(Song2), gigs: v.array(v.unknown()) }),
  v.transform(({ songs, gigs }) => ({ songs: songs.map(upgradeSong), gigs })),
);
