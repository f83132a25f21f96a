import { eachPiece } from './pieces';
import type { Bytes } from './ranged-file';

/** Web Crypto is the fastest, but takes a file whole. Anything larger is hashed piece by piece. */
export const WHOLE_HASH_BYTES = 32 * 1024 * 1024;

export async function sha256(bytes: BufferSource): Promise<string> {
  const digest = new Uint8Array(await crypto.subtle.digest('SHA-256', bytes));
  return Array.from(digest, (byte) => byte.toString(16).padStart(2, '0')).join('');
}

export async function digestOf(file: Blob | Bytes): Promise<{ sha256: string; size: number }> {
  if (ArrayBuffer.isView(file)) return { sha256: await sha256(file), size: file.length };
  const { size } = file;
  if (size <= WHOLE_HASH_BYTES) return { sha256: await sha256(await file.arrayBuffer()), size };
  const hash = await (await import('./piecewise-hash')).createSHA256();
  await eachPiece(file, (piece) => hash.update(piece));
  return { sha256: hash.digest(), size };
}
