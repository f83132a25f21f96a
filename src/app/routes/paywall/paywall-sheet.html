<app-screen-frame heading="Subscription" exitLabel="Close" (exit)="close()">
  <div class="content stack">
    <h2>Keep every setlist<span aria-hidden="true">.</span></h2>
    <ul>
      <li>
        <strong>Unlimited gigs</strong>
        <span class="muted">The free app holds {{ free }} gigs and any number of songs.</span>
      </li>
      <li>
        <strong>Share with the band</strong>
        <span class="muted"
          >Send and receive gigs with their music, or save a whole gig as a PDF.</span
        >
      </li>
      <li>
        <strong>Cloud backup</strong>
        <span class="muted"
          >Restore your library on any device, and keep your phone and tablet the same.</span
        >
      </li>
    </ul>

    @if (backupsKept()) {
      <p class="notice">
        <strong>Your backups are kept.</strong> Subscribe again to restore them, or to back up.
      </p>
    }

    @if (selling()) {
      @for (offer of offers(); track offer.id) {
        <button class="button main offer" [disabled]="busy()" (click)="buy(offer)">
          <span>{{ offer.name }}</span>
          <span>{{ offer.price }} a {{ offer.period }}</span>
        </button>
      }
    } @else if (!paid()) {
      <p class="notice">
        Subscriptions are sold in the phone apps, for iPhone, iPad and Android.
        @if (need === 'gigs') {
          In a browser, deleting a gig makes room for a new one.
        }
      </p>
    } @else if (account.handle() && !account.subscribed() && !busy()) {
      <p class="notice">
        The server hasn't confirmed your subscription. Restore purchases asks it again, and costs
        nothing.
      </p>
    }

    <app-sign-in-steps>
      @if (paid()) {
        <p class="notice"><strong>You're subscribed.</strong> Sign in to carry on.</p>
      } @else {
        <p>Subscribed on another device?</p>
      }
    </app-sign-in-steps>
    @if (account.handle(); as handle) {
      <p class="muted">Signed in as {{ handle }}.</p>
    }

    <div role="status">
      @if (busy()) {
        <p class="muted">Asking the store…</p>
      } @else if (message()) {
        <p class="notice">{{ message() }}</p>
      }
    </div>
    <div class="button-row">
      @if (selling() && !busy() && offers().length === 0) {
        <button class="button main" (click)="loadOffers()">Try again</button>
      }
      <button class="button" [disabled]="busy()" (click)="restore()">Restore purchases</button>
    </div>

    @if (store) {
      <p class="muted">
        A subscription is charged to your
        {{ store === 'ios' ? 'Apple Account' : 'Google Play account' }} and renews automatically
        until you cancel it there{{
          store === 'ios' ? ', at least 24 hours before the period ends' : ''
        }}. If it ends, all your gigs stay playable and editable.
      </p>
      <p class="button-row">
        <a target="_blank" rel="noopener" [href]="links.terms">Terms of use</a>
        <a target="_blank" rel="noopener" [href]="links.privacy">Privacy policy</a>
      </p>
    }
  </div>
</app-screen-frame>
