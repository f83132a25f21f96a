import { hash } from 'node:crypto';
import { expect, test } from 'vitest';
import { backendForFile } from './support/api.ts';
import { sendRaw, wwwForFile } from './support/www.ts';

const backend = backendForFile({ settings: { SETLIST_WWW: wwwForFile() } });
const get = (path, headers?) => backend.call('', 'GET', path, undefined, headers);

test.each([
  ['/', 'text/html', 'no-cache'],
  ['/main.js?v=1', 'text/javascript', 'no-cache'],
  ['/large.wasm', 'application/wasm', 'no-cache'],
  ['/worker-ABCD1234.js', 'text/javascript', 'max-age=31536000,immutable'],
])('%s is served as %s, and not again while it is unchanged', async (path, type, caching) => {
  const { status, headers } = await get(path);
  expect([status, Object.fromEntries(headers)]).toMatchObject([
    200,
    {
      'content-type': expect.stringContaining(type),
      'cache-control': caching,
      'x-content-type-options': 'nosniff',
      'content-security-policy': expect.stringContaining("frame-ancestors 'none'"),
    },
  ]);
  expect((await get(path, { 'if-none-match': headers.get('etag') })).status).toBe(304);
});

test("a page may run the build's scripts and its own inline one, and no others", async () => {
  const policy = (await get('/')).headers.get('content-security-policy').split('; ');
  const inline = hash('sha256', 'start()', 'base64');
  expect(policy).toContain(`script-src 'self' 'wasm-unsafe-eval' 'sha256-${inline}'`);
});

test('a page may load from, and send to, its own origin only', async () => {
  const policy = (await get('/')).headers.get('content-security-policy');
  expect(policy).toContain("default-src 'self' blob: data:;");
  expect(policy).not.toMatch(/connect-src|\*|https?:/);
});

test('a backwards range gives the whole file', async () => {
  const { status, body } = await get('/main.js', { range: 'bytes=5-1' });
  expect([status, String(body)]).toEqual([200, 'start();']);
});

test.each([
  '/../www-beside',
  '/%2e%2e%2fwww-beside',
  '../www-beside',
  '/.hidden',
  '/icons',
  '/%',
  '/%00',
])('%s is not served', async (path) => {
  const request = `GET ${path} HTTP/1.1\r\nhost: localhost\r\nconnection: close\r\n\r\n`;
  expect(await sendRaw(backend.url, request)).toMatch(/^HTTP\/1.1 40[04]/);
});
