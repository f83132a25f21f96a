import {
  APIError,
  APIException,
  AppStoreServerAPIClient,
  Environment,
  SignedDataVerifier,
  Status,
} from '@apple/app-store-server-library';
import { decodeJwt } from 'jose';
import { activeUntil, type Answer, isOurProduct, NOT_PAID } from '../../models/entitlement';
import { Refusal } from '../../models/refusal';
import type { SettingsOf } from '../settings';
import type { Store } from './store';

type Settings = SettingsOf<'appStore'>;
/** The library's other environments accept unsigned tokens. */
type SignedEnvironment = Environment.PRODUCTION | Environment.SANDBOX;

/** Apple's error codes for a purchase that it does not know. A bare 404 may be a proxy's. */
const UNKNOWN: unknown[] = [
  APIError.INVALID_TRANSACTION_ID,
  APIError.TRANSACTION_ID_NOT_FOUND,
  APIError.ACCOUNT_NOT_FOUND,
];

/** The library's client, with an address that is a setting and a time limit. */
class Client extends AppStoreServerAPIClient {
  readonly verifier: SignedDataVerifier;

  constructor(
    private readonly settings: Settings,
    environment: SignedEnvironment,
    private readonly url: string,
  ) {
    const { key, keyId, issuerId, bundleId, roots, appId } = settings;
    const pem = key.export({ type: 'pkcs8', format: 'pem' }).toString();
    super(pem, keyId, issuerId, bundleId, environment);
    // Revocation lists are not fetched, because a proof alone entitles nobody: the store is asked.
    this.verifier = new SignedDataVerifier(roots, false, environment, bundleId, appId);
  }

  protected override makeFetchRequest(
    path: string,
    query: URLSearchParams,
    method: string,
    body: string | Buffer | undefined,
    headers: Record<string, string>,
  ) {
    const signal = AbortSignal.timeout(this.settings.timeoutMs);
    const options = { method, body, headers, signal, redirect: 'error' } as const;
    // The library is typed for node-fetch, and uses only what the two have in common.
    return fetch(`${this.url}${path}?${query.toString()}`, options) as never;
  }
}

export class AppStore implements Store {
  private readonly production: Client;
  private readonly sandbox: Client;

  constructor(settings: Settings) {
    this.production = new Client(settings, Environment.PRODUCTION, settings.url);
    this.sandbox = new Client(settings, Environment.SANDBOX, settings.sandboxUrl);
  }

  async identify(proof: string) {
    try {
      const sandbox = decodeJwt(proof)['environment'] === Environment.SANDBOX;
      const { verifier } = sandbox ? this.sandbox : this.production;
      const { originalTransactionId, productId } = await verifier.verifyAndDecodeTransaction(proof);
      if (!originalTransactionId || !isOurProduct(productId)) throw new Error('Not our product');
      return { id: originalTransactionId, sandbox };
    } catch (cause) {
      throw new Refusal('bad_proof', { cause });
    }
  }

  async ask({ id, sandbox }: { id: string; sandbox: boolean }): Promise<Answer> {
    const client = sandbox ? this.sandbox : this.production;
    const { data = [] } = await client.getAllSubscriptionStatuses(id).catch((cause: unknown) => {
      if (!(cause instanceof APIException)) throw cause;
      if (UNKNOWN.includes(cause.apiError)) throw new Refusal('bad_proof');
      throw new Error(`The App Store answered ${cause.httpStatusCode}`, { cause });
    });
    const latest = data
      .flatMap(({ lastTransactions = [] }) => lastTransactions)
      .find(({ originalTransactionId }) => originalTransactionId === id);
    const inGrace = latest?.status === Status.BILLING_GRACE_PERIOD;
    if (latest?.status !== Status.ACTIVE && !inGrace) return { ...NOT_PAID, sandbox };

    const { signedTransactionInfo = '', signedRenewalInfo = '' } = latest;
    const { verifier } = client;
    const transaction = await verifier.verifyAndDecodeTransaction(signedTransactionInfo);
    const { productId } = transaction;
    if (!isOurProduct(productId)) return { ...NOT_PAID, sandbox };
    const until = inGrace
      ? (await verifier.verifyAndDecodeRenewalInfo(signedRenewalInfo)).gracePeriodExpiresDate
      : transaction.expiresDate;
    return { productId, paidUntil: activeUntil(until ?? 0, Date.now()), sandbox };
  }
}
