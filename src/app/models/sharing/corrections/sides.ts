// Brings the recipient's song, the sender's and their base into one form, ready to be merged.
import type { Mark } from '../../ink/mark';
import { inkOf } from '../../library/sheet';
import { sheetsOf, type Song } from '../../library/song';
import { withoutSenders } from '../names';
import { arrangementOf, type Match } from '../same-music';
import type { SharedGig } from '../shared-gig';
import { assumedVersion, pairPages } from './assumed-version';
import { type Edition, editionOf, type Hashes, PARTS, type SheetMarks } from './edition';
import type { Sides } from './song';
import type { SongVersion } from './version';

/** What has been read of the library and the share, since the rules read nothing themselves. */
export interface Evidence {
  readonly hashes: Hashes;
  /** The recipient's charts and versions, by file name, and their marks, by the name of the ink. */
  readonly texts: ReadonlyMap<string, string>;
  readonly versions: ReadonlyMap<string, SongVersion>;
  readonly marks: SheetMarks;
  /** The share's charts and marks, by the id of each sheet. */
  readonly sentTexts: ReadonlyMap<string, string>;
  readonly sentMarks: SheetMarks;
}

export interface Reception {
  readonly share: SharedGig;
  readonly evidence: Evidence;
  /** Whether songs that came from this sender take their corrections. */
  readonly replace: boolean;
  /** The ids of the ticked offers. */
  readonly take: ReadonlySet<string>;
  readonly titles: readonly string[];
  readonly now: number;
  readonly newId: () => string;
  /** The name under which one of the share's files is stored. */
  readonly storedAs: (file: string) => string;
}

/** The sender's song under the recipient's ids. Sheets that have none yet get new ones. */
export function sentVersion(
  sent: Song,
  known: Iterable<[string, string]>,
  { share, evidence, newId }: Reception,
): SongVersion {
  const ids = new Map(known);
  const marks = new Map<string, readonly Mark[]>();
  for (const { id } of sheetsOf(sent)) {
    const own = ids.get(id) ?? newId();
    ids.set(id, own);
    marks.set(own, evidence.sentMarks.get(id) ?? []);
  }
  const text = evidence.sentTexts.get(sent.chart?.id ?? '') ?? '';
  return { edition: editionOf(sent, text, share.hashes, ids), marks, ids };
}

/** `version` is set if the song takes corrections, and `offered` if the sender's marks need a tick. */
export function sidesOf(
  sent: Song,
  { song: own, how, sheets }: Match,
  reception: Reception,
): { sides: Sides; version?: SongVersion; offered?: SheetMarks } {
  const { share, evidence, take } = reception;
  const version = how === 'received' ? evidence.versions.get(own.origin?.version ?? '') : undefined;
  const ownPages = editionOf(own, '', evidence.hashes).score.pages;
  const pairs =
    version?.ids ??
    (sheets.size > 0 ? sheets : pairPages(ownPages, editionOf(sent, '', share.hashes).score.pages));
  const charts = sent.chart && own.chart ? [[sent.chart.id, own.chart.id] as [string, string]] : [];
  const theirs = sentVersion(sent, [...pairs, ...charts], reception);
  const title = withoutSenders(own.title, [own.origin?.handle ?? '']);
  // A chart whose file is lost takes the sender's text.
  const text = evidence.texts.get(own.chart?.file ?? '') ?? (version ?? theirs).edition.text;
  const mine = {
    edition: editionOf({ ...own, title }, text, evidence.hashes),
    marks: new Map(
      sheetsOf(own).map((sheet) => [sheet.id, evidence.marks.get(inkOf(sheet)) ?? []]),
    ),
  };
  const corrects = how === 'received' && (own.origin?.sentAt ?? 0) <= share.sentAt;
  if (corrects) {
    const arranged = {
      mine: arrangementOf(own, evidence.hashes),
      theirs: arrangementOf(sent, share.hashes),
    };
    const base = version ?? assumedVersion(own, [mine, theirs], arranged);
    const marks = share.withMarks ? theirs.marks : null;
    return { sides: { base, mine, theirs: { ...theirs, marks } }, version: theirs };
  }
  // The song is the recipient's own, so nothing of the sender's counts as a change to it. What a
  // bandmate changed in a song that comes back has no base, and so is offered.
  const changed = how === 'returned' ? (share.sources.get(sent.id)?.changed ?? []) : [];
  const kept = PARTS.filter((part) => !changed.includes(part));
  const edition: Partial<Edition> = Object.fromEntries(
    kept.map((part) => [part, theirs.edition[part]]),
  );
  const sides: Sides = {
    base: { edition, marks: new Map() },
    mine,
    theirs: { ...theirs, marks: take.has(`${sent.id} marks`) ? theirs.marks : null },
  };
  return { sides, offered: theirs.marks };
}
