import { SignJWT } from 'jose';
import * as v from 'valibot';
import { activeUntil, type Answer, isOurProduct } from '../../models/entitlement';
import { Refusal } from '../../models/refusal';
import { MINUTE } from '../../models/time';
import type { SettingsOf } from '../settings';
import { postForm } from './post-form';
import type { Store } from './store';

const SCOPE = 'https://www.googleapis.com/auth/androidpublisher';
/** Google's statuses for a token that is malformed, unknown, or expired too long ago. */
const UNKNOWN_STATUSES = [400, 404, 410];
const TOKEN = /^\w[\w.:=+-]{0,1999}$/;

const AccessSchema = v.pipe(
  v.string(),
  v.parseJson(undefined, "Google's answer is not JSON"),
  v.object({ access_token: v.string(), expires_in: v.number() }),
);

const SubscriptionSchema = v.object({
  subscriptionState: v.string(),
  lineItems: v.array(v.object({ productId: v.string(), expiryTime: v.optional(v.string(), '') })),
  linkedPurchaseToken: v.optional(v.string()),
  testPurchase: v.optional(v.unknown()),
});

const ErrorSchema = v.pipe(
  v.string(),
  v.parseJson(),
  v.object({
    error: v.object({ errors: v.optional(v.array(v.object({ reason: v.string() })), []) }),
  }),
);

function paidUntil(state: string, expiry: number, now: number): number {
  switch (state) {
    case 'SUBSCRIPTION_STATE_ACTIVE':
    case 'SUBSCRIPTION_STATE_IN_GRACE_PERIOD':
      return activeUntil(expiry, now);
    // A cancelled subscription runs to the end of what was paid for.
    case 'SUBSCRIPTION_STATE_CANCELED':
      return expiry > now ? expiry : 0;
    default:
      return 0;
  }
}

/** A purchase ends only if Google refuses its token. A 404 from a proxy, or about the app, does not. */
async function failureOf(reply: Response): Promise<Error> {
  const { success, output } = v.safeParse(ErrorSchema, await reply.text());
  const reasons = success ? output.error.errors.map(({ reason }) => reason) : [];
  const aboutToken = success && !reasons.includes('applicationNotFound');
  if (aboutToken && UNKNOWN_STATUSES.includes(reply.status)) return new Refusal('bad_proof');
  return new Error(['Google Play answered', reply.status, ...reasons].join(' '));
}

export class GooglePlay implements Store {
  private access?: { token: string; until: number };

  constructor(private readonly settings: SettingsOf<'googlePlay'>) {}

  identify(proof: string) {
    return TOKEN.test(proof)
      ? Promise.resolve({ id: proof, sandbox: false })
      : Promise.reject(new Refusal('bad_proof'));
  }

  async ask({ id }: { id: string }): Promise<Answer> {
    const subscription = await this.subscription(id);
    const [item] = subscription.lineItems
      .filter(({ productId }) => isOurProduct(productId))
      .map(({ productId, expiryTime }) => ({ productId, until: Date.parse(expiryTime) || 0 }))
      .sort((a, b) => b.until - a.until);
    if (!item) throw new Refusal('bad_proof');
    const until = paidUntil(subscription.subscriptionState, item.until, Date.now());
    return {
      productId: item.productId,
      paidUntil: until,
      sandbox: !!subscription.testPurchase,
      replaces: until > 0 ? subscription.linkedPurchaseToken : undefined,
    };
  }

  private async subscription(token: string) {
    const { url, bundleId, timeoutMs } = this.settings;
    const purchases = `${url}/androidpublisher/v3/applications/${bundleId}/purchases`;
    const reply = await fetch(`${purchases}/subscriptionsv2/tokens/${encodeURIComponent(token)}`, {
      headers: { authorization: `Bearer ${await this.accessToken()}` },
      redirect: 'error',
      signal: AbortSignal.timeout(timeoutMs),
    });
    if (reply.ok) {
      const message = "Google Play's answer is not a subscription";
      return v.parse(SubscriptionSchema, await reply.json(), { message });
    }
    if (reply.status === 401) this.access = undefined;
    throw await failureOf(reply);
  }

  private async accessToken(): Promise<string> {
    if (this.access && Date.now() < this.access.until) return this.access.token;
    const { account, timeoutMs } = this.settings;
    const claims = { iss: account.client_email, aud: account.token_uri, scope: SCOPE };
    const assertion = await new SignJWT(claims)
      .setProtectedHeader({ alg: 'RS256', typ: 'JWT' })
      .setIssuedAt()
      .setExpirationTime('10m')
      .sign(account.private_key);
    const form = { grant_type: 'urn:ietf:params:oauth:grant-type:jwt-bearer', assertion };
    const answer = await postForm(account.token_uri, form, timeoutMs);
    const access = v.parse(AccessSchema, answer, { message: "Google's answer has no token" });
    const until = Date.now() + access.expires_in * 1000 - MINUTE;
    this.access = { token: access.access_token, until };
    return access.access_token;
  }
}
