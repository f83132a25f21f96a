// Google's token endpoint for service accounts, and Play's `purchases.subscriptionsv2.get`.
import { randomBytes, randomUUID } from 'node:crypto';
import { Hono } from 'hono';
import { jwtVerify } from 'jose';
import { privatePem, rsaKeys } from './certificates.ts';
import { BUNDLE_ID, DAY } from './listing.ts';

const SCOPE = 'https://www.googleapis.com/auth/androidpublisher';
const STATES = {
  active: 'ACTIVE',
  renewing: 'ACTIVE',
  cancelled: 'CANCELED',
  grace: 'IN_GRACE_PERIOD',
  retrying: 'ON_HOLD',
  pending: 'PENDING',
  refunded: 'EXPIRED',
};

function subscription({ state, expiresAt, productId, sandbox, replaces }, now) {
  const until = state === 'grace' ? expiresAt + 16 * DAY : expiresAt;
  const expired = until <= now && state !== 'retrying' && state !== 'renewing';
  return {
    kind: 'androidpublisher#subscriptionPurchaseV2',
    subscriptionState: `SUBSCRIPTION_STATE_${expired ? 'EXPIRED' : STATES[state]}`,
    lineItems: [{ productId, ...(state !== 'pending' && { expiryTime: new Date(until) }) }],
    linkedPurchaseToken: replaces,
    testPurchase: sandbox ? {} : undefined,
  };
}

export function googlePlay({ url, now, save, purchases }) {
  const { publicKey, privateKey } = rsaKeys();
  const account = { client_email: 'server@stand-in.invalid', token_uri: `${url}/token` };
  const accessUntil = new Map();

  const app = new Hono();
  app.post('/token', async (c) => {
    const { grant_type, assertion } = await c.req.parseBody();
    const expected = {
      issuer: account.client_email,
      audience: account.token_uri,
      currentDate: new Date(now()),
    };
    const caller = await jwtVerify(assertion, publicKey, expected).catch(() => undefined);
    const bearer = grant_type === 'urn:ietf:params:oauth:grant-type:jwt-bearer';
    if (!bearer || caller?.payload.scope !== SCOPE) return c.json({ error: 'invalid_grant' }, 400);
    const access_token = randomUUID();
    accessUntil.set(`Bearer ${access_token}`, now() + 3_600_000);
    return c.json({ access_token, expires_in: 3600, token_type: 'Bearer' });
  });

  const path = '/androidpublisher/v3/applications/:name/purchases/subscriptionsv2/tokens/:token';
  app.get(path, (c) => {
    const refuse = (code, reason, message) =>
      c.json({ error: { code, message, errors: [{ reason, message }] } }, code);
    const allowed = accessUntil.get(c.req.header('authorization')) > now();
    if (!allowed) return refuse(401, 'authError', 'Invalid Credentials');
    const { name, token } = c.req.param();
    if (name !== BUNDLE_ID) return refuse(404, 'applicationNotFound', 'No application was found');
    const purchase = purchases.get(token);
    if (purchase?.store !== 'android') return refuse(400, 'invalid', 'Invalid Value');
    if (purchase.expiresAt + 60 * DAY < now()) {
      return refuse(410, 'subscriptionNoLongerAvailable', 'Expired for too long');
    }
    return c.json(subscription(purchase, now()));
  });

  const key = { type: 'service_account', ...account, private_key: privatePem(privateKey) };
  const settings = {
    SETLIST_GOOGLE_PLAY_URL: url,
    SETLIST_GOOGLE_ACCOUNT_FILE: save('google.json', JSON.stringify(key)),
  };
  const newId = () => `standin.${randomBytes(60).toString('base64url')}`;
  return { app, settings, newId, proofOf: ({ id }) => id };
}
