import { computed, effect, inject, Injectable, Injector, untracked } from '@angular/core';
import { EntitlementStore } from '../subscription/entitlement-store';
import { Account } from './account';
import { Lifecycle } from '../device/lifecycle';

/** Keeps the account's subscription current. Until someone signs in, it loads and sends nothing. */
@Injectable({ providedIn: 'root' })
export class AccountWatch {
  private readonly account = inject(Account);
  private readonly injector = inject(Injector);

  constructor() {
    const entitlements = inject(EntitlementStore);
    const bought = computed(() => entitlements.device().productId);
    effect(() => {
      bought();
      if (this.account.userId()) untracked(() => void this.refresh());
    });
    inject(Lifecycle).onWake(() => void this.refresh());
  }

  /** It never fails: what was last heard stands, and Settings asks for itself. */
  async refresh(): Promise<void> {
    if (!this.account.signedIn() || !navigator.onLine) return;
    await import('./profile')
      .then(({ Profile }) => this.injector.get(Profile).refresh())
      .catch((error: unknown) => console.debug('The account was not refreshed.', error));
  }
}
