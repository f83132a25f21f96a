import { expect, test } from 'vitest';
import { backendForFile, beginUpload, eventually, MB, me, ok, outcome } from './support/api.ts';
import { missing, refusal, send, shareBody, start, times } from './support/api.ts';

const backend = backendForFile();

function megabytes(count) {
  const chunk = Buffer.alloc(MB, ' ');
  return ReadableStream.from(Array(count).fill(chunk));
}

test('a file over 250 MB is refused before it is sent, or as it passes the limit', async () => {
  const user = await backend.account();
  const { call, reply } = await beginUpload(backend.url, user, 250 * MB + 1);
  expect(await reply).toMatchObject(refusal(413, '250 MB'));
  call.destroy();
  expect(await user.call('POST', '/files', megabytes(251))).toMatchObject(refusal(413, '250 MB'));
  expect((await me(user)).bytesUsed).toBe(0);
  await eventually(backend.blobs).toEqual([]);
});

test('JSON over 20 MB, broken JSON and 51 recipients are refused by name', async () => {
  const user = await backend.account();
  const post = (body) => user.call('POST', '/shares', body, { 'content-type': 'application/json' });
  const gig = (size) => shareBody(user, { gigJson: { name: 'Big', pad: 'x'.repeat(size) } });
  expect(await post(gig(20 * MB))).toMatchObject(refusal(413, '20 MB'));
  expect(await post(megabytes(21))).toMatchObject(refusal(413, '20 MB'));
  expect(await outcome(post(gig(19 * MB)))).toBe(200);
  expect(await post(shareBody(Array(51).fill(user)))).toMatchObject(refusal(400, '50 recipients'));
  expect(await outcome(post(shareBody(Array(50).fill(user))))).toBe(200);
  const unlabelled = user.call('POST', '/shares', Buffer.from(JSON.stringify(gig(0))));
  expect(await unlabelled).toMatchObject(refusal(400, 'application/json'));

  const deep = JSON.stringify(gig(0)).replace('""', '['.repeat(1e5) + ']'.repeat(1e5));
  for (const text of [
    '{',
    'null',
    '[]',
    '',
    deep,
    JSON.stringify(shareBody(user, { gigJson: {} })),
  ]) {
    expect(await outcome(post(Buffer.from(text)))).toBe('400 bad_request');
  }
});

test('JSON that would be costly to parse is refused by every call that takes JSON', async () => {
  const user = await backend.account();
  const { paths } = await ok(backend.call('', 'GET', '/openapi.json'));
  const calls = Object.entries(paths)
    .flatMap(([path, methods]) => Object.entries(methods).map((entry) => [path, ...entry]))
    .filter(([, , { requestBody }]) => requestBody?.content['application/json']);
  expect(calls).toHaveLength(11);
  for (const [path, method] of calls) {
    const url = path.replace(/\{\w+\}/, 'x');
    const post = (text) =>
      user.call(method.toUpperCase(), url, Buffer.from(text), {
        'content-type': 'application/json',
      });
    const large = /missing|shares|library|backups$/.test(path);
    const many = `[${'{},'.repeat(large ? 4e6 : 2e4)}{}]`;
    expect(await post(many), path).toMatchObject(refusal(400, 'holds more than'));
    expect(await post('['.repeat(33)), path).toMatchObject(refusal(400, 'nested too deeply'));
    const size = path === '/shares' ? 20 * MB : large ? 13 * MB : 64 * 1024;
    expect(await outcome(post(' '.repeat(size + 1))), path).toBe('413 body_too_large');
  }
});

test('the most keys that a call may name fit its limits', async () => {
  const user = await backend.account();
  const keys = Array.from({ length: 200_000 }, (_, i) => String(i).padStart(64, '0'));
  expect(await missing(user, keys)).toHaveLength(keys.length);
  const share = user.call('POST', '/shares', shareBody(user, { fileKeys: keys }));
  expect(await outcome(share)).toBe('422 files_missing');
});

test('sends, look-ups and sign-ins each have a rate, shared by all processes', async () => {
  await using b = await start({
    settings: {
      SETLIST_SENDS_PER_HOUR: '3',
      SETLIST_LOOKUPS_PER_HOUR: '8',
      SETLIST_SIGN_INS_PER_MINUTE: '4',
      SETLIST_PROXIES: '1',
    },
  });
  const [user, other] = await times(2, () => b.account());
  await times(3, () => send(user, other));
  const refused = await user.call('POST', '/shares', shareBody(other));
  expect(refused).toMatchObject(refusal(429, 'sends: the limit is 3 per hour'));
  expect(Number(refused.headers.get('retry-after'))).toBeGreaterThan(0);
  await send(other, user);

  const guesses = await times(5, (i) => outcome(user.call('PUT', `/me/blocks/guess${i}`)));
  expect(guesses.sort()).toEqual([
    ...Array(3).fill('404 unknown_handle'),
    ...Array(2).fill('429 rate_limited'),
  ]);

  // Only the address that the proxy added counts.
  const from = (address, path, body?) =>
    b.call('', 'POST', path, body, { 'x-forwarded-for': address });
  for (const path of ['/auth/nonce', '/auth/apple']) {
    const tries = await times(6, (i) =>
      from(`made-up-${i}, 192.0.2.1`, path, { identityToken: 'x' }),
    );
    expect(tries.filter(({ status }) => status === 429)).toHaveLength(2);
  }
  await ok(from('192.0.2.2', '/auth/nonce'));

  // A new account for the same Apple ID has used the same rates.
  await ok(user.call('DELETE', '/me'));
  const again = await b.account({ sub: user.sub, handle: null });
  const choose = () => outcome(again.call('PUT', '/me/handle', { handle: user.handle }));
  expect(await choose()).toBe('429 rate_limited');
  await b.advance(1 / 24);
  expect(await choose()).toBe(200);
  await send(again, other);
});
