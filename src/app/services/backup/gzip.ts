import { checkManifestSize } from '../../models/bundle/manifest';
import type { FileToSend } from '../account/uploads';
import { digestOf } from '../storage/sha256';

export async function gzipped(text: string): Promise<FileToSend> {
  const packed = new Blob([text]).stream().pipeThrough(new CompressionStream('gzip'));
  const data = await new Response(packed).blob();
  return { key: (await digestOf(data)).sha256, size: data.size, read: () => Promise.resolve(data) };
}

/** It fails if the file is damaged, or unpacks to more than a manifest may hold. */
export function gunzipped(file: Blob): Promise<string> {
  let bytes = 0;
  const limited = new TransformStream<Uint8Array, Uint8Array>({
    transform(piece, next) {
      checkManifestSize((bytes += piece.length));
      next.enqueue(piece);
    },
  });
  const unpacked = file.stream().pipeThrough(new DecompressionStream('gzip'));
  return new Response(unpacked.pipeThrough(limited)).text();
}
