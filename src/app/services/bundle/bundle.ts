import type { Manifest } from '../../models/bundle/manifest';
import type { Digest } from '../../models/library/digest';

/** A manifest and its files, wherever they are: in the library, in a zip or on the server. */
export interface Bundle {
  /** From the writer, or else from `readManifest`. */
  readonly manifest: Manifest;
  /** An install reads and checks all its files, even those that the device has already. */
  readonly checkWhole?: boolean;
  /** An install that stops keeps the files that it has verified, for the next attempt. */
  readonly resumable?: boolean;
  /** One of the files that the manifest lists, or null if it is missing. */
  read(
    content: Digest,
    signal: AbortSignal,
    onProgress?: (bytes: number) => void,
  ): Promise<Blob | null>;
}
