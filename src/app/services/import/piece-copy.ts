// A chosen file that Android cannot read by range. One Blob of it could not be larger than about 6%
// of the disk, so it is streamed once into cache files, each of which is small enough to read whole.
import { asProblem } from '../../models/problem';
import { PIECES_FOLDER } from '../storage/leftovers';
import { openNativeFile, readNativeFile } from '../storage/native-bytes';
import { PhoneDisk } from '../storage/phone-disk';
import { type RangedFile, rangedFile, rangesOf } from '../storage/ranged-file';
import { noteFailure } from '../tasks/best-effort';

const PIECE_BYTES = 12 * 1024 * 1024;
/** A zip is read in order, a few entries at a time. */
const PIECES_HELD = 3;
const NO_ROOM =
  'There is no room to unpack it. Free as much storage as the file takes, and try again.';

/** All but the last are `PIECE_BYTES` long. */
async function* piecesOf(body: ReadableStream<Uint8Array<ArrayBuffer>>): AsyncGenerator<Blob> {
  const reader = body.getReader();
  let [held, size]: [BlobPart[], number] = [[], 0];
  try {
    for (let next; !(next = await reader.read()).done;) {
      held.push(next.value);
      size += next.value.length;
      while (size >= PIECE_BYTES) {
        const all = new Blob(held);
        yield all.slice(0, PIECE_BYTES);
        [held, size] = [[await all.slice(PIECE_BYTES).arrayBuffer()], size - PIECE_BYTES];
      }
    }
    yield new Blob(held);
  } finally {
    reader.cancel().catch(noteFailure);
  }
}

class PieceCopy {
  private readonly cache = new PhoneDisk('CACHE');
  private readonly id = crypto.randomUUID();
  private readonly discarded = new AbortController();
  private readonly uris: string[] = [];
  private held: { index: number; data: Promise<Blob> }[] = [];

  readonly ranges: Promise<RangedFile>;

  constructor(uri: string, size: number) {
    this.ranges = this.copy(uri, size);
  }

  /** Stops the copying, if that is not over. */
  async discard(): Promise<void> {
    this.discarded.abort();
    await this.ranges.catch(noteFailure);
    await this.cache.empty(PIECES_FOLDER, ({ name }) => name.startsWith(this.id));
  }

  private async copy(uri: string, expected: number): Promise<RangedFile> {
    const { body } = await openNativeFile(uri);
    let size = 0;
    for await (const piece of body ? piecesOf(body) : []) {
      this.discarded.signal.throwIfAborted();
      const path = `${PIECES_FOLDER}/${this.id}-${this.uris.length}`;
      const stored = await this.cache.writeParts(path, [[piece]]).catch((error: unknown) => {
        throw asProblem(error, 'storage', NO_ROOM);
      });
      this.uris.push(stored);
      size += piece.size;
    }
    if (size < expected) throw new Error(`${size} of ${expected} bytes were read.`);
    return rangedFile(size, (begin, end) => this.slice(begin, end));
  }

  private async slice(begin: number, end: number): Promise<Blob> {
    const parts: ArrayBuffer[] = [];
    for (let index = Math.floor(begin / PIECE_BYTES); index * PIECE_BYTES < end; index++) {
      const start = index * PIECE_BYTES;
      const part = (await this.piece(index)).slice(Math.max(0, begin - start), end - start);
      // A slice would keep its whole piece alive.
      parts.push(await part.arrayBuffer());
    }
    return new Blob(parts);
  }

  private piece(index: number): Promise<Blob> {
    const piece = this.held.find((each) => each.index === index) ?? {
      index,
      data: readNativeFile(this.uris[index] ?? ''),
    };
    this.held = [piece, ...this.held.filter((each) => each !== piece)].slice(0, PIECES_HELD);
    return piece.data;
  }
}

/** By the chosen file's URI, since an import opens a file several times. */
const copies = new Map<string, PieceCopy>();

/** A size of 0 or less is unknown. A file that is known to be small needs no copy. */
export function copyInPieces(uri: string, size: number): Promise<RangedFile> {
  if (size > 0 && size <= PIECE_BYTES) return readNativeFile(uri).then(rangesOf);
  const copy = copies.get(uri) ?? new PieceCopy(uri, size);
  copies.set(uri, copy);
  return copy.ranges;
}

/** What this leaves behind, the next start clears. */
export async function discardPieces(uri: string): Promise<void> {
  const copy = copies.get(uri);
  copies.delete(uri);
  await copy?.discard().catch(noteFailure);
}
