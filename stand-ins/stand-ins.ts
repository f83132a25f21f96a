// Apple's identity service and the two stores, each on a loopback port of its own.
import { once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { getRequestListener } from '@hono/node-server';
import { appStore } from './app-store.ts';
import { appleId } from './apple-id.ts';
import { googlePlay } from './google-play.ts';
import { DAY, PRODUCT_ID } from './listing.ts';

const FAULTS = {
  refusing: (response) => response.writeHead(401).end(),
  failing: (response) => response.writeHead(500).end(),
  garbling: (response) => response.writeHead(200).end('<html>'),
  misrouting: (response) => response.writeHead(404).end('<html>'),
  dropping: (response) => response.destroy(),
  hanging: () => {},
};

/** Set the result's `fault` to a name from FAULTS, and back to undefined. `calls` counts requests. */
async function start(make, world) {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  const url = `http://127.0.0.1:${server.address().port}`;
  const stop = () => server.close().closeAllConnections();
  const standIn = { ...make({ ...world, url }), url, stop, fault: undefined, calls: 0 };
  const answer = getRequestListener(standIn.app.fetch, { overrideGlobalObjects: false });
  server.on('request', (request, response) => {
    standIn.calls++;
    if (standIn.fault) FAULTS[standIn.fault](response);
    else answer(request, response);
  });
  return standIn;
}

/** Their keys are written to `folder`, and `settings` points a server at them. */
export async function startStandIns(folder, now) {
  const purchases = new Map();
  function save(name, content) {
    writeFileSync(join(folder, name), content);
    return join(folder, name);
  }
  const all = await Promise.all(
    [appleId, appStore, googlePlay].map((make) => start(make, { now, save, purchases })),
  );
  const [apple, ios, android] = all;

  /**
   * `state` is active, cancelled, grace, retrying or refunded. Android also has pending, and
   * renewing, which Google reports as active although the expiry has passed.
   */
  const change = (id, changes) => void Object.assign(purchases.get(id), changes);

  return {
    apple,
    ios,
    android,
    settings: Object.assign({}, ...all.map(({ settings }) => settings)),
    stop: () => all.forEach(({ stop }) => stop()),
    change,
    refund: (id) => change(id, { state: 'refunded' }),

    /** Takes productId, expiresAt, state, sandbox, and on Android the id that it `replaces`. */
    async purchase(store, details = {}) {
      const { newId, proofOf } = { ios, android }[store];
      const { productId = PRODUCT_ID, expiresAt = now() + 365 * DAY, state = 'active' } = details;
      const purchase = { ...details, store, id: newId(), productId, expiresAt, state };
      purchases.set(purchase.id, purchase);
      return { store, id: purchase.id, proof: await proofOf(purchase) };
    },
  };
}
