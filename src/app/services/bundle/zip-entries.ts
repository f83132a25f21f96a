// Reads any zip by range, and names what is wrong with it.
import { crc32 } from 'hash-wasm';
import { unreadable } from '../../models/import/import-rules';
import { countOf } from '../../models/phrases';
import { asProblem, messageOf } from '../../models/problem';
import type { Bytes, RangedFile, ReadFile } from '../storage/ranged-file';
import { WHOLE_HASH_BYTES } from '../storage/sha256';
import {
  BlobWriter,
  ERR_ENCRYPTED,
  ERR_UNSUPPORTED_COMPRESSION,
  type FileEntry,
  Reader,
  STORED,
  Uint8ArrayWriter,
  ZipReader,
} from './zip';

const CHECKS = { checkCrc32: true, checkOverlappingEntry: true };

/** Each read of a file is a round trip, so one serves a whole header, or those of several charts. */
const WINDOW_BYTES = 32 * 1024;
const WINDOWS = 16;

class RangeReader extends Reader<RangedFile> {
  private windows: { start: number; bytes: Promise<Uint8Array> }[] = [];

  constructor(private readonly file: RangedFile) {
    super(file);
    this.size = file.size;
  }

  override async readUint8Array(offset: number, length: number): Promise<Uint8Array> {
    if (length > WINDOW_BYTES) return this.read(offset, length);
    let window = this.windows.find(
      ({ start }) => start <= offset && offset + length <= start + WINDOW_BYTES,
    );
    if (!window) {
      window = { start: offset, bytes: this.read(offset, WINDOW_BYTES) };
      this.windows = [window, ...this.windows.slice(0, WINDOWS - 1)];
    }
    const from = offset - window.start;
    return (await window.bytes).slice(from, from + length);
  }

  private async read(offset: number, length: number): Promise<Uint8Array> {
    try {
      return await this.file.read(offset, Math.min(offset + length, this.size));
    } catch (error) {
      throw asProblem(error, 'unreadable', 'It could not be read. Copy it to this device first.');
    }
  }
}

/** zip.js stops an entry that unpacks past its stated size, which callers have checked. */
async function unpacking<T>(entry: FileEntry, unpack: () => Promise<T>): Promise<T> {
  try {
    return await unpack();
  } catch (error) {
    if (messageOf(error) === ERR_ENCRYPTED) throw unreadable('It is protected by a password.');
    if (messageOf(error) === ERR_UNSUPPORTED_COMPRESSION) {
      throw unreadable('It is compressed in an unusual way. Zip it again, without compression.');
    }
    throw asProblem(error, 'unreadable', `“${entry.filename}” in it is damaged or was altered.`);
  }
}

/** An entry that is not compressed is only a part of the zip, and needs no unpacking. */
function isPart({ compressionMethod, encrypted, compressedSize, uncompressedSize }: FileEntry) {
  return compressionMethod === STORED && !encrypted && compressedSize === uncompressedSize;
}

/** The entries whose headers have passed zip.js's checks, and so need not be read again. */
const located = new WeakSet<FileEntry>();

async function partOf(zip: RangedFile, entry: FileEntry, signal?: AbortSignal): Promise<Blob> {
  if (!located.has(entry)) {
    await entry.getData(new WritableStream(), { checkOverlappingEntryOnly: true, signal });
    located.add(entry);
  }
  const start = entry.localDirectory?.dataOffset ?? 0;
  // Given a slice of a file, WebKit's IndexedDB stores the whole file. This Blob is no slice.
  return new Response(await zip.slice(start, start + entry.uncompressedSize)).blob();
}

function streamed(entry: FileEntry, signal?: AbortSignal): Promise<Blob> {
  return entry.getData<Blob>(new BlobWriter(), { ...CHECKS, signal });
}

/** For a caller that checks the content against a hash of its own. The CRC may go unchecked. */
export function unpackUnchecked(zip: RangedFile, entry: FileEntry, signal: AbortSignal) {
  return unpacking(entry, () =>
    isPart(entry) ? partOf(zip, entry, signal) : streamed(entry, signal),
  );
}

/** An entry's content, checked against its CRC. Unless it is large, its bytes come with it. */
export function unpack(zip: RangedFile, entry: FileEntry): Promise<ReadFile> {
  return unpacking(entry, async () => {
    if (entry.uncompressedSize > WHOLE_HASH_BYTES) return { data: await streamed(entry) };
    if (!isPart(entry)) {
      const bytes = await entry.getData<Bytes>(new Uint8ArrayWriter(), CHECKS);
      return { data: new Blob([bytes]), bytes };
    }
    const data = await partOf(zip, entry);
    const bytes = new Uint8Array(await data.arrayBuffer());
    if (parseInt(await crc32(bytes), 16) !== entry.crc32) throw new Error('The CRC differs.');
    return { data, bytes };
  });
}

/** Hands over an entry's text piece by piece. If `take` throws, the rest is not unpacked. */
export async function unpackText(entry: FileEntry, take: (piece: string) => void): Promise<void> {
  const decoder = new TextDecoder();
  const { readable, writable } = new TransformStream<Uint8Array, Uint8Array>();
  const write = (bytes: Uint8Array) => take(decoder.decode(bytes, { stream: true }));
  // zip.js reports an error of its own for a stream that fails, so `take` is kept apart from it.
  const taking = readable.pipeTo(new WritableStream({ write }));
  await unpacking(entry, () => Promise.all([taking, entry.getData(writable, CHECKS)]));
  take(decoder.decode());
}

/** The files in a zip. It stops reading their list once that has more than `most` entries. */
export async function zipEntries(file: RangedFile, most = Infinity): Promise<FileEntry[]> {
  const files: FileEntry[] = [];
  let count = 0;
  try {
    // No name is ever used as a path, so none needs to be refused as an unsafe one.
    const zip = new ZipReader(new RangeReader(file), { filenameValidation: 'tolerant' });
    for await (const entry of zip.getEntriesGenerator()) {
      if (++count > most) {
        throw unreadable(`It holds more than ${countOf(most, 'file')}. Zip them in several parts.`);
      }
      if (!entry.directory) files.push(entry);
    }
    return files;
  } catch (error) {
    const advice = 'It is cut short or damaged. Copy it again, or export it again.';
    throw asProblem(error, 'unreadable', advice);
  }
}
