import * as v from 'valibot';
import type { Format } from '../format';
import { PRODUCTS } from '../api/store-listing';

export const FREE_GIGS = 5;

export function hasRoomForGig(gigs: number, unlimited: boolean): boolean {
  return unlimited || gigs < FREE_GIGS;
}

const DAY_MS = 24 * 60 * 60 * 1000;
/** Google Play tells an app no expiry date, so its word is good for this long. */
const UNDATED_MS = 14 * DAY_MS;
/** Apple's billing grace period runs past the expiry date. It is asked again daily. */
const GRACE_MS = DAY_MS;

export const EntitlementSchema = v.object({
  active: v.boolean(),
  productId: v.string(),
  expiresAt: v.number(),
  lastCheckedAt: v.number(),
});
export type Entitlement = v.InferOutput<typeof EntitlementSchema>;

export const NO_ENTITLEMENT: Entitlement = {
  active: false,
  productId: '',
  expiresAt: 0,
  lastCheckedAt: 0,
};

export const ENTITLEMENT_FORMAT: Format<Entitlement> = {
  schema: EntitlementSchema,
  empty: NO_ENTITLEMENT,
};

const AccountEntitlementSchema = v.object({ ...EntitlementSchema.entries, signedIn: v.boolean() });
/** What the server last said. After signing out it lifts no cap, but still tells who has paid. */
export type AccountEntitlement = v.InferOutput<typeof AccountEntitlementSchema>;

export const ACCOUNT_ENTITLEMENT_FORMAT: Format<AccountEntitlement> = {
  schema: AccountEntitlementSchema,
  empty: { ...NO_ENTITLEMENT, signedIn: false },
};

export type Store = 'ios' | 'android';

/** The fields of a store's transaction that decide anything. */
export interface Purchase {
  readonly productIdentifier: string;
  readonly purchaseState?: string;
  readonly expirationDate?: string;
  readonly revocationDate?: string;
  readonly subscriptionState?: string;
  readonly jwsRepresentation?: string;
  readonly purchaseToken?: string;
}

export function isOurs({ productIdentifier }: Purchase): boolean {
  return PRODUCTS.some(({ id }) => id === productIdentifier);
}

/** Android's states are "1" for paid and "2" for pending. */
export function isPaid({ purchaseState }: Purchase): boolean {
  return purchaseState === '1';
}

export function isPending(purchase: Purchase): boolean {
  return isOurs(purchase) && purchase.purchaseState === '2';
}

/** iOS's own `isActive` is not used: it stays true after a refund. */
function validUntil(purchase: Purchase, store: Store, now: number): number {
  if (store === 'android') return isPaid(purchase) ? now + UNDATED_MS : 0;
  if (purchase.revocationDate || purchase.subscriptionState === 'revoked') return 0;
  if (purchase.subscriptionState === 'inGracePeriod') return now + GRACE_MS;
  return Date.parse(purchase.expirationDate ?? '') || 0;
}

function longestLasting(purchases: readonly Purchase[], store: Store, now: number) {
  return purchases
    .filter(isOurs)
    .map((purchase) => ({ purchase, expiresAt: validUntil(purchase, store, now) }))
    .filter(({ expiresAt }) => expiresAt > now)
    .sort((a, b) => b.expiresAt - a.expiresAt)
    .at(0);
}

export function entitlementFrom(
  purchases: readonly Purchase[],
  store: Store,
  now: number,
): Entitlement {
  const best = longestLasting(purchases, store, now);
  if (!best) return { ...NO_ENTITLEMENT, lastCheckedAt: now };
  const { purchase, expiresAt } = best;
  return { active: true, productId: purchase.productIdentifier, expiresAt, lastCheckedAt: now };
}

/** What the server needs to ask the store about the subscription that is paid for. */
export function proofFrom(purchases: readonly Purchase[], store: Store, now: number) {
  const purchase = longestLasting(purchases, store, now)?.purchase;
  const proof = store === 'ios' ? purchase?.jwsRepresentation : purchase?.purchaseToken;
  return proof ? { store, proof } : null;
}

/** Whether this device has paid for something that the server does not know of. */
export function needsProof(device: Entitlement, account: Entitlement, now: number): boolean {
  const known = isEntitled(account, now) && account.productId === device.productId;
  return isEntitled(device, now) && !known;
}

export function isEntitled({ active, expiresAt }: Entitlement, now: number): boolean {
  return active && now < expiresAt;
}

/** Both stores reject a purchase that is cancelled or pending, each in words of its own. */
export function whyNotBought(error: {
  message?: string;
  code?: string;
}): 'cancelled' | 'pending' | 'owned' | 'failed' {
  // On iOS it is the plugin's "User cancelled", or StoreKit's "Request Canceled".
  if (error.code === 'USER_CANCELED' || /cancell?ed/i.test(error.message ?? '')) return 'cancelled';
  if (error.message === 'Purchase is pending' || error.message === 'Transaction pending')
    return 'pending';
  return error.code === 'ITEM_ALREADY_OWNED' ? 'owned' : 'failed';
}
