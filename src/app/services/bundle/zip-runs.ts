import { transfer } from 'comlink';
import { freeNow, sendNowhere } from '../device/free-now';
import type { CheckedFile } from './checksums';
import { readAhead } from './read-ahead';
import { BlobReader, Reader, STORED, ZipWriter } from './zip';

/** The zip is handed on in runs of about this size. */
const RUN_BYTES = 8 * 1024 * 1024;
/** Enough that a row of small files keeps the other threads busy. */
const FILES_AHEAD = 64;
/** Smaller pieces include headers, which zip.js still needs. */
const MOVED_BYTES = 4096;

export type Run = Uint8Array<ArrayBuffer>[];

/** zip.js copies what it reads, so it needs no copy from its reader. */
class ViewReader extends Reader<Uint8Array> {
  constructor(private readonly bytes: Uint8Array) {
    super(bytes);
    this.size = bytes.length;
  }

  override readUint8Array(offset: number, length: number) {
    return Promise.resolve(this.bytes.subarray(offset, offset + length));
  }
}

/**
 * Writes a zip a run at a time, and makes the next while the last is being stored. `read` takes
 * an entry's index. PDFs and photos do not compress, so files are stored as they are.
 */
export async function zipRuns(
  entries: readonly { name: string; size: number }[],
  read: (index: number) => Promise<CheckedFile>,
  handOn: (run: Run) => Promise<void>,
): Promise<void> {
  let [run, bytes]: [Run, number] = [[], 0];
  let handing = Promise.resolve();
  const endRun = async () => {
    await handing;
    const moved = run.filter(({ length }) => length > MOVED_BYTES).map(({ buffer }) => buffer);
    handing = handOn(transfer(run, moved));
    [run, bytes] = [[], 0];
  };
  const sink = new WritableStream<Run[number]>({
    async write(chunk) {
      run.push(chunk);
      if ((bytes += chunk.length) >= RUN_BYTES) await endRun();
    },
  });
  const zip = new ZipWriter(sink, { compressionMethod: STORED, passThrough: true });
  const files = readAhead(entries, FILES_AHEAD, (_, index) => read(index));
  for await (const [{ name, size }, { data, crc32 }] of files) {
    const reader = data instanceof Blob ? new BlobReader(data) : new ViewReader(data);
    await zip.add(name, reader, { crc32, uncompressedSize: size });
    freeNow(data, sendNowhere);
  }
  await zip.close();
  await endRun();
  await handing;
}
