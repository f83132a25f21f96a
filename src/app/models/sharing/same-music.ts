// Which of a share's songs the recipient has already. Only hashes that this device worked out or
// will check are compared, so nothing that a sender claims can pass one piece off as another.
import { ARRANGEMENT_LIMIT } from '../library/origin';
import { sheetsOf, type Song } from '../library/song';
import { cutId, cutsOf, withExcerpts } from './cut';
import type { SharedGig } from './shared-gig';
import { playedPages } from '../library/page-order';

/** The SHA-256 of the stored files, by name, and of the cuts, by id, that may be in a share. */
export type Hashes = ReadonlyMap<string, string>;

/** A smaller file is a note or a row of chords, which many songs can have alike. */
const TELLING_BYTES = 200;

export interface Match {
  /** The recipient's song. */
  readonly song: Song;
  /** For each of its sheets' ids, the share's sheets that show the same. */
  readonly sheets: ReadonlyMap<string, readonly string[]>;
}

interface Music {
  readonly song: Song;
  /** What each sheet shows, in the order of `playedSheets`. */
  readonly shown: readonly string[];
  /** The same for all songs that have the same pages, in whatever order. */
  readonly pages: string;
  readonly arrangement: string;
  /** Its arrangement without repeats or rotation. */
  readonly plain: string;
}

function playedSheets(song: Song) {
  return sheetsOf({ chart: song.chart, pages: playedPages(song) });
}

function musicOf(song: Song, hashes: Hashes): Music {
  const { chart } = song;
  const pages = playedPages(withExcerpts(song, hashes));
  const hashOf = (file: string) => hashes.get(file) ?? file;
  const shown = chart
    ? [hashOf(chart.file)]
    : pages.map(({ file, number }) => `${hashOf(file)}:${number}`);
  const sorted = new Map([...new Set(shown)].sort().map((page, index) => [page, index]));
  const spell = (list: readonly string[], turn: (index: number) => number | undefined) =>
    list.map((page, i) => [sorted.get(page), turn(i)].join('r').replace(/r0?$/, '')).join();
  return {
    song,
    shown,
    pages: `${song.kind} ${[...sorted.keys()].join()}`,
    arrangement: spell(shown, (index) => pages[index]?.rotation),
    plain: spell([...new Set(shown)], () => 0),
  };
}

function sharedMusic({ manifest }: SharedGig): Music[] {
  const hashes = new Map(manifest.files.map(({ name, sha256 }) => [name, sha256]));
  return manifest.songs.map((song) => musicOf(song, hashes));
}

/** What to keep in the origin of each of a share's songs, by id. */
export function arrangementsOf(share: SharedGig): Map<string, string> {
  return new Map(
    sharedMusic(share).map(({ song, arrangement }) => [
      song.id,
      arrangement.length > ARRANGEMENT_LIMIT ? '' : arrangement,
    ]),
  );
}

export function sameTitle(a: string, b: string): boolean {
  return a.normalize().toLowerCase() === b.normalize().toLowerCase();
}

/** Whether the recipient's song came as this very song of the sender's, in whatever version. */
export function cameAs({ origin }: Song, sent: Song, { senderId }: SharedGig): boolean {
  return origin?.senderId === senderId && origin.songId === sent.id;
}

/** The recipient's songs that could be a share's, if their pages were cut from their books too. */
export function namesakesOf(songs: readonly Song[], { manifest }: SharedGig): Song[] {
  const sent = manifest.songs.filter(({ kind }) => kind === 'pdf');
  const pageCount = (song: Song) => cutsOf(song).flatMap(({ numbers }) => numbers).length;
  return songs.filter((song) =>
    sent.some(
      (other) => sameTitle(song.title, other.title) && pageCount(song) === pageCount(other),
    ),
  );
}

function matchOf(own: Music, sent: Music): Match {
  const byShown = Map.groupBy(playedSheets(sent.song), (_, index) => sent.shown[index]);
  const sheets = playedSheets(own.song).map(({ id }, index) => {
    const alike = byShown.get(own.shown[index]) ?? [];
    return [id, [...new Set(alike.map((sheet) => sheet.id))]] as const;
  });
  return { song: own.song, sheets: new Map(sheets) };
}

/**
 * By the id of each shared song that the recipient has: the same pages, arranged as theirs are now
 * or were before they turned or repeated any. No two shared songs get the same one.
 */
export function matchSongs(
  songs: readonly Song[],
  share: SharedGig,
  hashes: Hashes,
): Map<string, Match> {
  const hashed = songs.filter(
    (song) =>
      sheetsOf(song).some(({ file }) => hashes.has(file)) ||
      cutsOf(song).some((cut) => hashes.has(cutId(cut))),
  );
  const held = Map.groupBy(
    hashed.map((song) => musicOf(song, hashes)),
    ({ pages }) => pages,
  );
  const slight = share.manifest.files.filter(({ size }) => size < TELLING_BYTES);
  const untelling = new Set(slight.map(({ name }) => name));
  const byPreference: ((own: Song, sent: Song) => boolean)[] = [
    (own, sent) => cameAs(own, sent, share),
    ({ title, origin }, sent) =>
      [title, origin?.title ?? title].some((t) => sameTitle(t, sent.title)),
    // Two tunes can be on one page of a book, which is what a cut or a received song may be.
    (own, sent) =>
      !own.origin &&
      !cutsOf(own).some((cut) => hashes.has(cutId(cut))) &&
      !untelling.has(sent.chart?.file ?? ''),
  ];
  const matches = new Map<string, Match>();
  const taken = new Set<Music>();
  const shared = sharedMusic(share);
  for (const isSameSong of byPreference) {
    for (const sent of shared.filter(({ song }) => !matches.has(song.id))) {
      const own = held.get(sent.pages)?.find((own) => {
        const arrangements = [own.arrangement, own.song.origin?.arrangement ?? own.plain];
        const alike = arrangements.includes(sent.arrangement) && isSameSong(own.song, sent.song);
        return alike && !taken.has(own);
      });
      if (!own) continue;
      taken.add(own);
      matches.set(sent.song.id, matchOf(own, sent));
    }
  }
  return matches;
}
