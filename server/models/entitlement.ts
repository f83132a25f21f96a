import type { EntitlementReply, PurchaseRequest } from '../../src/app/models/api/account';
import { PRODUCTS } from '../../src/app/models/api/store-listing';
import { Refusal } from './refusal';
import { DAY, HOUR } from './time';

export type StoreName = PurchaseRequest['store'];

/** What a store says about a purchase. */
export interface Answer {
  productId: string;
  /** 0 unless it is paid for, or in grace. */
  paidUntil: number;
  sandbox: boolean;
  /** The purchase that this one takes the place of. */
  replaces?: string;
}

export const NOT_PAID: Answer = { productId: '', paidUntil: 0, sandbox: false };

export interface Purchase extends Answer {
  store: StoreName;
  id: string;
  /** 0 until the store has answered once. */
  answeredAt: number;
  askAt: number;
}

/** How long a paid purchase outlasts its expiry while its store cannot say whether it renewed. */
const OUTAGE_MS = 3 * DAY;

export function isOurProduct(productId: string | undefined): productId is string {
  return PRODUCTS.some(({ id }) => id === productId);
}

/**
 * For a subscription that its store calls active or in grace. Around a renewal the store's date can
 * be in the past. The subscription then counts as paid for an hour, after which it is asked again.
 */
export function activeUntil(expiry: number, now: number): number {
  return expiry > now ? expiry : now + HOUR;
}

const MAX_MOVES = 3;

/** Each account that a purchase passes through can fill a quota, so a purchase seldom moves. */
export function checkMoveCount(recentMoves: number): void {
  if (recentMoves >= MAX_MOVES) throw new Refusal('purchase_moved');
}

/** A store is asked again when the known expiry passes, and daily. */
export function nextAskAt({ paidUntil }: Answer, now: number): number {
  return paidUntil > now ? Math.min(paidUntil, now + DAY) : now + DAY;
}

/** True if the store has never answered, or has not answered since the purchase expired. */
function inDoubt({ answeredAt, paidUntil }: Purchase, now: number): boolean {
  return answeredAt === 0 || (answeredAt < paidUntil && paidUntil <= now);
}

export interface Standing {
  entitlement: EntitlementReply;
  /** Only test purchases entitle the user. */
  sandbox: boolean;
  /** A store that is down might yet say that the user has paid. */
  inDoubt: boolean;
}

export function standingOf(purchases: Purchase[], grantedUntil: number, now: number): Standing {
  const live = purchases
    .map((purchase) => {
      const { productId, sandbox, paidUntil } = purchase;
      const until = paidUntil > 0 && inDoubt(purchase, now) ? paidUntil + OUTAGE_MS : paidUntil;
      return { productId, sandbox, until };
    })
    .concat({ productId: 'granted', sandbox: false, until: grantedUntil })
    .filter(({ until }) => until > now)
    .sort((a, b) => b.until - a.until);
  const [best] = live;
  return {
    entitlement: { active: !!best, productId: best?.productId ?? '', expiresAt: best?.until ?? 0 },
    sandbox: !!best && live.every(({ sandbox }) => sandbox),
    inDoubt: !best && purchases.some((purchase) => inDoubt(purchase, now)),
  };
}
