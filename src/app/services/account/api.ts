import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import * as v from 'valibot';
import { EntitlementReplySchema } from '../../models/api/account';
import { ErrorReplySchema } from '../../models/api/errors';
import { UploadReplySchema } from '../../models/api/files';
import { parseJson } from '../../models/format';
import { isProblem, Problem } from '../../models/problem';
import { NO_ENTITLEMENT } from '../../models/subscription/entitlement';
import type { Session } from '../../models/subscription/session';
import { Billing } from '../billing/billing';
import { EntitlementStore } from '../subscription/entitlement-store';
import { StageScreen } from '../device/stage-screen';
import { Account } from './account';
import { exchange, type Incoming, type Outgoing } from './exchange';
import { offline } from './offline';
import { isRefusal, Refusal } from './refusal';
import { serverUrl } from './server-address';

const DOWNLOADS_AT_ONCE = 5;

type Method = 'GET' | 'POST' | 'PUT' | 'DELETE';

export interface RequestOptions {
  readonly signal?: AbortSignal;
  /** The account whose work this is. Under any other the request fails as `signed-out`, unsent. */
  readonly userId?: string;
}

export interface CallOptions<T> extends RequestOptions {
  readonly body?: unknown;
  readonly headers?: Readonly<Record<string, string>>;
  readonly reply?: v.GenericSchema<unknown, T>;
}

export interface FileOptions extends RequestOptions {
  /** The bytes of this file that have moved so far. */
  readonly onProgress?: (bytes: number) => void;
}

type ApiRequest = Omit<Outgoing, 'url'> & RequestOptions & { readonly path: string };

function jsonRequest(method: Method, path: string, options: CallOptions<unknown>): ApiRequest {
  const body = options.body === undefined ? undefined : JSON.stringify(options.body);
  const headers = { ...(body && { 'Content-Type': 'application/json' }), ...options.headers };
  return { ...options, method, path, body, headers, responseType: 'text' };
}

/** What is not in the API's own form comes from something else, such as a hotel's login page. */
async function parsed<T>(schema: v.GenericSchema<unknown, T>, { status, body }: Incoming) {
  const result = v.safeParse(
    schema,
    parseJson(typeof body === 'string' ? body : await body.text()),
  );
  if (result.success) return result.output;
  throw offline(new Error(`Unexpected reply (${status}): ${v.summarize(result.issues)}`));
}

async function send(request: ApiRequest): Promise<Incoming> {
  const reply = await exchange({ ...request, url: await serverUrl(request.path) });
  if (reply.status < 300) return reply;
  throw new Refusal(reply.status, await parsed(ErrorReplySchema, reply), reply.retryAfterMs);
}

async function replyTo<T>({ reply }: CallOptions<T>, sent: Promise<Incoming>): Promise<T> {
  const incoming = await sent;
  return reply ? parsed(reply, incoming) : (undefined as T);
}

/**
 * The server's API. It shows nothing, starts no request during a performance, and fails only with a
 * Problem: `offline`, `cancelled`, `signed-out`, or a Refusal, which is `signed-out`, `unpaid`,
 * `busy` or `refused`.
 */
@Injectable({ providedIn: 'root' })
export class Api {
  private readonly account = inject(Account);
  private readonly billing = inject(Billing);
  private readonly entitlements = inject(EntitlementStore);
  private readonly stage = inject(StageScreen);
  /** A request that waited in the browser for a connection would be taken for a stalled one. */
  private readonly downloads = pLimit(DOWNLOADS_AT_ONCE);
  /** Requests that meet a 402 together wait for one proof. */
  private proving?: { session: Session; done: Promise<boolean> };

  call<T = void>(method: Method, path: string, options: CallOptions<T> = {}): Promise<T> {
    return replyTo(options, this.sendSignedIn(jsonRequest(method, path, options)));
  }

  /** For the calls that come before a session. */
  callAnonymously<T>(path: string, options: CallOptions<T>): Promise<T> {
    return replyTo(options, send(jsonRequest('POST', path, options)));
  }

  /** Gives the key under which the server stored it, which is its SHA-256. */
  async upload(file: Blob, { onProgress, ...options }: FileOptions = {}): Promise<string> {
    const reply = await this.sendSignedIn({
      ...options,
      method: 'POST',
      path: '/files',
      headers: { 'Content-Type': 'application/octet-stream' },
      body: file,
      responseType: 'text',
      onSent: onProgress,
    });
    return (await parsed(UploadReplySchema, reply)).key;
  }

  /** The bytes are not checked against the key here: whoever stores them hashes them anyway. */
  async download(key: string, { onProgress, ...options }: FileOptions = {}): Promise<Blob> {
    const { body } = await this.downloads(() =>
      this.sendSignedIn({
        ...options,
        method: 'GET',
        path: `/files/${encodeURIComponent(key)}`,
        headers: {},
        responseType: 'blob',
        onReceived: onProgress,
      }),
    );
    return body as Blob;
  }

  /** Tells the server of this device's purchase, if any. True if that made a subscriber. */
  sendProof(session: Session): Promise<boolean> {
    if (this.proving?.session.token !== session.token) {
      const done = this.prove(session).finally(() => (this.proving = undefined));
      this.proving = { session, done };
    }
    return this.proving.done;
  }

  private async prove(session: Session): Promise<boolean> {
    const body = await this.billing.proof();
    if (!body) return false;
    try {
      const reply = await this.sendAs(session, jsonRequest('PUT', '/me/purchase', { body }));
      const entitlement = await parsed(EntitlementReplySchema, reply);
      if (this.account.isCurrent(session)) await this.entitlements.recordAccount(entitlement);
      return entitlement.active;
    } catch (error) {
      if (isRefusal(error, 'bad_proof') || isRefusal(error, 'store_off')) return false;
      throw error;
    }
  }

  private async sendSignedIn(request: ApiRequest): Promise<Incoming> {
    await this.account.loaded;
    const session = this.account.session();
    if (!session || (request.userId && request.userId !== session.userId)) {
      throw new Problem('signed-out', 'Sign in first.');
    }
    for (let proved = false; ; proved = true) {
      try {
        return await this.sendAs(session, request);
      } catch (error) {
        if (!isProblem(error, 'unpaid')) throw error;
        if (!proved && (await this.sendProof(session))) continue;
        if (this.account.isCurrent(session)) await this.entitlements.recordAccount(NO_ENTITLEMENT);
        throw error;
      }
    }
  }

  private async sendAs(session: Session, request: ApiRequest): Promise<Incoming> {
    await this.stage.whenOff();
    const headers = { ...request.headers, Authorization: `Bearer ${session.token}` };
    try {
      return await send({ ...request, headers });
    } catch (error) {
      if (isProblem(error, 'signed-out')) await this.account.end(session);
      throw error;
    }
  }
}
