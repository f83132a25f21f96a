import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { connect } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll } from 'vitest';

export const SECRET = 'not for the web';

/** A small app for the tests of one file, with files in and beside it that must not be served. */
export function wwwForFile() {
  const folder = mkdtempSync(join(tmpdir(), 'setlist-www-'));
  afterAll(() => rmSync(folder, { recursive: true }));
  mkdirSync(join(folder, 'www/icons'), { recursive: true });
  for (const [name, content] of Object.entries({
    'www/index.html': '<script>start()</script><script src="main.js"></script>',
    'www/main.js': 'start();',
    'www/worker-ABCD1234.js': '',
    'www/large.wasm': Buffer.alloc(16_000_000),
    'www/.hidden': SECRET,
    'www-beside': SECRET,
  })) {
    writeFileSync(join(folder, name), content);
  }
  return join(folder, 'www');
}

/**
 * Sends bytes to a server under test as they are, and gives all that it answers. With `leave`,
 * the caller hangs up once it has 'sent' them, or has been 'answered' with the first bytes.
 */
export function sendRaw(url, bytes, leave?) {
  const socket = connect(Number(new URL(url).port), '127.0.0.1');
  let reply = '';
  socket.write(bytes, () => leave === 'sent' && socket.destroy());
  socket.on('data', (chunk) => {
    reply += chunk.toString('latin1', 0, 10_000);
    if (leave === 'answered') socket.destroy();
  });
  return new Promise((resolve) => socket.on('error', () => {}).on('close', () => resolve(reply)));
}
