import { decodeJwt, UnsecuredJWT } from 'jose';
import { afterEach, describe, expect, test } from 'vitest';
import { appStoreChain } from '../stand-ins/certificates.ts';
import { DAY } from '../stand-ins/listing.ts';
import { backendForFile, eventually, MB, me, ok, outcome, start, times } from './support/api.ts';

const backend = backendForFile({ settings: { SETLIST_TIMEOUT_SECONDS: '3' } });
const REFUSED = '402 not_subscribed';
const newUser = () => backend.account({ subscribed: false });
const claim = (user, purchase) => user.call('PUT', '/me/purchase', purchase);
const use = (user) => outcome(user.call('GET', '/backups'));
const inDays = (days) => backend.now() + days * DAY;

async function buyer(store, details?) {
  const [user, purchase] = [await newUser(), await backend.purchase(store, details)];
  return { ...user, purchase, entitlement: await ok(claim(user, purchase)) };
}

describe.each(['ios', 'android'])('on %s', (store) => {
  afterEach(() => void (backend[store].fault = undefined));

  test.each([
    ['active', 30, 200],
    ['cancelled', 30, 200],
    ['grace', -1, 200],
    ['active', -1, REFUSED],
    ['cancelled', -1, REFUSED],
    ['retrying', -1, REFUSED],
    ['refunded', 30, REFUSED],
  ])('%s with %i days left gives %s', async (state, days, expected) => {
    const user = await buyer(store, { state, expiresAt: inDays(days) });
    expect(user.entitlement.active).toBe(expected === 200);
    expect(await use(user)).toBe(expected);
  });

  test('a made-up proof, and one for another product, are refused', async () => {
    const user = await newUser();
    const { proof } = await backend.purchase(store, { productId: 'other_product' });
    for (const bad of [proof, 'made-up', '..', '../../token', 'a\0b']) {
      expect(await outcome(claim(user, { store, proof: bad }))).toBe('400 bad_proof');
    }
    expect(await use(user)).toBe(REFUSED);
  });

  test('a refund is noticed within a day, and the old proof does not undo it', async () => {
    const user = await buyer(store);
    backend.refund(user.purchase.id);
    const { calls } = backend[store];
    expect(await use(user)).toBe(200);
    expect(backend[store].calls).toBe(calls);
    await backend.advance(1);
    expect(await use(user)).toBe(REFUSED);
    expect((await ok(claim(user, user.purchase))).active).toBe(false);
  });

  test('a renewal while the app is closed carries on, and a lapse ends on time', async () => {
    const [renewed, lapsed] = await times(2, () => buyer(store, { expiresAt: inDays(0.1) }));
    const expiresAt = inDays(30);
    backend.change(renewed.purchase.id, { expiresAt });
    await backend.advance(0.11);
    expect(await times(4, () => use(renewed))).toEqual([200, 200, 200, 200]);
    expect((await me(renewed)).entitlement).toMatchObject({ active: true, expiresAt });
    expect(await use(lapsed)).toBe(REFUSED);
  });

  test('a purchase entitles one account, the latest to claim it', async () => {
    const [first, second] = [await buyer(store), await newUser()];
    await ok(claim(second, first.purchase));
    expect([await use(first), await use(second)]).toEqual([REFUSED, 200]);
    await Promise.all([first, second].map((user) => ok(claim(user, first.purchase))));
    expect([await use(first), await use(second)].sort()).toEqual([200, REFUSED]);
  });

  test('a purchase moves at most three times in 30 days', async () => {
    const first = await buyer(store);
    const others = await times(4, newUser);
    for (const user of others.slice(0, 3)) await ok(claim(user, first.purchase));
    expect(await outcome(claim(others[3], first.purchase))).toBe('409 purchase_moved');
    await ok(claim(others[2], first.purchase));
    expect([await use(others[2]), await use(others[3])]).toEqual([200, REFUSED]);
    await backend.advance(30);
    expect((await ok(claim(others[3], first.purchase))).active).toBe(true);
  });

  test("a proxy's 404 is not the store's word on a purchase", async () => {
    const user = await buyer(store);
    backend[store].fault = 'misrouting';
    expect((await ok(claim(user, user.purchase))).active).toBe(true);
  });

  test('a test purchase has a small quota', async () => {
    expect((await me(await buyer(store, { sandbox: true }))).bytesAllowed).toBe(200 * MB);
    expect((await me(await buyer(store))).bytesAllowed).toBe(10 * 1024 * MB);
  });

  test.each(['refusing', 'failing', 'garbling', 'dropping', 'hanging'])(
    'with the store %s, its last answer stands, and none is 503',
    async (fault) => {
      const [paid, ending] = [await buyer(store), await buyer(store, { expiresAt: inDays(0.5) })];
      const [lapsed, newcomer] = [await buyer(store, { state: 'refunded' }), await newUser()];
      const purchase = await backend.purchase(store);
      backend[store].fault = fault;
      await backend.advance(1);
      const calls = [use(paid), use(ending), use(lapsed), outcome(claim(newcomer, purchase))];
      expect(await Promise.all(calls)).toEqual([200, 200, REFUSED, '503 store_unavailable']);
      await backend.advance(3);
      expect(await Promise.all([paid, ending, newcomer].map(use))).toEqual([
        200,
        '503 store_unavailable',
        '503 store_unavailable',
      ]);

      backend[store].fault = undefined;
      await backend.advance(0.001);
      expect([await use(ending), await use(newcomer)]).toEqual([REFUSED, 200]);
    },
  );
});

test("an App Store proof must be signed under Apple's root, for this app", async () => {
  const user = await newUser();
  const claims = decodeJwt((await backend.purchase('ios')).proof);
  for (const proof of [
    new UnsecuredJWT(claims).encode(),
    new UnsecuredJWT({ ...claims, environment: 'Xcode' }).encode(),
    new UnsecuredJWT({ ...claims, environment: 'LocalTesting' }).encode(),
    await backend.ios.sign(claims, appStoreChain()),
    await backend.ios.sign({ ...claims, bundleId: 'other.app' }),
    await backend.ios.sign({ ...claims, environment: 'Xcode' }),
    await backend.ios.sign({ ...claims, originalTransactionId: '1' }),
  ]) {
    expect(await outcome(claim(user, { store: 'ios', proof }))).toBe('400 bad_proof');
  }
  expect(await use(user)).toBe(REFUSED);
});

test('a Play purchase ends the one that it replaces, once it is paid', async () => {
  const old = await buyer('android');
  const upgrader = await buyer('android', { replaces: old.purchase.id, state: 'pending' });
  expect([await use(old), await use(upgrader)]).toEqual([200, REFUSED]);
  backend.change(upgrader.purchase.id, { state: 'active' });
  await ok(claim(upgrader, upgrader.purchase));
  expect([await use(old), await use(upgrader)]).toEqual([REFUSED, 200]);
  expect((await ok(claim(old, old.purchase))).active).toBe(false);
});

test('a Play purchase that is active past its expiry is paid, and is asked about again', async () => {
  const user = await buyer('android', { expiresAt: inDays(0.5) });
  backend.change(user.purchase.id, { state: 'renewing' });
  await backend.advance(0.51);
  expect(await use(user)).toBe(200);
  backend.change(user.purchase.id, { state: 'retrying' });
  await backend.advance(1 / 24);
  expect(await use(user)).toBe(REFUSED);
});

test('of junk tokens sent while Play is down, one is asked about, once', async () => {
  const user = await newUser();
  backend.android.fault = 'failing';
  for (let i = 0; i < 5; i++) await claim(user, { store: 'android', proof: `junk-token-${i}` });
  expect((await backend.dump()).match(/junk-token-\d/g)).toEqual(['junk-token-4']);
  backend.android.fault = undefined;
  expect(await use(user)).toBe(REFUSED);
  const { calls } = backend.android;
  await backend.advance(2);
  expect([await use(user), backend.android.calls]).toEqual([REFUSED, calls]);
});

test('a Play purchase that Google has forgotten has ended, and is not in doubt', async () => {
  const user = await buyer('android', { expiresAt: inDays(1) });
  await backend.advance(62);
  expect([await use(user), await outcome(claim(user, user.purchase))]).toEqual([
    REFUSED,
    '400 bad_proof',
  ]);
});

test("an app that Play does not know is the operator's fault, not the buyer's", async () => {
  await using b = await start({ settings: { SETLIST_BUNDLE_ID: 'app.misspelt' } });
  const user = await b.account({ subscribed: false });
  expect(await outcome(claim(user, await b.purchase('android')))).toBe('503 store_unavailable');
  await eventually(() => b.log.join()).toContain('Google Play answered 404 applicationNotFound');
});
