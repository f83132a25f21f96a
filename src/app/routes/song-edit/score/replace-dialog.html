<app-screen-frame
  heading="Replace music"
  exitLabel="Cancel"
  [problem]="saving.problem()"
  (exit)="closing.cancel()"
>
  <button action class="button main" [disabled]="saving.busy()" (click)="confirm()">Replace</button>

  @if (oldPage(); as page) {
    @let fresh = counterpart()(page);
    @let box = { width: 400, height: 420 };
    <div class="content stack">
      <div class="pair">
        <figure>
          <figcaption>
            Old page {{ page.shownNumber }}{{ marks.has(page.id) ? ', marked' : '' }}
          </figcaption>
          <app-thumbnail [page]="page" [number]="page.shownNumber" [box]="box" />
        </figure>
        <figure>
          @if (fresh) {
            <figcaption>New page {{ fresh.shownNumber }}</figcaption>
            <app-thumbnail [page]="fresh" [number]="fresh.shownNumber" [box]="box" />
          } @else {
            <figcaption>New</figcaption>
            <p class="muted">The new music has no page here.</p>
          }
        </figure>
        <app-stepper
          less="Previous page"
          more="Next page"
          caption="Old page"
          (stepped)="step($event)"
        >
          {{ page.shownNumber }}
        </app-stepper>
        <app-page-offset [(offset)]="offset" />
      </div>
      @if (loss()) {
        <p class="notice error" role="status">{{ loss() }}</p>
      }
      @if (mayRotate()) {
        <button class="button" (click)="rotate()">Rotate new pages</button>
      }
      <p class="muted">
        Change the offset until both sides show the same music. Your marks, bookmarks and play order
        move to the new pages. The song keeps its details and its place in your gigs.
        @if (old.trim) {
          Trim the margins again afterwards.
        }
      </p>
    </div>
  }
</app-screen-frame>
