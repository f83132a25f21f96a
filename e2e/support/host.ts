import { expect } from '@playwright/test';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { serveApp } from '../../server/routes/app-files.ts';

/** A host of the test's own, which it may give another build, or cut off. */
export class Host {
  www;
  url;
  /** The connection drops at the first request that matches, and stays down until this is reset. */
  dropAt = null;
  down = false;
  server = createServer((request, response) => {
    this.down ||= !!this.dropAt?.test(request.url);
    if (this.down) request.socket.destroy();
    else serveApp(this.www)(request, response, () => response.writeHead(404).end('Not found'));
  });

  async start(www) {
    this.www = www;
    await once(this.server.listen(0, '127.0.0.1'), 'listening');
    this.url = `http://localhost:${this.server.address().port}/`;
  }

  reconnect() {
    this.dropAt = null;
    this.down = false;
  }

  stop() {
    this.server.close();
    this.server.closeAllConnections();
  }
}

export const SLOW = { timeout: 60_000 };

/** Waits until the worker controls the page, which it does only once it holds the whole build. */
export async function installed(page) {
  const controller = () =>
    page.evaluate(() => {
      const { scriptURL, state } = navigator.serviceWorker.controller ?? {};
      return `${scriptURL} ${state}`;
    });
  await expect.poll(controller, SLOW).toMatch(/\/worker\.js activated$/);
}
