// Serves the built app. It ignores `Range`, as HTTP allows: the app fetches each file whole.
import { hash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { readFile, stat } from 'node:fs/promises';
import type { IncomingMessage, ServerResponse } from 'node:http';
import { join, posix } from 'node:path';
import { getMimeType } from 'hono/utils/mime';
import { sendStream } from './send-stream';

/** A worker's script is fetched whenever the worker starts, offline too. Its name holds its hash. */
const WORKER_SCRIPT = /^\/worker-(?:chunk-)?[A-Z\d]{8}\.js$/;

/** The source of a Content-Security-Policy that allows exactly this inline script or style. */
export const allowInline = (text: string) => `'sha256-${hash('sha256', text, 'base64')}'`;

/** Only the build's own scripts run. A worker obeys the policy that came with its script. */
function policy(html = ''): string {
  const inline = Array.from(html.matchAll(/<script>(.*?)<\/script>/gs), ([, script = '']) =>
    allowInline(script.replaceAll('\r\n', '\n')),
  );
  return [
    "default-src 'self' blob: data:",
    ["script-src 'self' 'wasm-unsafe-eval'", ...inline].join(' '),
    // Angular and Ionic add style elements as they run.
    "style-src 'self' 'unsafe-inline'",
    "object-src 'none'",
    "base-uri 'self'",
    "form-action 'self'",
    "frame-ancestors 'none'",
  ].join('; ');
}

/** Rejects if the URL names no file inside `www`, or a hidden one. */
async function findFile(www: string, url: string) {
  const asked = decodeURIComponent(url.split('?', 1).join(''));
  const name = posix.join('/', asked, asked.endsWith('/') ? 'index.html' : '');
  const path = join(www, name);
  const stats = /\/\.|\\/.test(name) ? undefined : await stat(path);
  if (!stats?.isFile()) throw new Error('No such file');
  return { name, path, size: stats.size, etag: `W/"${stats.size}-${stats.mtimeMs}"` };
}

type File = Awaited<ReturnType<typeof findFile>>;

async function send(file: File, request: IncomingMessage, response: ServerResponse) {
  const { name, path, size, etag } = file;
  const html = name.endsWith('.html') ? await readFile(path, 'utf8') : undefined;
  const headers = {
    etag,
    'cache-control': WORKER_SCRIPT.test(name) ? 'max-age=31536000,immutable' : 'no-cache',
    'content-security-policy': policy(html),
    'x-content-type-options': 'nosniff',
  };
  if (request.headers['if-none-match'] === etag) return void response.writeHead(304, headers).end();
  const type = getMimeType(name) ?? 'application/octet-stream';
  response.writeHead(200, { ...headers, 'content-type': type, 'content-length': size });
  if (request.method === 'HEAD') return void response.end();
  sendStream(createReadStream(path), response);
}

/** `otherwise` answers a request that is not for one of the app's files. */
export type AppHandler = (
  request: IncomingMessage,
  response: ServerResponse,
  otherwise: () => void,
) => void;

export function serveApp(www: string): AppHandler {
  return (request, response, otherwise) => {
    if (request.method !== 'GET' && request.method !== 'HEAD') return otherwise();
    findFile(www, request.url ?? '')
      .then((file) => send(file, request, response), otherwise)
      // The file cannot be read.
      .catch(() => response.destroy());
  };
}
