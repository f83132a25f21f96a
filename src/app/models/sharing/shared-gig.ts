import * as v from 'valibot';
import type { ShareReply, ShareRequest } from '../api/shares';
import { bytesOf, contentsOf, type Manifest, readManifest } from '../bundle/manifest';
import { playedKey, type Tonality } from '../chordpro/chords/playing';
import { storedText } from '../fields';
import { type Gig, songIdsOf } from '../library/gig';
import type { Library } from '../library/library';
import { MAX_SONG_PAGES } from '../library/page';
import { sheetsOf, type Song } from '../library/song';
import { Problem } from '../problem';

export const MAX_SHARED_ENTRIES = 1000;
const MAX_SHARED_PAGES = MAX_SONG_PAGES;
const MAX_SHARED_INK_BYTES = 200 * 1024 * 1024;
const NO_STROKES = JSON.stringify({ strokes: [] });
const KeysSchema = v.fallback(v.array(storedText(60)), []);

/** A share that has been checked, as its recipient sees it. */
export interface SharedGig {
  readonly shareId: string;
  readonly senderId: string;
  readonly handle: string;
  readonly sentAt: number;
  readonly manifest: Manifest;
  readonly gig: Gig;
  /** The key that each entry is heard in, by the entry's id. */
  readonly keys: ReadonlyMap<string, string>;
}

/** What suits one player's screen and instrument, and who they had the song from, stays with them. */
export function impersonal(song: Song): Song {
  return { ...song, zoom: 1, capo: null, tags: [], bookmarks: [], origin: null };
}

function checkLength({ setlist }: Gig, songs: readonly Song[]): void {
  const refuse = (limit: string) =>
    new Problem('refused', `A shared setlist can have at most ${limit}.`);
  if (setlist.length > MAX_SHARED_ENTRIES) throw refuse(`${MAX_SHARED_ENTRIES} entries`);
  if (songs.flatMap(sheetsOf).length > MAX_SHARED_PAGES) {
    throw refuse(`${MAX_SHARED_PAGES.toLocaleString('en')} pages`);
  }
}

/** The size that the recipient is shown counts each file once. */
function checkSizes(manifest: Manifest): void {
  const sizes = new Map(contentsOf(manifest).map(({ sha256, size }) => [sha256, size]));
  if ([...manifest.files, ...manifest.ink].some(({ sha256, size }) => sizes.get(sha256) !== size)) {
    throw new Problem('unreadable', 'It gives two sizes for one file.');
  }
}

/** A library of just this gig and its songs. */
export function gigToSend({ gigs, songs }: Library, gigId: string): Library {
  const gig = gigs.find(({ id }) => id === gigId);
  if (!gig) throw new Problem('gone', 'This gig has been deleted.');
  const played = new Set(songIdsOf(gig.setlist));
  const sent = songs.filter(({ id }) => played.has(id)).map(impersonal);
  checkLength(gig, sent);
  return { gigs: [{ ...gig, origin: null }], songs: sent };
}

/** The ink of the sheets that have any. A sheet whose strokes were all erased still has a file. */
export function markingsOf({ ink }: Manifest): Manifest['ink'] {
  return ink.filter(({ size }) => size > NO_STROKES.length);
}

/** What a share holds, for its sender and its recipient to see. */
export function summaryOf(manifest: Manifest) {
  const inked = new Set(markingsOf(manifest).map(({ sheet }) => sheet));
  const bytesWithoutInk = bytesOf(contentsOf({ ...manifest, ink: [] }));
  return {
    songs: manifest.songs.length,
    marked: manifest.songs.filter((song) => sheetsOf(song).some(({ id }) => inked.has(id))).length,
    notes: manifest.gigs[0]?.notes ?? '',
    // Each sheet stores its own ink, also where another's is the same.
    bytes: bytesWithoutInk + bytesOf(manifest.ink),
    bytesWithoutInk,
  };
}

/**
 * The server reads only the name and the date. The keys are for the Inbox, which shows the setlist
 * before it has the charts that they depend on. `tonalities` are those charts', by file.
 */
export function gigJsonOf(
  manifest: Manifest,
  tonalities: ReadonlyMap<string, Tonality>,
): ShareRequest['gigJson'] {
  const [gig] = manifest.gigs;
  const songs = new Map(manifest.songs.map((song) => [song.id, song]));
  const keys = gig?.setlist.map((item) => {
    const song = 'songId' in item && songs.get(item.songId);
    if (!song) return '';
    const transposeSteps = item.transposeSteps ?? song.transposeSteps;
    return playedKey({ ...song, transposeSteps }, tonalities.get(song.chart?.file ?? ''));
  });
  return { name: gig?.name ?? '', date: gig?.date || undefined, keys, manifest };
}

/** Checks a stranger's share, and throws a Problem that names what is wrong with it. */
export function readSharedGig(share: ShareReply): SharedGig {
  if (share.status !== 'pending') {
    const fate =
      share.status === 'expired' ? 'has expired' : `was ${share.status} on another device`;
    throw new Problem('gone', `This share ${fate}.`);
  }
  const json = share.gigJson['manifest'];
  if (!json) throw new Problem('unreadable', 'It is not a gig that this app sent.');
  const manifest = readManifest(json);
  const [gig, another] = manifest.gigs;
  const played = new Set(songIdsOf(gig?.setlist ?? []));
  if (!gig || another || played.size < manifest.songs.length) {
    throw new Problem('unreadable', 'It does not hold just one gig and its songs.');
  }
  checkLength(gig, manifest.songs);
  checkSizes(manifest);
  const ink = share.includeAnnotations ? markingsOf(manifest) : [];
  if (bytesOf(ink) > MAX_SHARED_INK_BYTES) {
    throw new Problem('unreadable', 'Its markings are too large.');
  }
  const named = v.parse(KeysSchema, share.gigJson['keys']);
  const keys = new Map(gig.setlist.map(({ id }, index) => [id, named[index] ?? '']));
  const { id: shareId, senderId, handle, createdAt: sentAt } = share;
  const sent = { ...manifest, settings: null, ink };
  return { shareId, senderId, handle, sentAt, gig, keys, manifest: sent };
}
