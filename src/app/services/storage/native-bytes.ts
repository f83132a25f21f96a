// Bytes cross to and from the native side as base64, so a large file goes in pieces.
import { Capacitor } from '@capacitor/core';
import { Filesystem, type StatOptions } from '@capacitor/filesystem';
import { type RangedFile, rangedFile, rangesOf } from './ranged-file';

const WRITE_BYTES = 3 * 1024 * 1024;
/** Android's plugin joins what it reads 8 kB at a time, at a cost that grows with the square. */
const READ_BYTES = 512 * 1024;
const MOST_OFFSET = 2 ** 31 - 1;

function toBase64(blob: Blob): Promise<string> {
  return new Promise((resolve, reject) => {
    const reader = new FileReader();
    reader.onload = () => resolve((reader.result as string).split(',')[1] ?? '');
    reader.onerror = () =>
      reject(new Error('The data could not be read.', { cause: reader.error }));
    reader.readAsDataURL(blob);
  });
}

/** Gives the number of bytes written. */
export async function writeNatively(
  file: StatOptions,
  parts: Iterable<BlobPart[]> | AsyncIterable<BlobPart[]>,
): Promise<number> {
  let size = 0;
  for await (const run of parts) {
    const part = new Blob(run);
    for (let start = 0; start === 0 || start < part.size; start += WRITE_BYTES) {
      const data = await toBase64(part.slice(start, start + WRITE_BYTES));
      if (size + start === 0) await Filesystem.writeFile({ ...file, data, recursive: true });
      else await Filesystem.appendFile({ ...file, data });
    }
    size += part.size;
  }
  return size;
}

/** Opens a file that the app or one of its plugins holds on the phone. */
export async function openNativeFile(uri: string): Promise<Response> {
  const response = await fetch(Capacitor.convertFileSrc(uri), { cache: 'no-store' });
  if (response.status >= 400) throw new Error(`The file could not be opened (${response.status}).`);
  return response;
}

export async function readNativeFile(uri: string): Promise<Blob> {
  return (await openNativeFile(uri)).blob();
}

async function readPieces(file: StatOptions, begin: number, end: number): Promise<Blob> {
  const pieces: Blob[] = [];
  for (let offset = begin; offset < end; offset += READ_BYTES) {
    const length = Math.min(READ_BYTES, end - offset);
    const { data } = await Filesystem.readFile({ ...file, offset, length });
    pieces.push(await (await fetch(`data:;base64,${data as string}`)).blob());
  }
  return new Blob(pieces);
}

/** Reads a file from its start to its end. A size of 0 or less is unknown. */
type ReadThrough = (uri: string, size: number) => Promise<RangedFile>;

/**
 * Without a directory, the path is a URI, such as a picker gives. `readThrough`, by default into one
 * Blob, serves where Android's plugin cannot read a part: before Android 14, which has no
 * `skipNBytes` for it to call; past 2 GB, where it takes the offset for 0; and if the file's
 * provider gives no size.
 */
export async function nativeRanges(
  file: StatOptions,
  readThrough: ReadThrough = (uri) => readNativeFile(uri).then(rangesOf),
): Promise<RangedFile> {
  const { size, uri } = await Filesystem.stat(file);
  if (Capacitor.getPlatform() !== 'android') {
    return rangedFile(size, (begin, end) => readPieces(file, begin, end));
  }
  if (size <= 0) return readThrough(uri, size);
  let copy: Promise<RangedFile> | undefined;
  const fromCopy = async (begin: number, end: number) =>
    (await (copy ??= readThrough(uri, size))).slice(begin, end);
  return rangedFile(size, (begin, end) =>
    copy || end > MOST_OFFSET
      ? fromCopy(begin, end)
      : readPieces(file, begin, end).catch(() => fromCopy(begin, end)),
  );
}
