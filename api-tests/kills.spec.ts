// KILLS=100 runs it in full, and SEED chooses other moments.
import { randomBytes, randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { backupCharge, fileCharge, gigCharge, sharesCharge } from '../server/models/quota.ts';
import { backupBody, backups, inbox, keyOf, me, ok, shareBody } from './support/api.ts';
import { start, times } from './support/api.ts';

const KILLS = Number(process.env.KILLS ?? 4);
const SEED = Number(process.env.SEED ?? 1);
const SIZES = [0, 3000, 200_000, 3000, 2_000_000];

/** A kill comes some milliseconds after a certain acknowledgement. */
const moments = await fc.sample(
  fc.record({ acks: fc.integer({ min: 1, max: 30 }), ms: fc.nat(20) }),
  {
    seed: SEED,
    numRuns: KILLS,
    unbiased: true,
  },
);

/** Uploads, backs up and sends until a call is cut off, and keeps what was acknowledged. */
async function work(user, onAck) {
  const done = { user, files: [], backups: [], shares: [], lost: undefined };
  async function post(path, body) {
    const headers = { 'idempotency-key': randomUUID() };
    done.lost = { path, again: () => ok(user.call('POST', path, body, headers)) };
    const reply = await done.lost.again();
    onAck();
    return reply;
  }
  try {
    for (let i = 0; ; i++) {
      const bytes = randomBytes(SIZES[i % SIZES.length]);
      const { key } = await post('/files', bytes);
      done.files.push({ key });
      done.backups.unshift((await post('/backups', backupBody([key]))).id);
      done.shares.unshift(
        (await post('/shares', shareBody(user, { fileKeys: [key] }))).shares[0].id,
      );
    }
  } catch (error) {
    // A refusal is a failure of the test. `fetch` reports a broken connection as a TypeError.
    if (!(error instanceof TypeError)) throw error;
    return { ...done, interrupted: error.cause?.code !== 'ECONNREFUSED' };
  }
}

/** Returns how many files the user has. */
async function check({ user, lost, ...done }) {
  const retried = await lost.again();
  if (lost.path === '/backups') done.backups.unshift(retried.id);
  if (lost.path === '/shares') done.shares.unshift(retried.shares[0].id);
  const sizes = new Map();
  for (const { key } of lost.path === '/files' ? [...done.files, retried] : done.files) {
    const bytes = await ok(user.call('GET', `/files/${key}`));
    expect(keyOf(bytes)).toBe(key);
    sizes.set(key, bytes.length);
  }
  const ids = (list) => list.map(({ id }) => id);
  expect(ids(await backups(user)).slice(0, 10)).toEqual(done.backups.slice(0, 10));
  expect(ids(await inbox(user)).sort()).toEqual(done.shares.sort());
  for (const id of done.shares) {
    expect((await ok(user.call('GET', `/shares/${id}`))).fileKeys).toHaveLength(1);
  }
  const charges = [
    ...[...sizes.values()].map(fileCharge),
    (await backups(user)).length * backupCharge(1),
    done.shares.length * gigCharge(JSON.stringify(shareBody(user).gigJson).length, 1),
    sharesCharge(done.shares.length),
  ];
  expect((await me(user)).bytesUsed).toBe(charges.reduce((a, b) => a + b));
  return sizes.size;
}

test(`killed ${KILLS} times, it has all it acknowledged`, { timeout: KILLS * 60_000 }, async () => {
  await using backend = await start({ settings: { SETLIST_WAITING_SHARES: '1000' } });
  let [files, interruptions] = [0, 0];
  for (const { acks, ms } of moments) {
    const users = await times(3, () => backend.account());
    const moment = Promise.withResolvers();
    let count = 0;
    const workers = Promise.all(
      users.map((u) => work(u, () => ++count === acks && moment.resolve())),
    );
    await Promise.race([moment.promise, workers]);
    await sleep(ms);
    await Promise.all(backend.servers.map((server) => server.stop('SIGKILL')));
    const results = await workers;
    if (results.some(({ interrupted }) => interrupted)) interruptions++;
    await times(backend.servers.length, (index) => backend.startProcess(index));
    for (const result of results) files += await check(result);
  }
  expect(interruptions).toBeGreaterThan(KILLS / 2);

  // What the kills left half written is cleaned up, and nothing else.
  await backend.advance(1.1);
  await backend.cleanUp();
  expect(await backend.blobs()).toHaveLength(files);
});
