import * as v from 'valibot';
import { Id } from '../fields';
import { currentFormat, parseJson, readFormat, refuseNewer, schemaFrom } from '../format';
import { maxBytes } from '../import/import-rules';
import { type Ink, INK_FORMAT } from '../ink/mark';
import { type Digest, DigestSchema, FileDigestSchema } from '../library/digest';
import { songIdsOf } from '../library/gig';
import { type Library, LIBRARY_FORMAT } from '../library/library';
import { filesOf, sheetsOf, withSheets, type Song } from '../library/song';
import { Problem } from '../problem';
import { type Settings, SETTINGS_FORMAT } from '../settings/settings';
import { contentExcess, INK_LIMITS, MANIFEST_LIMITS, meterFor, sizeExcess } from './json-limits';

const APP = 'musician-setlist-manager';
/** A manifest's songs, gigs and settings are all in the format that it names. */
const FORMAT = currentFormat(LIBRARY_FORMAT);
/** Release 0.1.0 made no bundles. */
const FIRST_FORMAT = 2;

const EXTENSIONS = { pdf: '.pdf', image: '.jpg', chordpro: '.txt' } as const;

/** A sheet's ink, as a file: the JSON of an ink document of the given format. */
export const InkDigestSchema = v.object({ sheet: Id, format: v.number(), ...DigestSchema.entries });
export type InkDigest = v.InferOutput<typeof InkDigestSchema>;

const ListingSchema = v.object({
  app: v.literal(APP),
  format: v.pipe(v.number(), v.minValue(FIRST_FORMAT)),
  files: v.array(FileDigestSchema),
  ink: v.array(InkDigestSchema),
});

/** What a bundle holds. The export file, a cloud backup and a share are all bundles. */
export interface Manifest extends Library, v.InferOutput<typeof ListingSchema> {
  /** Null in a share. */
  settings: Settings | null;
}

/** The names that this device gives to ink are left out: a manifest lists ink by its sheet's id. */
export function newManifest(contents: Omit<Manifest, 'app' | 'format'>): Manifest {
  const songs = contents.songs.map((song) => withSheets(song, () => ({ ink: undefined })));
  return { app: APP, format: FORMAT, ...contents, songs };
}

/** Each of a bundle's files once, ink included. */
export function contentsOf({ files, ink }: Manifest): Digest[] {
  const bySha256 = new Map([...files, ...ink].map(({ sha256, size }) => [sha256, size]));
  return Array.from(bySha256, ([sha256, size]) => ({ sha256, size }));
}

export function bytesOf(contents: readonly { size: number }[]): number {
  return contents.reduce((sum, { size }) => sum + size, 0);
}

export function notABundle(): Problem {
  return new Problem('unreadable', 'It is not a library that this app exported.');
}

function altered(what: string): Problem {
  return new Problem('unreadable', `Its list of contents is damaged or was altered: ${what}.`);
}

function unique<T>(items: readonly T[], keyOf: (item: T) => string, noun: string): Map<string, T> {
  const byKey = new Map(items.map((item) => [keyOf(item), item]));
  if (byKey.size < items.length) throw altered(`${noun} is listed twice`);
  return byKey;
}

/** Checks a song's music against its kind and the listed files, and gives its sheets' ids. */
function checkSong(song: Song, files: ReadonlyMap<string, Digest>): string[] {
  const wrong = (what: string) => altered(`“${song.title}” ${what}`);
  const isChart = song.kind === 'chordpro';
  if (isChart !== !!song.chart || isChart !== (song.pages.length === 0))
    throw wrong('has no music');
  for (const sheet of sheetsOf(song)) {
    const file = files.get(sheet.file);
    if (!file || !sheet.file.endsWith(EXTENSIONS[song.kind])) throw wrong('has no file');
    if (file.size > maxBytes(song.kind)) throw wrong('has a file that is too large');
  }
  const version = song.origin?.version;
  if (version && !(version.endsWith('.json') && files.has(version))) throw wrong('lacks a file');
  const ids = sheetsOf(song).map(({ id }) => id);
  if (new Set(ids).size < ids.length) throw wrong('has two pages with one id');
  return ids;
}

function checkReferences(manifest: Manifest): void {
  const files = unique(manifest.files, ({ name }) => name, 'a file');
  const songs = unique(manifest.songs, ({ id }) => id, 'a song');
  const sheetIds = manifest.songs.flatMap((song) => checkSong(song, files));
  const sheets = unique(sheetIds, (id) => id, 'a page');
  const used = new Set(manifest.songs.flatMap(filesOf));
  if (used.size < files.size) throw altered('a file belongs to no song');
  for (const { name, setlist } of unique(manifest.gigs, ({ id }) => id, 'a gig').values()) {
    unique(setlist, ({ id }) => id, 'a setlist entry');
    if (!songIdsOf(setlist).every((id) => songs.has(id))) throw altered(`“${name}” lacks a song`);
  }
  for (const ink of unique(manifest.ink, ({ sheet }) => sheet, 'a page’s ink').values()) {
    refuseNewer(ink, currentFormat(INK_FORMAT));
    if (!sheets.has(ink.sheet)) throw altered('some markings belong to no page');
    if (sizeExcess(ink.size, INK_LIMITS)) throw altered('a page’s markings are too large');
  }
}

function refuseExcess(what: string, excess: string | undefined): void {
  if (excess) throw new Problem('unreadable', `${what} ${excess}.`);
}

/** Call it before a manifest is unpacked, or while it is. */
export function checkManifestSize(bytes: number): void {
  refuseExcess('Its list of contents', sizeExcess(bytes, MANIFEST_LIMITS));
}

/** Takes a manifest's text in pieces. It throws as soon as parsing would take too much memory. */
export class ManifestText {
  private readonly meter = meterFor(MANIFEST_LIMITS);
  private readonly pieces: string[] = [];

  add(piece: string): this {
    refuseExcess('Its list of contents', this.meter.add(piece));
    this.pieces.push(piece);
    return this;
  }

  parse(): unknown {
    return parseJson(this.pieces.splice(0).join(''));
  }
}

/** Parses a manifest, or a part of one, unless that would take too much memory. */
export function parseManifest(json: string): unknown {
  return new ManifestText().add(json).parse();
}

/** The one reader of manifests, whoever wrote them. It throws a Problem that names the cause. */
export function readManifest(json: unknown): Manifest {
  if (!v.is(v.object({ app: v.literal(APP) }), json)) throw notABundle();
  refuseNewer(json, FORMAT);
  const read = <T>(schema: v.GenericSchema<unknown, T>): T => {
    const { success, output, issues } = v.safeParse(schema, json, { abortEarly: true });
    if (!success) throw altered(`${v.getDotPath(issues[0]) ?? 'a field'} is not valid`);
    return output;
  };
  const { format, files, ink } = read(ListingSchema);
  const { settings } = read(
    v.object({ settings: v.nullable(schemaFrom(SETTINGS_FORMAT, format)) }),
  );
  const library = read(schemaFrom(LIBRARY_FORMAT, format));
  const manifest = newManifest({ ...library, settings, files, ink });
  checkReferences(manifest);
  return manifest;
}

export function readInk({ format }: Pick<InkDigest, 'format'>, json: string): Ink {
  refuseExcess('The file with a page’s markings', contentExcess(json, INK_LIMITS));
  const ink = readFormat(INK_FORMAT, format, parseJson(json));
  if (!ink) throw new Problem('unreadable', 'Some of its markings are not valid.');
  return ink;
}

/** Names a file or a sheet's ink for the user, by the song that it belongs to. */
export function describeContent({ songs, files, ink }: Manifest, sha256: string): string {
  const name = files.find((file) => file.sha256 === sha256)?.name;
  const sheet = ink.find((file) => file.sha256 === sha256)?.sheet;
  const song = songs.find(
    (s) => filesOf(s).includes(name ?? '') || sheetsOf(s).some(({ id }) => id === sheet),
  );
  return `The file with the ${name ? 'music' : 'markings'} of “${song?.title ?? ''}”`;
}
