// `/auth` and `/me`. Times in the API are milliseconds since 1970.
import * as v from 'valibot';

/** Handles keep the case that their owner typed, and are compared without it. */
export const HandleSchema = v.pipe(
  v.string(),
  v.regex(/^[A-Za-z0-9_]{3,20}$/, 'A handle is 3 to 20 letters, digits or underscores'),
);

const token = v.pipe(v.string(), v.nonEmpty(), v.maxLength(20_000));

/** `POST /auth/nonce`. `clientId` is the Services ID, for Android and the web. */
export const NonceReplySchema = v.object({
  nonce: v.string(),
  clientId: v.string(),
  authorizeUrl: v.string(),
});
export type NonceReply = v.InferOutput<typeof NonceReplySchema>;

/**
 * `POST /auth/apple`. Apple wants to be told again the `redirectUri` that a code was sent to. A
 * caller that gave Apple only the nonce's SHA-256, in hex, sends the `nonce` itself here. Its token
 * is then useless to anyone who intercepts it.
 */
export const SignInRequestSchema = v.object({
  identityToken: token,
  authorizationCode: v.nullish(token),
  redirectUri: v.optional(token),
  nonce: v.optional(token),
});
export type SignInRequest = v.InferOutput<typeof SignInRequestSchema>;

export const SignInReplySchema = v.object({
  userId: v.string(),
  handle: v.optional(v.string()),
  sessionToken: v.string(),
});
export type SignInReply = v.InferOutput<typeof SignInReplySchema>;

/** `POST /auth/apple/notices`, which Apple calls. */
export const NoticeRequestSchema = v.object({ payload: token });

/** `PUT /me/purchase`. The proof is iOS's `jwsRepresentation` or Android's `purchaseToken`. */
export const PurchaseRequestSchema = v.object({
  store: v.picklist(['ios', 'android']),
  proof: token,
});
export type PurchaseRequest = v.InferOutput<typeof PurchaseRequestSchema>;

/** With no purchase, `productId` is empty and `expiresAt` is 0. */
export const EntitlementReplySchema = v.object({
  active: v.boolean(),
  productId: v.string(),
  expiresAt: v.number(),
});
export type EntitlementReply = v.InferOutput<typeof EntitlementReplySchema>;

/** `GET /me`. */
export const MeReplySchema = v.object({
  userId: v.string(),
  handle: v.optional(v.string()),
  entitlement: EntitlementReplySchema,
  bytesUsed: v.number(),
  bytesAllowed: v.number(),
  /** How many backups are kept, with or without a subscription. */
  backups: v.optional(v.number(), 0),
});
export type MeReply = v.InferOutput<typeof MeReplySchema>;

/** `PUT /me/handle`, both ways. */
export const HandleBodySchema = v.object({ handle: HandleSchema });

/** `GET /me/blocks`. */
export const BlocksReplySchema = v.object({ handles: v.array(v.string()) });
