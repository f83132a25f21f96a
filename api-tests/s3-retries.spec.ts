// SeaweedFS never gives S3's routine errors, so these run on a bucket of the test's own.
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { buffer } from 'node:stream/consumers';
import { afterAll, expect, test } from 'vitest';
import { backendForFile, eventually, fetchFile, keyOf, MB, ok, upload } from './support/api.ts';

const objects = new Map();
/** What the next requests get: a status, or 'reset'. */
let faults = [];

const bucket = createServer(async (request, response) => {
  const fault = faults.shift();
  if (fault === 'reset') return request.socket.resetAndDestroy();
  if (fault) return response.writeHead(fault).end('<Error><Code>SlowDown</Code></Error>');
  if (request.method === 'PUT') objects.set(request.url, await buffer(request));
  response.end(request.method === 'GET' ? objects.get(request.url) : undefined);
}).listen(0, '127.0.0.1');
await once(bucket, 'listening');
afterAll(() => bucket.close().closeAllConnections());

const backend = backendForFile({
  settings: {
    SETLIST_S3_URL: `http://127.0.0.1:${bucket.address().port}/bucket`,
    SETLIST_S3_ACCESS_KEY_ID: 'id',
    SETLIST_S3_SECRET_ACCESS_KEY: 'secret',
  },
});

test.each([100, 9 * MB + 1])('passing errors are retried, with %i bytes', async (size) => {
  const [user, bytes] = [await backend.account(), randomBytes(size)];
  faults = [500, 'reset', 503];
  const key = await upload(user, bytes);
  faults = [503, 429, 500];
  expect(keyOf(await ok(user.call('GET', `/files/${key}`)))).toBe(keyOf(bytes));
});

test.each([
  [503, 4],
  [403, 1],
])('a lasting %i is tried %i times, and logged with its code', async (status, tries) => {
  const user = await backend.account();
  const key = await upload(user);
  faults = Array(9).fill(status);
  expect([await fetchFile(user, key), 9 - faults.length]).toEqual(['503 unavailable', tries]);
  faults = [];
  await eventually(() => backend.log.join()).toContain(`answered ${status} SlowDown`);
});
