import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import type * as v from 'valibot';
import { EntitlementReplySchema } from '../../models/api/account';
import { UploadReplySchema } from '../../models/api/files';
import { isProblem, Problem } from '../../models/problem';
import { NO_ENTITLEMENT } from '../../models/subscription/entitlement';
import type { Session } from '../../models/subscription/session';
import { Billing } from '../billing/billing';
import { EntitlementStore } from '../subscription/entitlement-store';
import { StageScreen } from '../device/stage-screen';
import { Account } from './account';
import { exchange, type Incoming, type Outgoing } from './exchange';
import { isRefusal } from './refusal';
import { parsedReply, requireSuccess } from './reply';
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

async function send(request: ApiRequest): Promise<Incoming> {
  return requireSuccess(await exchange({ ...request, url: await serverUrl(request.path) }));
}

function sendWith(token: string, request: ApiRequest): Promise<Incoming> {
  return send({ ...request, headers: { ...request.headers, Authorization: `Bearer ${token}` } });
}

async function replyTo<T>({ reply }: CallOptions<T>, sent: Promise<Incoming>): Promise<T> {
  const incoming = await sent;
  return reply ? parsedReply(reply, incoming) : (undefined as T);
}

/**
 * The server's API. It shows nothing, starts no request during a performance, and fails only with a
 * Problem: `offline`, `cancelled`, `signed-out`, `unpaid`, `busy` or `refused`. One that the server
 * itself gave is a Refusal.
 */
@Injectable({ providedIn: 'root' })
export class Api {
  private readonly account = inject(Account);
  private readonly billing = inject(Billing);
  private readonly entitlements = inject(EntitlementStore);
  private readonly stage = inject(StageScreen);
  /** Browsers queue requests beyond six, and a queued one would look stalled. */
  private readonly downloads = pLimit(DOWNLOADS_AT_ONCE);
  /** Requests that are refused as unpaid at the same time share one proof of purchase. */
  private proving?: { session: Session; done: Promise<boolean> };

  call<T = void>(method: Method, path: string, options: CallOptions<T> = {}): Promise<T> {
    return replyTo(options, this.sendSignedIn(jsonRequest(method, path, options)));
  }

  /** For the calls that come before a session. */
  callAnonymously<T>(path: string, options: CallOptions<T>): Promise<T> {
    return replyTo(options, send(jsonRequest('POST', path, options)));
  }

  /** Ends a session that this device has already left. One that is over already is no failure. */
  async endSession(token: string): Promise<void> {
    await this.stage.whenOff();
    try {
      await sendWith(token, jsonRequest('POST', '/auth/signout', {}));
    } catch (error) {
      if (!isProblem(error, 'signed-out')) throw error;
    }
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
    return (await parsedReply(UploadReplySchema, reply)).key;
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
      const entitlement = await parsedReply(EntitlementReplySchema, reply);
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
    try {
      return await sendWith(session.token, request);
    } catch (error) {
      if (isProblem(error, 'signed-out')) await this.account.end(session);
      throw error;
    }
  }
}
