<app-screen-frame heading="Share gig" exitLabel="Close" (exit)="dialog.cancel()">
  <button action class="button main" form="share" [disabled]="attempt.busy()">Send</button>

  @if (attempt.busy()) {
    <app-progress-bar [label]="progress().label" [done]="progress().done" (cancelled)="cancel()" />
  } @else if (attempt.failure(); as failure) {
    <p class="notice error" role="alert"><strong>Not sent.</strong> {{ failure }}</p>
  }

  <div class="content">
    <form
      id="share"
      class="stack"
      novalidate
      autocapitalize="none"
      autocorrect="off"
      spellcheck="false"
      [inert]="attempt.busy()"
      (submit)="send($event)"
    >
      <h2 dir="auto">{{ gig()?.name }}</h2>
      <app-text-field label="Handles" placeholder="Such as alto, bass" [field]="form.handles" />
      @if (earlier().length > 0) {
        <div class="button-row" role="group" aria-label="Earlier recipients">
          @for (handle of earlier(); track handle) {
            <button
              type="button"
              class="button"
              [attr.aria-pressed]="includes(handle)"
              (click)="toggle(handle)"
            >
              {{ handle }}
            </button>
          }
        </div>
      }
      <label class="check">
        <input type="checkbox" [formField]="form.ink" /> Include handwritten notes
      </label>

      <div class="section-head"><h2>What will go</h2></div>
      @if (contents.hasValue()) {
        @let going = contents.value();
        @let ink = form.ink().value();
        <dl>
          <dt>Music</dt>
          <dd>
            {{ countOf(going.songs, 'song') }},
            {{ sizeOf(ink ? going.bytes : going.bytesWithoutInk) }}
          </dd>
          <dt>Markings</dt>
          <dd>
            @if (!ink) {
              None. They stay on this device.
            } @else if (going.marked > 0) {
              Yours, on {{ countOf(going.marked, 'song') }}
            } @else {
              None. These songs have none.
            }
          </dd>
          <dt>Gig notes</dt>
          <dd class="notes">{{ going.notes || 'None' }}</dd>
        </dl>
        @if (going.incomplete.length > 0) {
          <p class="notice error" role="alert">
            Part of these can't be read, and would be left out: {{ going.incomplete.join(', ') }}.
          </p>
        }
        <p class="muted">
          Keys, remarks and setlist notes go too. Your capo, tags and bookmarks, and pages that
          these songs don't play, stay here.
        </p>
      } @else if (contents.error(); as error) {
        @if (!attempt.failure()) {
          <p class="notice error" role="alert">{{ messageOf(error) }}</p>
        }
      } @else {
        <p class="muted" role="status">Gathering the pages…</p>
      }
    </form>
  </div>
</app-screen-frame>
