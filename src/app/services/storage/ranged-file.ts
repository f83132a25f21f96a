export type Bytes = Uint8Array<ArrayBuffer>;

/** Each read of a Blob is a round trip to another process, so bytes that are at hand go with it. */
export interface ReadFile {
  readonly data: Blob;
  readonly bytes?: Bytes;
}

/** A file of which only the parts that are asked for are read. `end` is never past its size. */
export interface RangedFile {
  readonly size: number;
  slice(begin: number, end: number): Promise<Blob>;
  read(begin: number, end: number): Promise<Bytes>;
}

export function rangedFile(size: number, slice: RangedFile['slice']): RangedFile {
  const read = async (begin: number, end: number) =>
    new Uint8Array(await (await slice(begin, end)).arrayBuffer());
  return { size, slice, read };
}

/** Each read gives a copy. */
export function rangesInMemory(bytes: Bytes): RangedFile {
  return {
    size: bytes.length,
    slice: (begin, end) => Promise.resolve(new Blob([bytes.subarray(begin, end)])),
    read: (begin, end) => Promise.resolve(bytes.slice(begin, end)),
  };
}

/** A slice has a type, because Chromium makes a second Blob of one without when a Response reads it. */
export function rangesOf(file: Blob): RangedFile {
  return rangedFile(file.size, (begin, end) =>
    Promise.resolve(file.slice(begin, end, 'application/octet-stream')),
  );
}
