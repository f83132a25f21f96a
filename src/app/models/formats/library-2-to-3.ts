// Takes a library from release 0.2.0 to format 3. Like every step it imports nothing of the app,
// so that no later change can alter what it makes of stored data.
import * as v from 'valibot';
import { movedKeyName } from './key-name';

const Song2 = v.looseObject({
  id: v.string(),
  kind: v.picklist(['pdf', 'image', 'chordpro']),
  key: v.string(),
  accidentalPref: v.string(),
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

const Item2 = v.looseObject({
  songId: v.optional(v.string()),
  transposeSteps: v.optional(v.number()),
});
const Gig2 = v.looseObject({ setlist: v.array(Item2) });

/** An entry's key on a PDF or a photo was a distance from the song's. It becomes the name shown. */
function upgradeGigs(gigs: readonly v.InferOutput<typeof Gig2>[], songs: readonly Song2[]) {
  const scores = new Map(songs.filter(({ kind }) => kind !== 'chordpro').map((s) => [s.id, s]));
  const upgradeItem = (item: v.InferOutput<typeof Item2>) => {
    const { transposeSteps, ...rest } = item;
    const score = scores.get(item.songId ?? '');
    if (!score || transposeSteps === undefined) return item;
    const key = movedKeyName(score.key, transposeSteps, score.accidentalPref);
    return key ? { ...rest, key } : rest;
  };
  return gigs.map((gig) => ({ ...gig, setlist: gig.setlist.map(upgradeItem) }));
}

export const LIBRARY_2_TO_3 = v.pipe(
  v.object({ songs: v.array(Song2), gigs: v.array(Gig2) }),
  v.transform(({ songs, gigs }) => ({
    songs: songs.map(upgradeSong),
    gigs: upgradeGigs(gigs, songs),
  })),
);
