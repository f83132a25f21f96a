import { computed, effect, inject, Injectable, Injector, untracked } from '@angular/core';
import { EntitlementStore } from '../subscription/entitlement-store';
import { noteFailure } from '../tasks/best-effort';
import { Account } from './account';
import type { Profile } from './profile';
import { Lifecycle } from '../device/lifecycle';

/**
 * Keeps the account's subscription current, and tells the server of a sign-out that was made
 * offline. Until someone has signed in, it loads and sends nothing.
 */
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
    void this.sendSignOuts();
    inject(Lifecycle).onWake(() => {
      void this.refresh();
      void this.sendSignOuts();
    });
  }

  /** It never fails. Without an answer, the subscription stays as it was last known. */
  async refresh(): Promise<void> {
    if (this.account.signedIn()) await this.ifOnline((profile) => profile.refresh());
  }

  private async sendSignOuts(): Promise<void> {
    await this.account.loaded;
    if (this.account.signOuts.value().length === 0) return;
    await this.ifOnline((profile) => profile.sendSignOuts());
  }

  private async ifOnline(ask: (profile: Profile) => Promise<unknown>): Promise<void> {
    if (!navigator.onLine) return;
    await import('./profile')
      .then(({ Profile }) => ask(this.injector.get(Profile)))
      .catch(noteFailure);
  }
}
