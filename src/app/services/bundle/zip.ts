// The only file that imports zip.js. Files are stored as they are, and deflated ones are unpacked by
// the browser's own streams, so it needs none of its workers or codecs.
import { configure } from '@zip.js/zip.js/lib/zip-core.js';

export {
  BlobReader,
  BlobWriter,
  ERR_ENCRYPTED,
  ERR_UNSUPPORTED_COMPRESSION,
  type FileEntry,
  Reader,
  Uint8ArrayWriter,
  ZipReader,
  ZipWriter,
} from '@zip.js/zip.js/lib/zip-core.js';

/** The compression method of a file that is not compressed. */
export const STORED = 0;

configure({ useWebWorkers: false, chunkSize: 256 * 1024 });
