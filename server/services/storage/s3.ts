import { randomUUID } from 'node:crypto';
import { open, rm, writeFile } from 'node:fs/promises';
import http, { type IncomingMessage } from 'node:http';
import https from 'node:https';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { buffer, text } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';
import { AwsV4Signer } from 'aws4fetch';
import { Refusal } from '../../models/refusal';
import { MB } from '../../models/sizes';
import type { SettingsOf } from '../settings';
import type { Storage } from './storage';

/** A download goes at its user's pace, so it may be silent for longer than a plain call. */
const SILENT_TIMEOUTS = 6;
/** S3 gives these now and then in normal use, and expects the request to be sent again. */
const RETRIED = [429, 500, 502, 503, 504, 'ECONNRESET', 'EPIPE'];
const RETRY_WAITS_MS = [100, 400, 1600];
const IN_MEMORY_BYTES = MB;

interface Body {
  /** Called once for each attempt. */
  read: () => Iterable<Buffer> | AsyncIterable<Buffer>;
  length: number;
}

/** Its `code` is the HTTP status. Its message adds S3's own code, such as SlowDown. */
async function errorFrom(reply: IncomingMessage): Promise<Error> {
  const name = /<Code>(\w+)<\/Code>/.exec(await text(reply).catch(() => ''))?.[1] ?? '';
  const error = new Error(`The storage answered ${reply.statusCode} ${name}`.trim());
  return Object.assign(error, { code: reply.statusCode });
}

/** It uses `node:http`, which streams without copying and can time out on silence alone. */
export class S3Storage implements Storage {
  /** Derived signing keys. */
  private readonly cache = new Map<string, ArrayBuffer>();

  constructor(private readonly settings: SettingsOf<'s3'>) {}

  /** Takes in all the bytes first, because a retry must send them again. */
  async put(blob: string, bytes: AsyncIterable<Buffer>, length = Infinity): Promise<void> {
    const put = async (body: Body) => void (await this.send('PUT', `/${blob}`, [], body)).resume();
    if (length <= IN_MEMORY_BYTES) {
      const whole = await buffer(bytes);
      return put({ read: () => [whole], length: whole.length });
    }
    const path = join(tmpdir(), `setlist-upload-${randomUUID()}`);
    const file = await open(path, 'wx+', 0o600);
    try {
      // An open file works without its name, and then not even a crash leaves it behind.
      await rm(path);
      await writeFile(file, bytes);
      const { size } = await file.stat();
      async function* read() {
        for (let position = 0; position < size; position += MB) {
          const chunk = Buffer.allocUnsafe(Math.min(MB, size - position));
          yield chunk.subarray(0, (await file.read(chunk, { position })).bytesRead);
        }
      }
      await put({ read, length: size });
    } finally {
      await file.close();
    }
  }

  open(blob: string) {
    return this.sendIfThere('GET', blob);
  }

  async remove(blob: string): Promise<void> {
    (await this.sendIfThere('DELETE', blob))?.resume();
  }

  async check(): Promise<void> {
    (await this.send('HEAD', '')).resume();
  }

  /** A missing bucket answers 404 too. That must not be taken to mean that the file is gone. */
  private async sendIfThere(method: string, blob: string) {
    const reply = await this.send(method, `/${blob}`, [404]);
    if (reply.statusCode !== 404) return reply;
    reply.resume();
    await this.check();
    return undefined;
  }

  private async send(method: string, path: string, alsoGood: number[] = [], body?: Body) {
    for (let retries = 0; ; retries++) {
      try {
        const reply = await this.sendOnce(method, path, body);
        const { statusCode = 0 } = reply;
        if (statusCode < 300 || alsoGood.includes(statusCode)) return reply;
        throw await errorFrom(reply);
      } catch (cause) {
        const { code = '' } = cause as { code?: string | number };
        const wait = RETRIED.includes(code) && RETRY_WAITS_MS[retries];
        if (!wait) throw new Refusal(code === 507 ? 'server_full' : 'unavailable', { cause });
        await sleep(wait * (0.5 + Math.random()));
      }
    }
  }

  private async sendOnce(method: string, path: string, body?: Body) {
    const { url, timeoutMs, ...keys } = this.settings;
    const unsigned = { ...keys, url: url + path, method, service: 's3', cache: this.cache };
    const signed = await new AwsV4Signer(unsigned).sign();
    const request = (url.startsWith('https:') ? https : http).request(url + path, {
      method,
      headers: { ...Object.fromEntries(signed.headers), 'content-length': body?.length ?? 0 },
      timeout: method === 'HEAD' ? timeoutMs : SILENT_TIMEOUTS * timeoutMs,
    });
    request.on('timeout', () => request.destroy(new Error('The storage stopped answering')));
    return new Promise<IncomingMessage>((resolve, reject) => {
      request.on('error', reject).on('response', resolve);
      pipeline(body?.read() ?? [], request).catch(reject);
    });
  }
}
