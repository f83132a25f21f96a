// Goes through chosen files, and the zips among them, and tells what each is.
import { isManifestName } from '../../models/bundle/archive-names';
import { checkFileSize, unreadable } from '../../models/import/import-rules';
import type { Remark } from '../../models/import/remark';
import type { Song } from '../../models/library/song';
import {
  HEAD_BYTES,
  kindOf,
  refuseDocuments,
  ZipAllowance,
} from '../../models/other-apps/file-kind';
import { baseName, isHidden, partsOf } from '../../models/other-apps/file-names';
import { type Found, MOST } from '../../models/other-apps/found';
import { asProblem } from '../../models/problem';
import { readArchive } from '../bundle/archive-reader';
import type { Bundle } from '../bundle/bundle';
import type { FileEntry } from '../bundle/zip';
import { unpack, zipEntries } from '../bundle/zip-entries';
import type { ChosenFile } from '../import/chosen-file';
import { rangesOfChosen } from '../import/chosen-ranges';
import { type Bytes, type RangedFile, rangesOf, type ReadFile } from '../storage/ranged-file';
import type { Job } from '../tasks/job';
import { readAhead } from '../tasks/read-ahead';
import { readRecords } from './records-file';

/** A chosen file or a zip's entry. Its name begins with its folders. It can be read many times. */
export type Source = Omit<ChosenFile, 'release' | 'bytes'> & {
  /** Only an entry has it. */
  readonly unpack?: () => Promise<ReadFile>;
};

/** A PDF, a photo or a chart. Only `source` does not hold on to what has been unpacked. */
export interface MusicFile {
  readonly kind: Song['kind'];
  readonly source: Source;
  readonly data: () => Promise<Blob>;
  readonly bytes?: Bytes;
}

export type Content =
  | { readonly music: MusicFile }
  /** A file of records, whose songs' files and sets' songs are among the other chosen files. */
  | { readonly found: Found; readonly path: string }
  /** A backup or an archived set, which is complete in itself. */
  | { readonly archive: Found; readonly attachments: readonly Source[] }
  | { readonly bundle: Bundle }
  | { readonly refused: Remark };

interface Inside {
  readonly allowance: ZipAllowance;
  readonly depth: number;
}

/** The size to assume for a file that may be large, so that none is read beside it. */
export const READ_ALONE = 2 ** 30;
const FILES_AHEAD = 16;
/** A mailed zip may hold a backup, which is a zip itself. Nothing needs to lie deeper. */
const MAX_DEPTH = 2;
const BACKUPS = { 'onsong.sqlite3': 'onSong', 'datafile.txt': 'songbookPro' } as const;

export async function opened(source: Source) {
  // An entry is unpacked whole, so it may be no larger than the largest music.
  if (source.unpack) checkFileSize('pdf', source.size ?? 0);
  const entry = await source.unpack?.();
  const [file, bytes] = [entry ? rangesOf(entry.data) : await rangesOfChosen(source), entry?.bytes];
  const head =
    bytes?.subarray(0, HEAD_BYTES) ?? (await file.read(0, Math.min(HEAD_BYTES, file.size)));
  const data = async () => entry?.data ?? (source.uri ? source.read() : file.slice(0, file.size));
  return { kind: kindOf(head, source.name), file, data, bytes };
}

/** Why a file cannot come. Cancelling is no such reason, and passes through. */
export function remarkOn(name: string, error: unknown, job: Job): Remark {
  job.signal.throwIfAborted();
  return { name, text: asProblem(error, 'unreadable', 'It could not be read.').message };
}

/** The job of one of `count` equal steps. */
export function stepOf(job: Job, index: number, count: number): Job {
  return {
    signal: job.signal,
    progress: (done, total) => job.progress(index + done / total, count),
  };
}

async function* contentsOfZip(
  { name }: Source,
  file: RangedFile,
  job: Job,
  { allowance, depth }: Inside = { allowance: new ZipAllowance(file.size), depth: 0 },
): AsyncGenerator<Content> {
  if (depth === MAX_DEPTH) throw unreadable('It is a zip in a zip in a zip. Unpack it first.');
  const entries = await zipEntries(file, MOST.files);
  if (entries.some(({ filename }) => isManifestName(filename))) {
    yield { bundle: await readArchive(file) };
    return;
  }
  refuseDocuments(entries);
  allowance.take(entries);
  const sourceOf = (entry: FileEntry) => ({
    name: [...partsOf(name).slice(0, -1), ...partsOf(entry.filename)].join('/'),
    size: entry.uncompressedSize,
    unpack: () => unpack(file, entry),
    read: async () => (await unpack(file, entry)).data,
  });
  const sources = entries.map(sourceOf).filter((source) => !isHidden(source.name));
  if (sources.length === 0) throw unreadable('It is a zip with no files in it.');
  let loose = sources;
  for (const [listName, kind] of Object.entries(BACKUPS)) {
    const list = loose.find((source) => baseName(source.name).toLowerCase() === listName);
    if (!list) continue;
    // A backup is its list and all that lies in the list's folder, which is usually the whole zip.
    const folder = list.name.slice(0, -listName.length);
    const attachments = loose.filter((source) => source.name.startsWith(folder));
    loose = loose.filter((source) => !source.name.startsWith(folder));
    yield { archive: await readRecords(kind, name, list.size, list.read), attachments };
  }
  for await (const [content] of contentsOf(loose, job, { allowance, depth: depth + 1 }))
    yield content;
}

/** Gives each content with the job for its share of the progress. One bad file stops no other. */
export async function* contentsOf(
  sources: readonly Source[],
  job: Job,
  inside?: Inside,
): AsyncGenerator<[Content, Job]> {
  const queue = sources
    .filter(({ name }) => !isHidden(name))
    .map((source, index) => ({ source, index, size: source.size ?? READ_ALONE }));
  const open = ({ source }: { source: Source }) =>
    opened(source).catch((error: unknown) => ({ error }));
  for await (const [{ source, index }, result] of readAhead(queue, FILES_AHEAD, open)) {
    job.signal.throwIfAborted();
    job.progress(index, queue.length);
    const step = stepOf(job, index, queue.length);
    try {
      if ('error' in result) throw result.error;
      const { kind, file, data, bytes } = result;
      if (kind === 'zip') {
        for await (const content of contentsOfZip(source, file, step, inside))
          yield [content, step];
      } else if (kind === 'xml' || kind === 'table' || kind === 'plist') {
        const found = await readRecords(kind, baseName(source.name), file.size, data);
        yield [
          kind === 'plist' ? { archive: found, attachments: [] } : { found, path: source.name },
          step,
        ];
      } else {
        yield [{ music: { kind, source: { ...source, size: file.size }, data, bytes } }, step];
      }
    } catch (error) {
      yield [{ refused: remarkOn(source.name, error, job) }, step];
    }
  }
}
