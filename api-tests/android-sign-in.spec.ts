import { hash, randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { readSettings } from '../server/services/settings.ts';
import { BUNDLE_ID, SERVICES_ID } from '../stand-ins/listing.ts';
import { backendForFile, ok, outcome } from './support/api.ts';

const FINGERPRINT = Array(32).fill('AB').join(':');
const backend = backendForFile({
  settings: { SETLIST_ANDROID_CERTIFICATES: FINGERPRINT.toLowerCase() },
});
const newNonce = async () => (await ok(backend.call('', 'POST', '/auth/nonce'))).nonce;

test("a token that holds a nonce's hash signs in once, and only along with that nonce", async () => {
  const nonce = await newNonce();
  const hashed = hash('sha256', nonce);
  const claims = { sub: randomUUID(), nonce: hashed, aud: SERVICES_ID };
  const identityToken = await backend.apple.sign(claims);
  const signIn = (nonce) =>
    outcome(backend.call('', 'POST', '/auth/apple', { identityToken, nonce }));
  for (const wrong of [undefined, hashed, await newNonce()]) {
    expect(await signIn(wrong)).toBe('401 bad_token');
  }
  expect(await signIn(nonce)).toBe(200);
  expect(await signIn(nonce)).toBe('401 bad_token');
});

test('the server tells Android which app may open its links', async () => {
  const reply = await fetch(new URL('/.well-known/assetlinks.json', backend.url), {
    redirect: 'error',
  });
  expect(reply.headers.get('content-type')).toMatch(/^application\/json/);
  expect(await reply.json()).toEqual([
    {
      relation: ['delegate_permission/common.handle_all_urls'],
      target: {
        namespace: 'android_app',
        package_name: BUNDLE_ID,
        sha256_cert_fingerprints: [FINGERPRINT],
      },
    },
  ]);
});

test('a SHA-1 fingerprint is refused at the start', () => {
  expect(() => readSettings({ SETLIST_ANDROID_CERTIFICATES: FINGERPRINT.slice(0, 59) })).toThrow(
    'SETLIST_ANDROID_CERTIFICATES must be SHA-256 fingerprints',
  );
});
