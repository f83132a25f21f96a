import type { ServerResponse } from 'node:http';
import { finished, type Readable } from 'node:stream';

/**
 * Sends a reply's body, and closes `bytes` however that ends. A failure to read cuts the reply short.
 * `pipeline` would leave `bytes` open if the caller had left before this call.
 */
export function sendStream(bytes: Readable, response: ServerResponse): void {
  bytes.on('error', () => response.destroy());
  finished(bytes.pipe(response), () => bytes.destroy());
}
