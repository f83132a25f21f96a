import { inject, Injectable, signal } from '@angular/core';
import pLimit from 'p-limit';
import { KeysBodySchema } from '../../models/api/files';
import { cancelled, Problem } from '../../models/problem';
import { asTransfer } from '../device/transfers';
import { Api, type RequestOptions } from './api';

const AT_ONCE = 4;
/** A phone holds a file in memory while it is sent, so larger ones go one at a time. */
const LARGE_BYTES = 16 * 1024 * 1024;

export interface FileToSend {
  /** Its SHA-256. */
  readonly key: string;
  readonly size: number;
  /** Called only if the server lacks the file, and only when its turn has come. */
  readonly read: () => Promise<Blob>;
}

export interface UploadOptions extends RequestOptions {
  /** In bytes, of the files that the server lacks. */
  readonly onProgress?: (sent: number, total: number) => void;
}

@Injectable({ providedIn: 'root' })
export class Uploads {
  private readonly api = inject(Api);
  private readonly rounds = signal(0);

  /** Changes whenever files have been sent, and with them the storage in use. */
  readonly finished = this.rounds.asReadonly();

  /**
   * Sends whichever of the files the server lacks, with the screen kept on. The first failure stops
   * the others. What has arrived by then is not sent again by the next attempt.
   */
  async sendMissing(files: readonly FileToSend[], options: UploadOptions = {}): Promise<void> {
    const { userId, onProgress } = options;
    const failure = new AbortController();
    const stop = AbortSignal.any([failure.signal, options.signal].filter((each) => !!each));
    const byKey = new Map(files.map((file) => [file.key, file]));
    const lacking = await this.missing([...byKey.keys()], { userId, signal: stop });
    const missing = lacking.flatMap((key) => byKey.get(key) ?? []);
    const total = missing.reduce((sum, { size }) => sum + size, 0);
    let sent = 0;
    onProgress?.(sent, total);

    const send = async (file: FileToSend) => {
      if (stop.aborted) throw cancelled();
      let counted = 0;
      const count = (bytes: number) => {
        sent += bytes - counted;
        counted = bytes;
        onProgress?.(sent, total);
      };
      const key = await this.api.upload(await file.read(), {
        userId,
        signal: stop,
        onProgress: count,
      });
      if (key !== file.key) throw new Problem('damaged', 'A file on this device is damaged.');
      count(file.size);
    };
    const [small, large] = [pLimit(AT_ONCE), pLimit(1)];
    const sendInTurn = (file: FileToSend) =>
      (file.size > LARGE_BYTES ? large : small)(() =>
        send(file).catch((error: unknown) => failure.abort(error)),
      );
    if (missing.length > 0) await asTransfer(() => Promise.all(missing.map(sendInTurn)));
    if (sent > 0) this.rounds.update((rounds) => rounds + 1);
    failure.signal.throwIfAborted();
  }

  /** Those of the keys whose files the server never had, has lost, or has found damaged. */
  async missing(keys: readonly string[], options: RequestOptions): Promise<string[]> {
    if (keys.length === 0) return [];
    const call = { ...options, body: { keys }, reply: KeysBodySchema };
    return (await this.api.call('POST', '/files/missing', call)).keys;
  }
}
