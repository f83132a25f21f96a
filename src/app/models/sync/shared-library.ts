// The library as an account's devices share it. It is an ordinary Library in which every file and
// every sheet's ink is named by its SHA-256, so that equal music looks the same on every device.
import * as v from 'valibot';
import { sameValue } from '../fields';
import { currentFormat, parseJson, refuseNewer, schemaFrom } from '../format';
import { DigestSchema } from '../library/digest';
import { EMPTY_LIBRARY, type Library, LIBRARY_FORMAT } from '../library/library';
import { filesOf, sheetsOf, type Song } from '../library/song';
import { Problem } from '../problem';

export const FORMAT = currentFormat(LIBRARY_FORMAT);
/** The records are spread over this many parts, so that a small change sends only one of them. */
const PARTS = 32;

const Key = DigestSchema.entries.sha256;

/** The size of each file, by its SHA-256. */
export type Sizes = Readonly<Record<string, number>>;

const RootSchema = v.object({
  format: v.number(),
  /** For each device, its latest change that this version includes: its number, and a random id. */
  latest: v.record(v.string(), v.object({ count: v.number(), stamp: v.string() })),
  parts: v.pipe(v.array(Key), v.length(PARTS)),
});
export type Root = v.InferOutput<typeof RootSchema>;

export interface Part extends Library {
  readonly sizes: Sizes;
}

/** One version of the shared library. `key` is its root's. */
export interface Version {
  readonly key: string;
  readonly root: Root;
  readonly parts: readonly Part[];
}

export function contentName(sha256: string, name: string): string {
  return sha256 + name.slice(name.lastIndexOf('.'));
}

export function keyOf(contentName: string): string {
  return contentName.replace(/\.\w+$/, '');
}

/** The SHA-256 of each of a shared song's files, its ink included. */
export function keysOf(song: Song): string[] {
  return [...filesOf(song).map(keyOf), ...sheetsOf(song).flatMap(({ ink }) => ink ?? [])];
}

/** All that the server must keep for a version, besides its root. */
export function filesOfVersion({ root, parts }: Version): Set<string> {
  return new Set([...root.parts, ...parts.flatMap(({ sizes }) => Object.keys(sizes))]);
}

function partOf(id: string): number {
  let sum = 0;
  for (let i = 0; i < id.length; i++) sum += id.charCodeAt(i);
  return sum % PARTS;
}

/** A record's part depends on its id alone. Each part is in the order of the ids. */
export function inParts({ songs, gigs }: Library): Library[] {
  const spread = <T extends { id: string }>(records: readonly T[]) => {
    const groups = Map.groupBy(records, ({ id }) => partOf(id));
    return (part: number) => groups.get(part)?.sort((a, b) => (a.id < b.id ? -1 : 1)) ?? [];
  };
  const [songsIn, gigsIn] = [spread(songs), spread(gigs)];
  return Array.from({ length: PARTS }, (_, part) => ({ songs: songsIn(part), gigs: gigsIn(part) }));
}

export function joined(parts: readonly Library[]): Library {
  return { songs: parts.flatMap(({ songs }) => songs), gigs: parts.flatMap(({ gigs }) => gigs) };
}

/** With no version, the parts of an empty library. */
export function partsOf(version: Version | null): readonly Part[] {
  return version?.parts ?? inParts(EMPTY_LIBRARY).map((part) => ({ ...part, sizes: {} }));
}

export function differs(library: Library, version: Version | null): boolean {
  const parts = partsOf(version).map(({ songs, gigs }) => ({ songs, gigs }));
  return !sameValue(inParts(library), parts);
}

/** Whether `later` grew out of `earlier`. It has not if the server was put back to an old copy. */
export function descendsFrom(later: Root, earlier: Root): boolean {
  return Object.entries(earlier.latest).every(
    ([id, { count }]) => (later.latest[id]?.count ?? 0) >= count,
  );
}

export function damagedOnServer(cause?: unknown): Problem {
  const message =
    'A part of the library is missing in the cloud. Open the app on your other device.';
  return new Problem('unreadable', message, { cause });
}

function read<T>(schema: v.GenericSchema<unknown, T>, json: unknown): T {
  const { success, output, issues } = v.safeParse(schema, json, { abortEarly: true });
  if (!success) throw damagedOnServer(issues);
  return output;
}

export function readRoot(text: string): Root {
  const json = parseJson(text);
  refuseNewer(json, FORMAT);
  return read(RootSchema, json);
}

export function readPart({ format }: Root, text: string): Part {
  const json = parseJson(text);
  const { songs, gigs } = read(schemaFrom(LIBRARY_FORMAT, format), json);
  return {
    songs,
    gigs,
    ...read(v.object({ sizes: v.record(Key, DigestSchema.entries.size) }), json),
  };
}
