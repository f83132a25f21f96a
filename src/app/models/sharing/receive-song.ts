// What becomes of one song of a share: it is added, or merged into the recipient's.
import type { Mark } from '../ink/mark';
import { kindOfPages } from '../library/page';
import type { Sheet } from '../library/sheet';
import { sheetsOf, type Song, TEXT_LIMITS } from '../library/song';
import {
  contentName,
  type Marked,
  type Part,
  partsChanged,
  type SheetMarks,
} from './corrections/edition';
import { type Reception, sentVersion, sidesOf } from './corrections/sides';
import { correctSong } from './corrections/song';
import {
  type LineChange,
  linesChanged,
  type Offer,
  songChanges,
  songOffer,
} from './corrections/song-report';
import { type SongVersion, writeVersion } from './corrections/version';
import { freeName } from './names';
import type { Match } from './same-music';

export interface SongOutcome {
  readonly song: Song;
  /** The sender's version as a song of its own, where both sides changed the same lines. */
  readonly twin?: SongOutcome;
  /** New text files and new ink, by name. */
  readonly files: readonly (readonly [string, string])[];
  readonly ink: readonly (readonly [string, readonly Mark[]])[];
  /** Whether it gets marks from the sender. */
  readonly marked: boolean;
  /** Whether the recipient's song or its marks change. `changes` also says if a twin comes. */
  readonly corrected: boolean;
  readonly changes: readonly string[];
  readonly lines: readonly LineChange[];
  readonly offers: readonly Offer[];
}

const MUSIC: readonly Part[] = ['text', 'score', 'trim'];
const UNCHANGED = {
  files: [],
  ink: [],
  marked: false,
  corrected: false,
  changes: [],
  lines: [],
  offers: [],
};

/** The song with this edition's details and pages, and new ink for the sheets in `marks`. */
function rebuilt(song: Song, sent: Song, { edition, marks }: Marked, reception: Reception) {
  const { share, evidence, newId, storedAs } = reception;
  const stored = new Map([
    ...sent.pages.map(({ file }) => [contentName(file, share.hashes), storedAs(file)] as const),
    ...(song === sent ? [] : song.pages).map(
      ({ file }) => [contentName(file, evidence.hashes), file] as const,
    ),
  ]);
  const held = new Map(sheetsOf(song).map(({ id, ink }) => [id, ink]));
  const ink: [string, readonly Mark[]][] = [];
  const inked = <S extends Sheet>(sheet: S): S => {
    const some = marks.get(sheet.id);
    // A page that comes back must not find the ink that it left, which may not be freed yet.
    const name = some || !held.has(sheet.id) ? newId() : held.get(sheet.id);
    if (name && some?.length) ink.push([name, some]);
    return { ...sheet, ink: name };
  };
  const { text, score, ...details } = edition;
  const pages = score.pages.map((page) =>
    inked({ ...page, file: stored.get(page.file) ?? page.file }),
  );
  return { song: { ...song, ...details, ...score, pages }, text, inked, ink };
}

/** Its origin, and the file of its version unless that is stored already. */
function recorded(
  sent: Song,
  version: SongVersion,
  { share, evidence, newId }: Reception,
  own?: Song,
) {
  const json = writeVersion(version);
  const stored = own?.origin?.version ?? '';
  const before = evidence.versions.get(stored);
  const name = before && writeVersion(before) === json ? stored : `${newId()}.json`;
  const { senderId, handle, sentAt } = share;
  const origin = { senderId, handle, sentAt, songId: sent.id, title: sent.title, version: name };
  return { origin, files: name === stored ? [] : [[name, json] as const] };
}

export function addSong(sent: Song, reception: Reception): SongOutcome {
  const { share, titles, now, newId, storedAs } = reception;
  const version = sentVersion(sent, [], reception);
  const { song, inked, ink } = rebuilt(sent, sent, version, reception);
  const { origin, files } = recorded(sent, version, reception);
  const chart =
    sent.chart &&
    inked({ id: version.ids.get(sent.chart.id) ?? '', file: storedAs(sent.chart.file) });
  const title = freeName(sent.title, TEXT_LIMITS.title, titles, share.handle);
  return {
    ...UNCHANGED,
    song: { ...song, id: newId(), title, chart, origin, createdAt: now, updatedAt: now },
    files,
    ink,
    marked: ink.length > 0,
  };
}

function lacksAny(mine: SheetMarks, offered: SheetMarks): boolean {
  return [...mine].some(([sheet, marks]) => {
    const held = new Set(marks.map(({ id }) => id));
    return offered.get(sheet)?.some(({ id }) => !held.has(id));
  });
}

export function mergeSong(sent: Song, match: Match, reception: Reception): SongOutcome {
  const { share, evidence, replace, take, titles, now, newId, storedAs } = reception;
  const own = match.song;
  const { sides, version, offered } = sidesOf(sent, match, reception);
  const [mine, theirs] = [sides.mine.edition, sides.theirs.edition];
  const offerId = (what: string) => `${sent.id} ${what}`;
  const correction = correctSong(sides, own.chart?.id, (part) => take.has(offerId(part)));
  const parts = partsChanged(mine, correction.edition);
  if (version && !replace) {
    const differs = [...parts, ...correction.clashes].some((part) => MUSIC.includes(part));
    return differs ? addSong(sent, reception) : { ...UNCHANGED, song: own };
  }

  const kind = own.chart ? own.kind : kindOfPages(correction.edition.score.pages);
  if (!kind) return addSong(sent, reception);

  const { song, text, inked, ink } = rebuilt({ ...own, kind }, sent, correction, reception);
  const record =
    version && recorded(sent, { ...version, marks: correction.received }, reception, own);
  const isReadable = evidence.texts.has(own.chart?.file ?? '');
  const file =
    isReadable && text === mine.text
      ? own.chart?.file
      : text === theirs.text
        ? sent.chart && storedAs(sent.chart.file)
        : undefined;
  const chart = own.chart && inked({ id: own.chart.id, file: file ?? `${newId()}.txt` });
  const others = titles.filter((title) => title !== own.title);
  // A suffix is known by the origin's handle, so it must follow when the sender's has changed.
  const title =
    parts.includes('title') || (record && own.origin?.handle !== share.handle)
      ? freeName(song.title, TEXT_LIMITS.title, others, share.handle)
      : own.title;
  const addMarks = `Add ${share.handle}'s markings`;
  const twin =
    version && correction.clashes.includes('text') && !take.has(offerId('text'))
      ? addSong(sent, reception)
      : undefined;
  const changes = songChanges(mine, correction, share.handle);
  const who = sides.base.edition.text === undefined ? 'you may both have' : 'you both';
  return {
    song: {
      ...song,
      title,
      chart,
      origin: record?.origin ?? own.origin,
      updatedAt: parts.length > 0 ? now : own.updatedAt,
    },
    // Later corrections go on reaching the song that the gig plays, and not this copy.
    twin: twin && { ...twin, song: { ...twin.song, origin: null }, files: [] },
    files: [...(record?.files ?? []), ...(chart && !file ? [[chart.file, text] as const] : [])],
    ink,
    marked: correction.tally.added > 0,
    corrected: changes.length > 0,
    changes: [
      ...changes,
      ...(twin
        ? [
            `Your text stays, because ${who} changed the same lines. The new one comes as “${twin.song.title}”.`,
          ]
        : []),
    ],
    lines: linesChanged(mine.text, text),
    offers: [
      ...correction.clashes.map((part) =>
        songOffer(offerId(part), part, [mine, theirs], share.handle),
      ),
      ...(offered && lacksAny(sides.mine.marks, offered)
        ? [{ id: offerId('marks'), text: addMarks, label: `${addMarks} to ${sent.title}` }]
        : []),
    ],
  };
}
