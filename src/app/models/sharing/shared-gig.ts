import * as v from 'valibot';
import type { ShareReply, ShareRequest } from '../api/shares';
import { bytesOf, contentsOf, type Manifest, readManifest } from '../bundle/manifest';
import { playedIn } from '../chordpro/chords/entry-key';
import { playedKey, type Tonality } from '../chordpro/chords/playing';
import { Id, storedText } from '../fields';
import { type Gig, songIdsOf } from '../library/gig';
import { sheetsOf } from '../library/song';
import { Problem } from '../problem';
import type { Hashes } from './corrections/edition';
import { type Source, SourceSchema } from './corrections/source';
import { bandsGig, bandsSong, checkLength } from './outgoing';

/** Accept holds all of a share's marks in memory, to merge them. */
const MAX_SHARED_INK_MB = 50;
/** The longest that a sheet's ink is when it has no marks, in any format. */
const NO_MARKS = JSON.stringify({ strokes: [] });
const SourcesSchema = v.fallback(v.array(v.tuple([Id, SourceSchema])), []);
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
  /** Of its files, by name. */
  readonly hashes: Hashes;
  /** False if the sender left the marks out, which is not the same as having erased them. */
  readonly withMarks: boolean;
  /** For the songs that the sender had received from someone, by id. */
  readonly sources: ReadonlyMap<string, Source>;
}

function checkInk(ink: Manifest['ink']): void {
  if (bytesOf(ink) <= MAX_SHARED_INK_MB * 1024 * 1024) return;
  throw new Problem(
    'refused',
    `Its markings are over the ${MAX_SHARED_INK_MB} MB that a share can hold.`,
  );
}

/** The size that the recipient is shown counts each file once. */
function checkSizes(manifest: Manifest): void {
  const sizes = new Map(contentsOf(manifest).map(({ sha256, size }) => [sha256, size]));
  if ([...manifest.files, ...manifest.ink].some(({ sha256, size }) => sizes.get(sha256) !== size)) {
    throw new Problem('unreadable', 'It gives two sizes for one file.');
  }
}

/** The ink of the sheets that have any. A sheet whose marks were all erased still has a file. */
export function markingsOf({ ink }: Manifest): Manifest['ink'] {
  return ink.filter(({ size }) => size > NO_MARKS.length);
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
  sources: ReadonlyMap<string, Source>,
): ShareRequest['gigJson'] {
  checkInk(manifest.ink);
  const [gig] = manifest.gigs;
  const songs = new Map(manifest.songs.map((song) => [song.id, song]));
  const keys = gig?.setlist.map((item) => {
    const song = 'songId' in item && songs.get(item.songId);
    if (!song) return '';
    return playedKey(playedIn(song, item), tonalities.get(song.chart?.file ?? ''));
  });
  return {
    name: gig?.name ?? '',
    date: gig?.date || undefined,
    keys,
    sources: [...sources],
    manifest,
  };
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
  checkInk(ink);
  const named = v.parse(KeysSchema, share.gigJson['keys']);
  const keys = new Map(gig.setlist.map(({ id }, index) => [id, named[index] ?? '']));
  const { id: shareId, senderId, handle, createdAt: sentAt } = share;
  const sent = { ...manifest, songs: manifest.songs.map(bandsSong), settings: null, ink };
  return {
    ...{ shareId, senderId, handle, sentAt, keys },
    gig: bandsGig(gig),
    manifest: sent,
    hashes: new Map(manifest.files.map(({ name, sha256 }) => [name, sha256])),
    withMarks: share.includeAnnotations,
    sources: new Map(v.parse(SourcesSchema, share.gigJson['sources'])),
  };
}
