<article class="stack" [attr.aria-label]="name()">
  <div>
    <p>
      <span class="from">From {{ summary().handle }}</span>
      <span class="muted"> · sent {{ time(summary().createdAt) }}</span>
    </p>
    <h2>{{ name() }}</h2>
    <p class="muted">{{ when() }}</p>
    <p class="muted">{{ contents() }}</p>
  </div>

  <!-- The answers stick within this, so they never cover whose gig they are for. -->
  <div class="stack">
    @let sent = share();
    @let shown = report();
    @if (error(); as error) {
      <p class="notice error" role="alert"><strong>Couldn't open this gig.</strong> {{ error }}</p>
    } @else if (sent && shown) {
      @if (sent.gig.notes; as notes) {
        <p class="notes">{{ notes }}</p>
      }
      @if (shown.needsChoice) {
        <app-change-list class="notice" [share]="sent" [report]="shown" [(take)]="take" />
      } @else if (shown.outdated) {
        <p class="notice">
          <strong>You have a later copy.</strong> Accepting adds this older one beside it.
        </p>
      }
      <app-shared-setlist [share]="sent" [report]="shown" [(take)]="take" />
    } @else {
      <p class="muted" role="status">Fetching the setlist…</p>
    }

    <div class="button-row">
      @let busy = accepting() || answers.busy();
      @if (error()) {
        <button class="button" (click)="retry()">Try again</button>
      } @else {
        <button appTapGuard class="button main" [disabled]="busy" (click)="accepting.set(true)">
          Accept
        </button>
      }
      <button appTapGuard class="button" [disabled]="busy" (click)="answers.decline(summary())">
        Decline
      </button>
      <span>
        <button class="row-action" [disabled]="busy" (click)="answers.block(summary(), false)">
          Block
        </button>
        <button class="row-action" [disabled]="busy" (click)="answers.block(summary(), true)">
          Report
        </button>
      </span>
    </div>
  </div>
</article>
