import { Component, computed, inject } from '@angular/core';
import { countOf } from '../../models/phrases';
import { FREE_GIGS } from '../../models/subscription/entitlement';
import { PRODUCTS } from '../../models/api/store-listing';
import { Account } from '../../services/account/account';
import { Billing } from '../../services/billing/billing';
import { EntitlementStore } from '../../services/subscription/entitlement-store';
import { LibraryStore } from '../../services/library/library-store';
import { AccountDetails } from '../account/account-details';
import { SignInSteps } from '../account/sign-in-steps';
import { Dialogs } from '../parts/dialogs';
import { showPaywall } from '../paywall/paywall';

/** Settings' subscription, and the account that carries it to other devices. */
@Component({
  selector: 'app-subscription-status',
  imports: [AccountDetails, SignInSteps],
  template: `
    @if (entitlements.unlimited()) {
      <p>
        <strong>{{ subscription() }}.</strong> Your gigs are unlimited.
      </p>
      @if (entitlements.paidOnDevice()) {
        <p class="muted">Change or cancel it in {{ storeName }}.</p>
        <div class="button-row">
          <button class="button" (click)="manage()">Manage subscription</button>
        </div>
      } @else {
        <p class="muted">It comes with your account, wherever you sign in.</p>
      }
    } @else if (entitlements.hasPaid() && !account.signedIn()) {
      <p><strong>Signed out.</strong> Sign in to use your subscription on this device.</p>
    } @else {
      <p><strong>Free.</strong> {{ usage() }}</p>
      @if (billing.pending()) {
        <p class="muted">A purchase is pending.</p>
      }
      <div class="button-row">
        <button class="button" (click)="open()">Get unlimited gigs</button>
      </div>
    }

    <h2 class="section-head">Account</h2>
    @defer (on immediate) {
      <app-sign-in-steps>
        <p class="muted">
          Only sharing, cloud backup and syncing need an account. Apple shares neither your name nor
          your e-mail address.
        </p>
      </app-sign-in-steps>
      @if (account.signedIn()) {
        <app-account-details />
      }
    } @error {
      <p class="muted">Your account can't be shown until the app is opened with a connection.</p>
    }
  `,
})
export class SubscriptionStatus {
  private readonly dialogs = inject(Dialogs);
  private readonly gigs = inject(LibraryStore).gigs;

  protected readonly account = inject(Account);
  protected readonly entitlements = inject(EntitlementStore);
  protected readonly billing = inject(Billing);
  protected readonly storeName =
    this.entitlements.store === 'ios' ? 'the App Store' : 'Google Play';
  protected readonly subscription = computed(() => {
    const { device, account } = this.entitlements;
    const { productId } = this.entitlements.paidOnDevice() ? device() : account();
    const plan = PRODUCTS.find(({ id }) => id === productId);
    return plan ? `Subscribed, ${plan.name.toLowerCase()}` : 'Subscribed';
  });
  protected readonly usage = computed(() => {
    const { length } = this.gigs();
    return length > FREE_GIGS
      ? `Your ${countOf(length, 'gig')} all stay. A new one needs a subscription.`
      : `${length} of ${FREE_GIGS} gigs used.`;
  });

  protected async manage(): Promise<void> {
    if (await this.billing.manage()) return;
    const advice = `Open ${this.storeName} yourself, tap your account, and then Subscriptions.`;
    await this.dialogs.tell("Couldn't open your subscription", advice);
  }

  protected open(): void {
    void showPaywall(this.dialogs);
  }
}
