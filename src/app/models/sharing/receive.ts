import type { InkSources } from '../bundle/install-rule';
import { cutTo } from '../fields';
import { type Gig, GIG_LIMITS, type SetlistItem } from '../library/gig';
import type { Library } from '../library/library';
import { inkOf } from '../library/sheet';
import { sheetsOf, type Song, TEXT_LIMITS, withSheets } from '../library/song';
import {
  arrangementsOf,
  cameAs,
  type Hashes,
  type Match,
  matchSongs,
  sameTitle,
} from './same-music';
import { impersonal, type SharedGig } from './shared-gig';
import { byField, merge } from '../merge/merge';

export interface Choices {
  /** Whether the gig takes the place of the copy that was received before. */
  readonly replace: boolean;
  /** The shared songs, among those that the recipient has, whose markings they want. */
  readonly markings: ReadonlySet<string>;
}

/** What an accepted share brought. */
export interface Receipt {
  readonly gig: Gig;
  readonly replaced: boolean;
  readonly added: number;
  readonly reused: number;
  /** How many songs got the sender's markings. */
  readonly marked: number;
}

export interface Received {
  readonly library: Library;
  readonly ink: InkSources;
  /** Null if the share had been installed before. */
  readonly receipt: Receipt | null;
}

export function isInstalled(gigs: readonly Gig[], shareId: string): boolean {
  return gigs.some(({ origin }) => origin?.shareId === shareId);
}

/** Of the copies of the same gig from the same sender, the one that was sent last. */
function latestCopy(gigs: readonly Gig[], { senderId, gig }: SharedGig): Gig | undefined {
  return gigs
    .filter(({ origin }) => origin?.senderId === senderId && origin.gigId === gig.id)
    .sort((a, b) => (a.origin?.sentAt ?? 0) - (b.origin?.sentAt ?? 0))
    .at(-1);
}

/** Whether the recipient has a copy of this gig that was sent after the share. */
export function isOutdated(gigs: readonly Gig[], share: SharedGig): boolean {
  return (latestCopy(gigs, share)?.origin?.sentAt ?? -Infinity) > share.sentAt;
}

/** The copy that the share can replace. */
export function earlierCopy(gigs: readonly Gig[], share: SharedGig): Gig | undefined {
  return isOutdated(gigs, share) ? undefined : latestCopy(gigs, share);
}

function detailsOf({ key, tempoBpm, timeSig, durationSeconds, remarks }: Song) {
  return { key, tempoBpm, timeSig, durationSeconds, remarks };
}

/** With the sender's later details, if it came from them, where the recipient has not changed them. */
export function corrected(own: Song, sent: Song, share: SharedGig): Song {
  const { origin } = own;
  const { sentAt } = share;
  if (!origin || !cameAs(own, sent, share) || origin.sentAt > sentAt) return own;
  const details = detailsOf(sent);
  const { merged } = merge(byField<typeof details>(), origin.details, detailsOf(own), details);
  return { ...own, ...merged, origin: { ...origin, sentAt, details } };
}

/** The name, or if that is taken, the name with the first suffix that makes it free. */
function apart(
  name: string,
  limit: number,
  taken: readonly string[],
  suffix: (n: number) => string,
) {
  let free = name;
  for (let n = 1; taken.some((other) => sameTitle(other, free)); n++) {
    free = cutTo(name, limit - suffix(n).length) + suffix(n);
  }
  return free;
}

/** New ink that starts with the recipient's marks and the sender's. */
function withMarkings(match: Match, arrivedAs: ReadonlyMap<string, string>, newId: () => string) {
  const ink: [string, string[]][] = [];
  const song = withSheets(match.song, (sheet) => {
    const sent = match.sheets.get(sheet.id) ?? [];
    const name = newId();
    ink.push([name, [inkOf(sheet), ...sent.flatMap((id) => arrivedAs.get(id) ?? [])]]);
    return { ink: name };
  });
  return { song, ink };
}

function withNewSheetIds(song: Song, newId: () => string): Song {
  const ids = new Map(sheetsOf(song).map(({ id }) => [id, newId()]));
  const playOrder = song.playOrder?.flatMap((id) => ids.get(id) ?? []) ?? null;
  return { ...withSheets(song, ({ id }) => ({ id: ids.get(id) })), playOrder };
}

/** An entry plays in the sender's key, also where the recipient keeps the song in another. */
function entryFor(item: SetlistItem, sent: Song | undefined, own: Song | undefined): SetlistItem {
  if (!sent || !own) return item;
  const steps =
    sent.transposeSteps === own.transposeSteps ? {} : { transposeSteps: sent.transposeSteps };
  return { ...steps, ...item, songId: own.id };
}

/**
 * The library with a share in it. `arrived` is the share's songs under this device's names for their
 * files and sheets. No id of the sender's is used, and nothing that the recipient has made is lost.
 */
export function receive(
  library: Library,
  arrived: readonly Song[],
  { share, hashes, choices }: { share: SharedGig; hashes: Hashes; choices: Choices },
  { now, newId }: { now: number; newId: () => string },
): Received {
  const { shareId, senderId, handle, sentAt, manifest } = share;
  if (isInstalled(library.gigs, shareId)) return { library, ink: new Map(), receipt: null };

  const earlier = choices.replace ? earlierCopy(library.gigs, share) : undefined;
  const matches = matchSongs(library.songs, share, hashes);
  const arrangements = arrangementsOf(share);
  const arrivedAs = new Map(arrived.flatMap(sheetsOf).map((sheet) => [sheet.id, inkOf(sheet)]));
  const inked = new Set(manifest.ink.map(({ sheet }) => sheet));
  const ownTitles = library.songs.map(({ title }) => title);
  const from = (n: number) => ` (from ${handle}${n > 1 ? `, ${n}` : ''})`;

  const songs = new Map(library.songs.map((song) => [song.id, song]));
  const bySentId = new Map<string, Song>();
  const ink = new Map<string, string[]>();
  let marked = 0;
  for (const sent of arrived) {
    const match = matches.get(sent.id);
    const hasInk = sheetsOf(sent).some(({ id }) => inked.has(id));
    const takesInk = hasInk && (!match || choices.markings.has(sent.id));
    const renewed =
      match && takesInk ? withMarkings(match, arrivedAs, newId) : match && { ...match, ink: [] };
    const own = renewed && (earlier ? corrected(renewed.song, sent, share) : renewed.song);
    const song = own ?? {
      ...withNewSheetIds(impersonal(sent), newId),
      id: newId(),
      title: apart(sent.title, TEXT_LIMITS.title, ownTitles, from),
      origin: {
        senderId,
        handle,
        sentAt,
        songId: sent.id,
        title: sent.title,
        arrangement: arrangements.get(sent.id) ?? '',
        details: detailsOf(sent),
        version: null,
      },
      createdAt: now,
      updatedAt: now,
    };
    for (const [id, sources] of renewed?.ink ?? []) ink.set(id, sources);
    if (takesInk) marked++;
    songs.set(song.id, song);
    bySentId.set(sent.id, song);
  }

  const sentById = new Map(arrived.map((song) => [song.id, song]));
  const others = library.gigs.filter((gig) => gig !== earlier);
  const sameDay = others.filter(({ date }) => date === share.gig.date).map(({ name }) => name);
  const gig: Gig = {
    ...share.gig,
    id: earlier?.id ?? newId(),
    name: apart(share.gig.name, GIG_LIMITS.name, sameDay, from),
    setlist: share.gig.setlist.map((item) => {
      const songId = 'songId' in item ? item.songId : '';
      return { ...entryFor(item, sentById.get(songId), bySentId.get(songId)), id: newId() };
    }),
    origin: { senderId, handle, sentAt, gigId: share.gig.id, shareId },
    createdAt: earlier?.createdAt ?? now,
  };
  const [reused, replaced] = [matches.size, !!earlier];
  return {
    library: { songs: [...songs.values()], gigs: [...others, gig] },
    ink,
    receipt: { gig, replaced, added: arrived.length - reused, reused, marked },
  };
}
