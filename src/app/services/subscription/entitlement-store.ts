import { Injectable } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import type { EntitlementReply } from '../../models/api/account';
import {
  ACCOUNT_ENTITLEMENT_FORMAT,
  type Entitlement,
  ENTITLEMENT_FORMAT,
  isEntitled,
  type Store,
} from '../../models/subscription/entitlement';
import { StoredPreference } from '../storage/stored-preference';

/** Stores a value that must count until the app closes, even on a device too full to note it. */
export async function holdRegardless<T>(preference: StoredPreference<T>, value: T): Promise<void> {
  await preference.change(() => value).catch(() => preference.value.set(value));
}

/** What the device's store and the server last said, kept for when they cannot be reached. */
@Injectable({ providedIn: 'root' })
export class EntitlementStore {
  private readonly fromStore = new StoredPreference('entitlement', ENTITLEMENT_FORMAT);
  private readonly fromServer = new StoredPreference(
    'account-entitlement',
    ACCOUNT_ENTITLEMENT_FORMAT,
  );

  /** Null in a browser, which has no store, so that only an account can entitle it. */
  readonly store = Capacitor.isNativePlatform() ? (Capacitor.getPlatform() as Store) : null;
  readonly loaded = Promise.all([this.store && this.fromStore.load(), this.fromServer.load()]);
  readonly device = this.fromStore.value.asReadonly();
  readonly account = this.fromServer.value.asReadonly();

  unlimited(): boolean {
    return this.paidOnDevice() || this.accountSubscribed();
  }

  paidOnDevice(): boolean {
    return isEntitled(this.device(), Date.now());
  }

  /** Someone is signed in, and the server takes them for a subscriber. */
  accountSubscribed(): boolean {
    return this.account().signedIn && isEntitled(this.account(), Date.now());
  }

  /** Also true of a subscriber who has signed out, and who must not be asked to pay again. */
  hasPaid(): boolean {
    return this.paidOnDevice() || isEntitled(this.account(), Date.now());
  }

  record(entitlement: Entitlement): Promise<void> {
    return holdRegardless(this.fromStore, entitlement);
  }

  recordAccount({ active, productId, expiresAt }: EntitlementReply): Promise<void> {
    const lastCheckedAt = Date.now();
    return holdRegardless(this.fromServer, {
      active,
      productId,
      expiresAt,
      lastCheckedAt,
      signedIn: true,
    });
  }

  recordSignOut(): Promise<void> {
    return holdRegardless(this.fromServer, { ...this.account(), signedIn: false });
  }

  /** After another tab has signed in or out. */
  reloadAccount(): Promise<void> {
    return this.fromServer.load();
  }
}
