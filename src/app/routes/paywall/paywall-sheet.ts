import {
  Component,
  computed,
  effect,
  inject,
  Input,
  resource,
  signal,
  untracked,
} from '@angular/core';
import { FREE_GIGS } from '../../models/subscription/entitlement';
import { PRIVACY_URL, TERMS_URL } from '../../models/api/store-listing';
import { Account } from '../../services/account/account';
import { AccountWatch } from '../../services/account/account-watch';
import { OFFLINE } from '../../services/account/offline';
import { Profile } from '../../services/account/profile';
import { Billing, type BillingOutcome, type Offer } from '../../services/billing/billing';
import { EntitlementStore } from '../../services/subscription/entitlement-store';
import { SelfClosing } from '../account/self-closing';
import { SignInSteps } from '../account/sign-in-steps';
import { Attempt } from '../parts/attempt';
import { ScreenFrame } from '../parts/screen-frame';

/** A purchase alone gives room for gigs, and a gig as a PDF. The cloud also needs an account. */
export type Need = 'gigs' | 'pdf' | 'cloud';

const MESSAGES: Readonly<Record<BillingOutcome, string>> = {
  subscribed: '',
  cancelled: '',
  pending: 'Your purchase is pending. The subscription starts if the store confirms it.',
  none: 'This store account has no active subscription.',
  failed: "The purchase didn't go through. Try again.",
  offline: OFFLINE,
  unreachable: "The store couldn't be reached. Try again later.",
  'no-store': 'A browser has no store, so there is nothing to restore here.',
};

@Component({
  selector: 'app-paywall',
  imports: [ScreenFrame, SignInSteps],
  templateUrl: './paywall-sheet.html',
  styleUrl: './paywall-sheet.css',
  host: { '(window:online)': 'selling() && loadOffers()' },
})
export class PaywallSheet extends SelfClosing {
  private readonly billing = inject(Billing);
  private readonly entitlements = inject(EntitlementStore);
  private readonly profile = inject(Profile);
  private readonly watch = inject(AccountWatch);
  private readonly attempt = new Attempt();
  private readonly answer = signal('');
  private readonly me = resource({
    params: () => this.account.userId() ?? undefined,
    loader: () => this.profile.me(),
  });

  /** Ionic assigns it, so it cannot be a signal. */
  @Input() need: Need = 'gigs';

  protected readonly account = inject(Account);
  protected readonly store = this.entitlements.store;
  protected readonly free = FREE_GIGS;
  protected readonly links = { terms: TERMS_URL, privacy: PRIVACY_URL };
  protected readonly offers = signal<readonly Offer[]>([]);
  protected readonly busy = this.attempt.busy;
  protected readonly message = computed(
    () =>
      this.attempt.failure() || this.answer() || (this.billing.pending() ? MESSAGES.pending : ''),
  );
  protected readonly backupsKept = computed(
    () => this.me.hasValue() && !!this.me.value().backups && !this.account.subscribed(),
  );
  /** Whoever has paid is shown no price. */
  protected readonly paid = computed(() => this.entitlements.hasPaid());
  protected readonly selling = computed(() => !!this.store && !this.paid());

  constructor() {
    super();
    effect(() => {
      if (this.selling()) untracked(() => void this.loadOffers());
    });
  }

  ionViewWillEnter(): void {
    // The gig cap went by the subscription as last known, which may have been renewed since.
    if (this.need !== 'cloud') void this.watch.refresh();
  }

  protected satisfied(): boolean {
    if (this.need !== 'cloud') return this.entitlements.unlimited();
    return this.account.subscribed() && this.account.handle() !== null;
  }

  protected loadOffers(): Promise<void> {
    return this.ask(async () => {
      const offers = await this.billing.offers();
      if (typeof offers === 'string') return MESSAGES[offers];
      this.offers.set(offers);
      return '';
    });
  }

  protected buy(offer: Offer): Promise<void> {
    return this.ask(async () => this.withServer(await this.billing.buy(offer)));
  }

  protected restore(): Promise<void> {
    return this.ask(async () => this.withServer(await this.billing.restore()));
  }

  /** The server hears of a purchase, and may know of one that was made on another device. */
  private async withServer(outcome: BillingOutcome): Promise<string> {
    const worthAsking = ['subscribed', 'none', 'no-store'].includes(outcome);
    if (worthAsking && this.account.signedIn()) await this.profile.refresh();
    // While the store lists a purchase as pending, `message` says so by itself.
    return outcome === 'pending' && this.billing.pending() ? '' : MESSAGES[outcome];
  }

  private ask(request: () => Promise<string>): Promise<void> {
    return this.attempt.run(async () => {
      this.answer.set('');
      this.answer.set(await request());
    });
  }
}
