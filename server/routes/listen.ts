import { once } from 'node:events';
import {
  createServer,
  type IncomingMessage,
  type RequestListener,
  type ServerResponse,
} from 'node:http';
import type { AddressInfo } from 'node:net';
import { ERROR_STATUS } from '../../src/app/models/api/errors';
import { Refusal } from '../models/refusal';
import { Stop } from '../models/stop';
import { MINUTE } from '../models/time';
import { flushLog } from '../services/log';
import type { Settings } from '../services/settings';
import type { AppHandler } from './app-files';

/** A request may take any time, as a large upload on a slow line does, while it is not silent. */
const SILENCE_MS = 2 * MINUTE;
const HEADERS_MS = MINUTE;
/** Longer than a proxy keeps an idle connection, so that it never reuses a closed one. */
const KEEP_ALIVE_MS = 75_000;
const FINISH_MS = MINUTE;

/** For a Node that cannot run the API. It serves the app, and tells it that sign-in is off. */
export function withoutApi(app: AppHandler): RequestListener {
  return (request, response) => {
    if (!request.url?.startsWith('/auth/')) {
      return app(request, response, () => response.writeHead(404).end());
    }
    response.writeHead(ERROR_STATUS.sign_in_off, { 'content-type': 'application/json' });
    response.end(JSON.stringify(new Refusal('sign_in_off').reply));
  };
}

function whyNotListening(cause: NodeJS.ErrnoException, port: number): Stop {
  // The browser keeps one library per port, so moving to a free port would show an empty library.
  const message =
    cause.code === 'EADDRINUSE'
      ? `Port ${port} is taken. The browser keeps your library under this port, so stop the program that uses it and try again.`
      : `SETLIST_HOST or SETLIST_PORT cannot be used: ${cause.message}.`;
  return new Stop(message, { cause });
}

/** Serves until a signal comes, then gives requests a minute to finish. */
export async function listen(
  { port, host }: Settings,
  handle: RequestListener,
  close?: () => Promise<void>,
): Promise<void> {
  const running = new Set<ServerResponse>();
  let stopping = false;
  const options = {
    requestTimeout: 0,
    headersTimeout: HEADERS_MS,
    keepAliveTimeout: KEEP_ALIVE_MS,
  };
  const server = createServer(options, (request, response) => {
    // A pipelined request waits until the one before it is answered. If the caller left first,
    // its response would never close, and nor would a file that it had opened.
    if (response.socket) serve(request, response);
    else response.once('socket', () => serve(request, response));
  }).setTimeout(SILENCE_MS);

  function serve(request: IncomingMessage, response: ServerResponse) {
    running.add(response);
    response.once('close', () => {
      running.delete(response);
      finishIfIdle();
    });
    handle(request, response);
  }

  // `server.close` alone would wait for connections that a browser has opened and never used.
  function finishIfIdle() {
    if (stopping && running.size === 0) server.closeAllConnections();
  }

  async function stop() {
    if (stopping) return;
    stopping = true;
    for (const response of running) response.shouldKeepAlive = false;
    setTimeout(() => server.closeAllConnections(), FINISH_MS);
    const closed = once(server.close(), 'close');
    finishIfIdle();
    await closed;
    await close?.();
    await flushLog();
    process.exit(0);
  }
  const onSignal = () => void stop();

  await once(server.listen(port, host), 'listening').catch((error: NodeJS.ErrnoException) => {
    throw whyNotListening(error, port);
  });
  process.on('SIGTERM', onSignal).on('SIGINT', onSignal);
  const name = ['127.0.0.1', '0.0.0.0', '::'].includes(host) ? 'localhost' : host;
  const authority = name.includes(':') ? `[${name}]` : name;
  console.log(`Setlist is at http://${authority}:${(server.address() as AddressInfo).port}/`);
}
