// Reads any zip by range, and names what is wrong with it.
import { unreadable } from '../../models/import/import-rules';
import { countOf } from '../../models/phrases';
import { asProblem, messageOf } from '../../models/problem';
import type { RangedFile } from '../storage/ranged-file';
import {
  BlobWriter,
  ERR_ENCRYPTED,
  ERR_UNSUPPORTED_COMPRESSION,
  type FileEntry,
  Reader,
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
export async function unpacking<T>(entry: FileEntry, unpack: () => Promise<T>): Promise<T> {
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

/** An entry's content, checked against its CRC. */
export function unpack(entry: FileEntry, signal?: AbortSignal): Promise<Blob> {
  return unpacking(entry, () => entry.getData<Blob>(new BlobWriter(), { ...CHECKS, signal }));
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
