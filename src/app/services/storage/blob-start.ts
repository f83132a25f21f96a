import { noteFailure, orElse } from '../tasks/best-effort';

/**
 * The first bytes of a stored Blob, or all that it has. It is not sliced: see "Stored
 * Blobs" in docs/developers/storage.md.
 */
export async function startOf(file: Blob, length: number): Promise<Uint8Array> {
  const reader = file.stream().getReader();
  const start: number[] = [];
  for (let next; start.length < length && !(next = await reader.read()).done;) {
    start.push(...next.value.subarray(0, length - start.length));
  }
  reader.cancel().catch(noteFailure);
  return Uint8Array.from(start);
}

/** A browser can keep a file's record and lose the bytes behind it. */
export function isIntact(file: Blob): Promise<boolean> {
  return startOf(file, 1).then(() => true, orElse(false));
}
