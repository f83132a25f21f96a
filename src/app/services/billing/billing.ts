import { inject, Injectable, signal } from '@angular/core';
import { NativePurchases, PURCHASE_TYPE, type Transaction } from '@capgo/native-purchases';
import pLimit from 'p-limit';
import type { PurchaseRequest } from '../../models/api/account';
import {
  entitlementFrom,
  isOurs,
  isPaid,
  isPending,
  proofFrom,
  type Store,
  whyNotBought,
} from '../../models/subscription/entitlement';
import { PRODUCTS } from '../../models/api/store-listing';
import { EntitlementStore } from '../subscription/entitlement-store';
import { Lifecycle } from '../device/lifecycle';
import { orElse } from '../tasks/best-effort';

export type Offer = (typeof PRODUCTS)[number] & {
  /** In the store's own words and currency. */
  readonly price: string;
  /** Google Play's base plan. */
  readonly plan?: string;
};

export type Unavailable = 'no-store' | 'offline' | 'unreachable';
export type BillingOutcome =
  Unavailable | 'subscribed' | 'cancelled' | 'pending' | 'none' | 'failed';

const SUBSCRIPTIONS = { productType: PURCHASE_TYPE.SUBS };
/** The Android plugin leaves a call unanswered when it fails in certain ways. */
const PATIENCE_MS = 20_000;
/** iOS may ask for a password first. */
const RESTORE_PATIENCE_MS = 60_000;

function answered<T>(call: Promise<T>, patience = PATIENCE_MS): Promise<T> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Error('The store did not answer.')), patience);
    void call.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}

/** The stores' own words mean nothing to a musician, so they go to the log. */
function unreachable(cause: unknown): 'unreachable' {
  console.warn('The store failed.', cause);
  return 'unreachable';
}

async function currentPurchases(): Promise<Transaction[]> {
  const current = { ...SUBSCRIPTIONS, onlyCurrentEntitlements: true };
  return (await answered(NativePurchases.getPurchases(current))).purchases;
}

/** The only contact with the stores. It shows nothing: the Paywall words its outcomes. */
@Injectable({ providedIn: 'root' })
export class Billing {
  private readonly entitlements = inject(EntitlementStore);
  private readonly lifecycle = inject(Lifecycle);
  private readonly inTurn = pLimit(1);

  private onResume?: () => void;

  /**
   * Google Play lists a purchase as waiting for its payment. iOS says so once, and never says when
   * one is declined, so there it is only the outcome of buying.
   */
  readonly pending = signal(false);

  /** Checks in the background: now, on resume, on reconnecting, and when iOS reports a change. */
  watch(): void {
    const { store } = this.entitlements;
    if (!store) return;
    const check = () => {
      // Offline, iOS still knows what was paid for, but its silence proves nothing.
      if (store === 'ios' && !navigator.onLine) void this.checkOffline().catch(unreachable);
      else void this.withStore((at) => this.check(at));
    };
    check();
    this.lifecycle.onWake((why) => {
      if (why === 'resumed') this.onResume?.();
      check();
    });
    if (store === 'ios') void NativePurchases.addListener('transactionUpdated', check);
  }

  offers(): Promise<Offer[] | Unavailable> {
    return this.withStore(async (store) => {
      const productIdentifiers = PRODUCTS.map(({ id }) => id);
      const { products } = await answered(
        NativePurchases.getProducts({ ...SUBSCRIPTIONS, productIdentifiers }),
      );
      const offers = PRODUCTS.flatMap((product): Offer[] => {
        // Android lists each offer, with the product in `planIdentifier` and the plan in `identifier`.
        const android = store === 'android';
        const found = products.find(
          (p) => (android ? p.planIdentifier : p.identifier) === product.id && !p.offerId,
        );
        return found
          ? [{ ...product, price: found.priceString, plan: android ? found.identifier : undefined }]
          : [];
      });
      return offers.length > 0 ? offers : 'unreachable';
    });
  }

  buy({ id, plan }: Offer): Promise<BillingOutcome> {
    return this.withStore(async (store) => {
      // A store would sell a subscriber the other product, or the same one to a second tap.
      const owned = await this.check(store);
      if (owned !== 'none') return owned;

      let purchase: Transaction | null;
      try {
        const product = { ...SUBSCRIPTIONS, productIdentifier: id, planIdentifier: plan };
        purchase = await Promise.race([
          NativePurchases.purchaseProduct(product),
          this.abandoned(store),
        ]);
      } catch (error) {
        const why = whyNotBought(error as Error);
        if (why === 'pending' && store === 'android') this.pending.set(true);
        return why === 'owned' ? this.check(store) : why;
      }
      if (!purchase) return this.check(store);
      // iOS can hand back an old, expired transaction in place of a new one.
      if (!entitlementFrom([purchase], store, Date.now()).active) return 'failed';
      return this.record([purchase], store);
    });
  }

  async restore(): Promise<BillingOutcome> {
    const check = () => this.withStore((store) => this.check(store));
    // Only iOS has anything to fetch again.
    if (this.entitlements.store !== 'ios' || !navigator.onLine) return check();
    // It waits for the user, perhaps for ever, so other calls do not wait for it.
    const restored = NativePurchases.restorePurchases().then(check);
    return answered(restored, RESTORE_PATIENCE_MS).catch((error: Error) =>
      whyNotBought(error) === 'cancelled' ? 'cancelled' : unreachable(error),
    );
  }

  /**
   * Shows the store's own page for changing or cancelling, and says whether it could. iOS answers
   * only when that is closed, so other calls do not wait for it.
   */
  manage(): Promise<boolean> {
    return NativePurchases.manageSubscriptions().then(() => true, orElse(false));
  }

  /** The store is asked afresh, so that a lapse is noticed here too. Null if it names nothing. */
  async proof(): Promise<PurchaseRequest | null> {
    const proof = await this.withStore(async (store) => {
      const purchases = await currentPurchases();
      await this.record(purchases, store);
      return proofFrom(purchases, store, Date.now());
    });
    return typeof proof === 'string' ? null : proof;
  }

  /**
   * One call at a time. On Android each call closes the connection of the one before, so the check
   * on resume would otherwise lose the answer to the purchase that the user is coming back from.
   */
  private withStore<T>(job: (store: Store) => Promise<T>): Promise<T | Unavailable> {
    const { store } = this.entitlements;
    // In a browser the plugin pretends that every purchase succeeds, so it is never called there.
    if (!store) return Promise.resolve('no-store');
    return this.inTurn<[], T | Unavailable>(() =>
      navigator.onLine ? job(store).catch(unreachable) : 'offline',
    );
  }

  /** Settles when the user has been back from Google Play's sheet for a while. */
  private abandoned(store: Store): Promise<null> {
    return new Promise((resolve) => {
      if (store === 'android') this.onResume = () => setTimeout(resolve, PATIENCE_MS, null);
    });
  }

  private async check(store: Store): Promise<BillingOutcome> {
    return this.record(await currentPurchases(), store);
  }

  private async checkOffline(): Promise<void> {
    const entitlement = entitlementFrom(await currentPurchases(), 'ios', Date.now());
    if (entitlement.active) await this.entitlements.record(entitlement);
  }

  private async record(purchases: readonly Transaction[], store: Store): Promise<BillingOutcome> {
    const entitlement = entitlementFrom(purchases, store, Date.now());
    await this.entitlements.record(entitlement);
    this.pending.set(purchases.some(isPending) && !entitlement.active);
    // Google refunds a purchase that is not acknowledged. One that fails is found by the next check.
    for (const { isAcknowledged, purchaseToken } of purchases.filter(isOurs).filter(isPaid)) {
      if (isAcknowledged || !purchaseToken) continue;
      await answered(NativePurchases.acknowledgePurchase({ purchaseToken })).catch(unreachable);
    }
    return entitlement.active ? 'subscribed' : this.pending() ? 'pending' : 'none';
  }
}
