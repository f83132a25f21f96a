// RUNS sets how many altered requests each route gets, and SEED chooses others.
import { randomBytes } from 'node:crypto';
import { existsSync, readdirSync, readlinkSync } from 'node:fs';
import * as fc from 'fast-check';
import { beforeAll, expect, test } from 'vitest';
import { backendForFile, backUp, eventually, MB, outcome, send, upload } from './support/api.ts';
import { routesOf } from './support/routes.ts';
import { SECRET, sendRaw, wwwForFile } from './support/www.ts';

const RUNS = { numRuns: Number(process.env.RUNS ?? 50), seed: Number(process.env.SEED ?? 1) };
const RATES = { SETLIST_LOOKUPS_PER_HOUR: '1000000', SETLIST_SENDS_PER_HOUR: '1000000' };
const backend = backendForFile({ processes: 1, settings: { ...RATES, SETLIST_WWW: wwwForFile() } });
const APP = [
  '/',
  '/index.html',
  '/main.js',
  '/large.wasm',
  '/delete-account.html',
  '/openapi.json',
];

const ODD_TEXT = [
  '',
  '\0',
  '%',
  '%00',
  '..',
  '/../www-beside',
  '%2e%2e%2f',
  '\\',
  '//',
  '?',
  '#',
  '\ud800',
  'é',
  "'",
];
const oddText = fc.oneof(fc.constantFrom(...ODD_TEXT, 'x'.repeat(9000)), fc.string());
const oddHeader = fc.oneof(
  fc.constantFrom(
    ...['bytes=5-1', 'bytes=-0', 'bytes=99999999999-', 'bytes=0-0,2-1'].map((v) => ['range', v]),
    ['expect', '100-continue'],
    ['content-encoding', 'gzip'],
    ['content-type', 'multipart/form-data'],
    ['origin', 'https://localhost'],
    ['upgrade', 'websocket'],
  ),
  fc.tuple(
    fc.constantFrom(
      ...['host', 'range', 'if-none-match', 'authorization', 'content-type', 'idempotency-key'],
      ...['x-forwarded-for', 'origin', 'access-control-request-headers'],
    ),
    oddText,
  ),
);
const seldom = (arbitrary) => fc.option(arbitrary, { nil: undefined, freq: 2 });
const alteration = fc.record({
  method: fc.constantFrom(...Array(12).fill(undefined), 'HEAD', 'OPTIONS', 'TRACE', 'POST'),
  suffix: fc.oneof({ weight: 3, arbitrary: fc.constant('') }, { weight: 1, arbitrary: oddText }),
  headers: fc.array(oddHeader, { maxLength: 2 }),
  field: seldom(fc.tuple(fc.nat(), fc.oneof(oddText, fc.array(oddText), fc.jsonValue()))),
  cutBodyAt: fc.oneof(
    { weight: 5, arbitrary: fc.constant(undefined) },
    { weight: 1, arbitrary: fc.nat(80) },
  ),
  copies: fc.constantFrom(1, 1, 3),
  leave: fc.constantFrom(undefined, undefined, 'sent', 'answered'),
});

function bodyOf({ body }, { field, cutBodyAt }) {
  if (Buffer.isBuffer(body)) return body;
  const names = Object.keys(body ?? {});
  const value = field ? { ...body, [names[field[0] % names.length]]: field[1] } : body;
  return Buffer.from(JSON.stringify(value) ?? '').subarray(0, cutBodyAt);
}

/** The copies are pipelined. A caller who leaves at once may also leave a body unfinished. */
function requestBytes(route, token, change) {
  const body = bodyOf(route, change);
  const unfinished = change.leave === 'sent' && change.cutBodyAt !== undefined;
  const one = (connection) => {
    const headers = {
      host: 'localhost',
      authorization: `Bearer ${token}`,
      'content-type': 'application/json',
      'content-length': body.length + (unfinished ? 9 : 0),
      connection,
      ...Object.fromEntries(change.headers),
    };
    const lines = Object.entries(headers).map(([name, value]) => `${name}: ${value}\r\n`);
    const start = `${change.method ?? route.method} ${route.path}${change.suffix} HTTP/1.1\r\n`;
    return Buffer.concat([Buffer.from(`${start}${lines.join('')}\r\n`), body]);
  };
  return Buffer.concat([...Array(change.copies - 1).fill(one('keep-alive')), one('close')]);
}

/** What the server has open, apart from its pooled connections to PostgreSQL and S3. */
function openFiles() {
  const folder = `/proc/${backend.servers[0].pid}/fd`;
  const links = readdirSync(folder).map((fd) => readlinkSync(`${folder}/${fd}`));
  return links.filter((link) => !(backend.settings.SETLIST_S3_URL && link.startsWith('socket:')));
}

let user, routes;
beforeAll(async () => {
  user = await backend.account();
  const key = await upload(user, randomBytes(16 * MB));
  const share = await send(user, user, { fileKeys: [key] });
  const backup = await backUp(user, [key]);
  const api = await routesOf(backend, { owner: user, recipient: user, key, share, backup });
  routes = [...APP.map((path) => ({ name: path, method: 'GET', path })), ...api];
});

test.runIf(existsSync('/proc/self/fd'))(
  'every route answers altered requests, and cancelled ones leave no file open',
  { timeout: 600_000 },
  async () => {
    const before = openFiles().length;
    for (const route of routes) {
      const endsSession = /signout|DELETE \/me$/.test(route.name);
      const { sessionToken } = endsSession ? await backend.account() : user;
      const property = fc.asyncProperty(alteration, async (change) => {
        const bytes = requestBytes(route, sessionToken, change);
        const reply = await sendRaw(backend.url, bytes, change.leave);
        if (!change.leave) expect(reply, route.name).toMatch(/^HTTP\/1.1 [1-4]\d\d/);
        expect(reply).not.toContain(SECRET);
      });
      await fc.assert(property, { ...RUNS, seed: RUNS.seed + routes.indexOf(route) });
    }
    expect(await outcome(backend.call('', 'GET', '/health'))).toBe(200);
    // The test's own keep-alive connections may add a few.
    await eventually(() => openFiles().length).toBeLessThanOrEqual(before + 2);
    expect(backend.log.filter((line) => line.includes('"error":"internal"'))).toEqual([]);
  },
);
