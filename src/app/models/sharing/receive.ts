import type { Mark } from '../ink/mark';
import { type Gig, GIG_LIMITS, songIdsOf } from '../library/gig';
import type { Library } from '../library/library';
import { type Song, songSummary } from '../library/song';
import { countOf } from '../phrases';
import { earlierCopy, isInstalled, isOutdated } from './copies';
import { correctGig } from './corrections/gig';
import { gigChanges, gigOffer } from './corrections/gig-report';
import type { Reception } from './corrections/sides';
import type { Offer } from './corrections/song-report';
import { freeName } from './names';
import { addSong, mergeSong, type SongOutcome } from './receive-song';
import { matchSongs } from './same-music';

/** What happens to one of the share's songs. */
export interface SongReport extends Pick<SongOutcome, 'changes' | 'lines' | 'offers'> {
  /** `beside` is a new song whose title the recipient already has. */
  readonly standing: 'new' | 'beside' | 'held' | 'corrected';
  /** The key and tempo of a held song, if they are not the sender's. */
  readonly keeps: string;
  /** The recipient's other gigs that play a corrected song. */
  readonly otherGigs: readonly string[];
}

/** What accepting a share does. The Inbox shows it, and it is made along with the new library. */
export interface Report {
  /** The name of the gig that is replaced, if one is. */
  readonly replaces: string | null;
  /** The recipient has a copy that was sent later, which this one cannot replace. */
  readonly outdated: boolean;
  readonly changes: readonly string[];
  readonly offers: readonly Offer[];
  /** By each song's id in the share. */
  readonly songs: ReadonlyMap<string, SongReport>;
  /** Whether Replace and Keep both would give different results. */
  readonly needsChoice: boolean;
}

export interface Received {
  readonly library: Library;
  /** New text files and new ink, by name. */
  readonly files: ReadonlyMap<string, string>;
  readonly ink: ReadonlyMap<string, readonly Mark[]>;
  readonly gig: Gig;
  readonly report: Report;
  /** The message for after it is stored. */
  readonly receipt: string;
}

/** The details in which a song stays unlike the sender's. */
function keptDetails(song: Song, sent: Song): string {
  const own = <K extends keyof Song>(field: K) =>
    song[field] === sent[field] ? null : song[field];
  const summary = (of: Song) => songSummary({ ...of, remarks: '' });
  if (summary(song) === summary(sent)) return '';
  const [key, timeSig] = [own('key') ?? '', own('timeSig') ?? ''];
  const [tempoBpm, durationSeconds] = [own('tempoBpm'), own('durationSeconds')];
  return summary({ ...song, key, timeSig, tempoBpm, durationSeconds }) || 'empty details';
}

function songReport(
  sent: Song,
  outcome: SongOutcome,
  isNew: boolean,
  gigs: readonly Gig[],
): SongReport {
  const { song, corrected, changes, lines, offers } = outcome;
  const playing = corrected
    ? gigs.filter(({ setlist }) => songIdsOf(setlist).includes(song.id))
    : [];
  const added = song.title === sent.title ? 'new' : 'beside';
  return {
    standing: isNew ? added : corrected ? 'corrected' : 'held',
    keeps: offers.length === 0 ? keptDetails(song, sent) : '',
    otherGigs: playing.map(({ name }) => name),
    changes,
    lines,
    offers,
  };
}

function receiptOf(
  gig: Gig,
  replaced: boolean,
  outcomes: readonly SongOutcome[],
  held: ReadonlyMap<string, Song>,
): string {
  const count = (test: (outcome: SongOutcome) => boolean) => outcomes.filter(test).length;
  const added = count(({ song }) => !held.has(song.id));
  const corrected = count((outcome) => outcome.corrected);
  const [reused, marked] = [outcomes.length - added - corrected, count((each) => each.marked)];
  const songs = [
    added > 0 && countOf(added, 'new song'),
    corrected > 0 && countOf(corrected, 'updated song'),
    reused > 0 && `${countOf(reused, 'song')} that you already had`,
  ].filter((text) => text !== false);
  const markings =
    marked > 0
      ? `Handwritten notes came on ${countOf(marked, 'song')}.`
      : 'No handwritten notes were added.';
  const what = replaced ? 'replaced your earlier copy' : 'is in your gigs';
  return `“${gig.name}” ${what}, with ${new Intl.ListFormat('en-GB').format(songs) || 'no songs'}. ${markings}`;
}

/**
 * The library with a share in it, or null if it is there already. No id of the sender's is used, and
 * whatever of the recipient's would go is in the report.
 */
export function receive(library: Library, given: Omit<Reception, 'titles'>): Received | null {
  const { share, evidence, replace, take, now, newId } = given;
  const { shareId, senderId, handle, sentAt, manifest } = share;
  if (isInstalled(library.gigs, shareId)) return null;

  const reception = { ...given, titles: library.songs.map(({ title }) => title) };
  const matches = matchSongs(library, share, evidence.hashes);
  const results = manifest.songs.map((sent) => {
    const match = matches.get(sent.id);
    return { sent, outcome: match ? mergeSong(sent, match, reception) : addSong(sent, reception) };
  });
  const held = new Map(library.songs.map((song) => [song.id, song]));
  const songs = new Map([
    ...held,
    ...results.map(({ outcome: { song } }) => [song.id, song] as const),
  ]);
  const songIds = new Map(results.map(({ sent, outcome }) => [sent.id, outcome.song.id]));

  const earlier = replace ? earlierCopy(library.gigs, share) : undefined;
  const others = library.gigs.filter((gig) => gig !== earlier);
  const { details, renamed, setlist, version, clashes } = correctGig({
    share,
    earlier,
    songs,
    songIds,
    take,
    newId,
  });
  const sameDay = others.filter(({ date }) => date === details.date).map(({ name }) => name);
  const gig: Gig = {
    ...(earlier ?? { ...share.gig, id: newId(), createdAt: now }),
    ...details,
    name:
      earlier && !renamed ? earlier.name : freeName(details.name, GIG_LIMITS.name, sameDay, handle),
    setlist,
    origin: { senderId, handle, sentAt, gigId: share.gig.id, shareId, version },
  };

  // A song that the recipient deleted comes again only if the setlist plays it.
  const played = new Set(songIdsOf(setlist));
  const kept = results.filter(({ outcome: { song } }) => held.has(song.id) || played.has(song.id));
  const outcomes = kept.flatMap(({ outcome }) =>
    outcome.twin ? [outcome, outcome.twin] : [outcome],
  );
  const reportOf = ({ sent, outcome }: (typeof results)[number]) =>
    [sent.id, songReport(sent, outcome, !held.has(outcome.song.id), others)] as const;
  const corrects = results.some(
    ({ sent, outcome }) => matches.get(sent.id)?.how === 'received' && outcome.changes.length > 0,
  );
  return {
    library: {
      songs: [
        ...new Map([...held, ...outcomes.map(({ song }) => [song.id, song] as const)]).values(),
      ],
      gigs: earlier
        ? library.gigs.map((each) => (each === earlier ? gig : each))
        : [...others, gig],
    },
    files: new Map(outcomes.flatMap(({ files }) => files)),
    ink: new Map(outcomes.flatMap(({ ink }) => ink)),
    gig,
    report: {
      replaces: earlier?.name ?? null,
      outdated: isOutdated(library.gigs, share),
      changes: earlier ? gigChanges(earlier, gig, songs, share) : [],
      offers: earlier ? clashes.map((clash) => gigOffer(clash, earlier, songs, share)) : [],
      songs: new Map(results.map(reportOf)),
      needsChoice: !!earlier || corrects,
    },
    receipt: receiptOf(gig, !!earlier, outcomes, held),
  };
}

/** What Replace would do. It needs no evidence about songs that are new to the library. */
export function previewOf(
  library: Library,
  given: Pick<Reception, 'share' | 'evidence' | 'take'>,
): Report | undefined {
  let count = 0;
  const world = { now: 0, newId: () => `preview-${count++}`, storedAs: (file: string) => file };
  return receive(library, { ...given, ...world, replace: true })?.report;
}

/** Whether two reports list the same changes to what the recipient has. */
export function sameChanges(a: Report, b: Report): boolean {
  const listed = ({ changes, songs }: Report) =>
    JSON.stringify([changes, Array.from(songs.values(), (song) => [song.changes, song.lines])]);
  return listed(a) === listed(b);
}
