// Which of a share's songs the recipient has already. Only hashes that this device worked out or
// will check are compared, so a sender cannot pass one piece off as another.
import { songIdsOf } from '../library/gig';
import type { Library } from '../library/library';
import { playedPages } from '../library/page-order';
import { sheetsOf, type Song } from '../library/song';
import { latestCopy } from './copies';
import type { Hashes } from './corrections/edition';
import { excerptId, excerptsOf, fileOfExcerpt, withExcerpts } from './excerpt';
import { sameTitle } from './names';
import type { SharedGig } from './shared-gig';

/** A smaller file is a note or a row of chords, which many songs can have alike. */
const TELLING_BYTES = 200;

export interface Match {
  /** The recipient's song. */
  readonly song: Song;
  /**
   * `received`: it came from this sender, as this song of theirs. `returned`: the sender got it from
   * the recipient. `alike`: it has the same music.
   */
  readonly how: 'received' | 'returned' | 'alike';
  /** The recipient's id for each of the sender's sheets. A received song's are in its version. */
  readonly sheets: ReadonlyMap<string, string>;
}

interface Music {
  readonly song: Song;
  /** What each played sheet shows, by its id. */
  readonly shown: ReadonlyMap<string, string>;
  /** The same for all songs that play the same pages, in whatever order. */
  readonly pages: string;
  /** Such as "0,1r90,0": the order of its pages, and how they are turned. */
  readonly arrangement: string;
  /** Its arrangement without repeats or rotation. */
  readonly plain: string;
}

function musicOf(song: Song, hashes: Hashes): Music {
  const { chart } = song;
  const pages = playedPages(withExcerpts(song, hashes));
  const hashOf = (file: string) => hashes.get(file) ?? file;
  const played: [string, string][] = chart
    ? [[chart.id, hashOf(chart.file)]]
    : pages.map(({ id, file, number }) => [id, `${hashOf(file)}:${number}`]);
  const order = played.map(([, shown]) => shown);
  const sorted = new Map([...new Set(order)].sort().map((page, index) => [page, index]));
  const spell = (list: readonly string[], turn: (index: number) => number | undefined) =>
    list.map((page, i) => [sorted.get(page), turn(i)].join('r').replace(/r0?$/, '')).join();
  return {
    song,
    shown: new Map(played),
    pages: `${song.kind} ${[...sorted.keys()].join()}`,
    arrangement: spell(order, (index) => pages[index]?.rotation),
    plain: spell([...new Set(order)], () => 0),
  };
}

/** As release 0.2.0 recorded it in a song's origin. */
export function arrangementOf(song: Song, hashes: Hashes): string {
  return musicOf(song, hashes).arrangement;
}

/** The recipient's songs that are a share's by where they came from, by the share's ids. */
export function relativesOf({ songs, gigs }: Library, share: SharedGig): Map<string, Match> {
  // Release 0.2.0 and Keep both can leave several copies. The one that the gig plays comes last.
  const played = new Set(songIdsOf(latestCopy(gigs, share)?.setlist ?? []));
  const fromSender = songs
    .filter(({ origin }) => origin?.senderId === share.senderId)
    .sort(
      (a, b) =>
        Number(played.has(a.id)) - Number(played.has(b.id)) ||
        (a.origin?.sentAt ?? 0) - (b.origin?.sentAt ?? 0),
    );
  // Replace music turns photos into a PDF and back, but a chart stays a chart.
  const keyOf = ({ kind }: Song, id = '') => `${kind === 'chordpro'} ${id}`;
  const received = new Map(fromSender.map((song) => [keyOf(song, song.origin?.songId), song]));
  const byId = new Map(songs.map((song) => [keyOf(song, song.id), song]));
  const matches = new Map<string, Match>();
  const taken = new Set<Song>();
  const add = (
    id: string,
    song: Song | undefined,
    how: Match['how'],
    sheets?: [string, string][],
  ) => {
    if (!song || taken.has(song) || matches.has(id)) return;
    taken.add(song);
    matches.set(id, { song, how, sheets: new Map(sheets) });
  };
  for (const sent of share.manifest.songs)
    add(sent.id, received.get(keyOf(sent, sent.id)), 'received');
  for (const sent of share.manifest.songs) {
    const source = share.sources.get(sent.id);
    if (source) add(sent.id, byId.get(keyOf(sent, source.songId)), 'returned', source.sheets);
  }
  return matches;
}

/** The recipient's songs that could be among these, if their pages were taken from their books too. */
export function namesakesOf(songs: readonly Song[], sent: readonly Song[]): Song[] {
  const scores = sent.filter((song) => excerptsOf(song).length > 0);
  const pageCount = (song: Song) => excerptsOf(song).flatMap(({ numbers }) => numbers).length;
  const keyOf = (song: Song) => song.title.normalize().toLowerCase();
  const byTitle = Map.groupBy(scores, keyOf);
  return songs.filter((song) =>
    byTitle.get(keyOf(song))?.some((other) => pageCount(song) === pageCount(other)),
  );
}

function alike(own: Music, sent: Music): Match {
  const ownIds = Map.groupBy(own.shown.keys(), (id) => own.shown.get(id));
  const sheets = [...sent.shown].flatMap(([id, shown]): [string, string][] => {
    const ownId = ownIds.get(shown)?.shift();
    return ownId ? [[id, ownId]] : [];
  });
  return { song: own.song, how: 'alike', sheets: new Map(sheets) };
}

/**
 * By the id of each shared song that the recipient has. Besides its relatives, those are songs with
 * the same pages, which the recipient may have turned or repeated. No two get the same one.
 */
export function matchSongs(library: Library, share: SharedGig, hashes: Hashes): Map<string, Match> {
  const matches = relativesOf(library, share);
  const taken = new Set(Array.from(matches.values(), ({ song }) => song));
  const hasExcerpt = (song: Song) => excerptsOf(song).some((each) => hashes.has(excerptId(each)));
  const files = new Set(Array.from(hashes.keys(), fileOfExcerpt));
  const hashed = library.songs.filter((song) => sheetsOf(song).some(({ file }) => files.has(file)));
  const held = Map.groupBy(
    hashed.map((song) => musicOf(song, hashes)),
    ({ pages }) => pages,
  );
  const slight = share.manifest.files.filter(({ size }) => size < TELLING_BYTES);
  const untelling = new Set(slight.map(({ name }) => name));
  const byPreference: ((own: Song, sent: Song) => boolean)[] = [
    ({ title, origin }, sent) =>
      [title, origin?.title ?? title].some((t) => sameTitle(t, sent.title)),
    // Two tunes can be on one page of a book, which is what an excerpt or a received song may be.
    (own, sent) => !own.origin && !hasExcerpt(own) && !untelling.has(sent.chart?.file ?? ''),
  ];
  const shared = share.manifest.songs.map((song) => musicOf(song, share.hashes));
  for (const isSameSong of byPreference) {
    for (const sent of shared.filter(({ song }) => !matches.has(song.id))) {
      const own = held.get(sent.pages)?.find(({ song, arrangement, plain }) => {
        const arranged = [arrangement, plain].includes(sent.arrangement);
        return arranged && !taken.has(song) && isSameSong(song, sent.song);
      });
      if (!own) continue;
      taken.add(own.song);
      matches.set(sent.song.id, alike(own, sent));
    }
  }
  return matches;
}
