import { cancelled, type Problem } from '../../models/problem';
import { offline, refuseOffline } from './offline';

/** How long a connection may move no byte. A slow one that keeps moving has no limit. */
const STALL_MS = 30_000;
/** The server stores a whole upload before it answers, and is given time to at this rate. */
const STORED_BYTES_PER_MS = 2000;

export interface Outgoing {
  readonly method: string;
  readonly url: string;
  readonly headers: Readonly<Record<string, string>>;
  readonly body?: Blob | string;
  readonly responseType: 'blob' | 'text';
  readonly signal?: AbortSignal;
  readonly onSent?: (bytes: number) => void;
  readonly onReceived?: (bytes: number) => void;
}

export interface Incoming {
  readonly status: number;
  readonly contentType: string;
  readonly body: Blob | string;
  readonly retryAfterMs: number;
}

/**
 * One request and its whole reply, of any status. This is not `fetch`, which reports nothing of an
 * upload, and so cannot tell a slow one from a dead one.
 */
export function exchange(request: Outgoing): Promise<Incoming> {
  const { signal, onSent, onReceived } = request;
  return new Promise((resolve, reject) => {
    if (signal?.aborted) throw cancelled(signal.reason);
    refuseOffline();

    const xhr = new XMLHttpRequest();
    let stall: number | undefined;
    // A request that is aborted during its last progress event fires no further event of any kind.
    const fail = (problem: Problem) => {
      reject(problem);
      xhr.abort();
      finish();
    };
    const cancel = () => fail(cancelled(signal?.reason));
    const finish = () => {
      clearTimeout(stall);
      signal?.removeEventListener('abort', cancel);
    };
    const wait = (ms: number) => {
      clearTimeout(stall);
      stall = setTimeout(() => fail(offline(new Error('The connection stalled.'))), ms);
    };
    const reportingTo = (report?: (bytes: number) => void) => (event: ProgressEvent) => {
      wait(STALL_MS);
      report?.(event.loaded);
    };
    xhr.upload.onprogress = reportingTo(onSent);
    xhr.upload.onload = ({ loaded }) => wait(STALL_MS + loaded / STORED_BYTES_PER_MS);
    xhr.onprogress = reportingTo(onReceived);
    xhr.onload = () =>
      resolve({
        status: xhr.status,
        contentType: xhr.getResponseHeader('Content-Type') ?? '',
        body: xhr.response as Blob | string,
        retryAfterMs: 1000 * Number(xhr.getResponseHeader('Retry-After')) || 0,
      });
    xhr.onerror = xhr.onabort = () => reject(offline(new Error('The connection failed.')));
    xhr.onloadend = finish;

    wait(STALL_MS);
    signal?.addEventListener('abort', cancel);
    xhr.open(request.method, request.url);
    xhr.responseType = request.responseType;
    for (const [name, value] of Object.entries(request.headers)) xhr.setRequestHeader(name, value);
    xhr.send(request.body);
  });
}
