<app-screen-frame
  [heading]="base() ? 'Edit gig' : 'New gig'"
  [problem]="session.problem()"
  (exit)="navigation.home()"
>
  <button action class="button main" [disabled]="session.busy()" (click)="save()">Save</button>

  @if (refused()) {
    <p class="notice" role="status">
      <strong>This gig is not saved.</strong>
      {{
        atCap() ? 'Subscribe or delete another gig, then tap Save.' : 'There is room now: tap Save.'
      }}
    </p>
  }
  <div class="panes">
    <main class="content stack" cdkScrollable>
      @if (atCap() && !base()) {
        <app-gig-room />
      }
      @if (base(); as gig) {
        <div class="button-row">
          <button class="button" (click)="share(gig)">
            <ion-icon aria-hidden="true" [icon]="icons.share" /> Share
          </button>
          <button class="button" (click)="duplicate(gig)">
            <ion-icon name="copy" aria-hidden="true" /> Duplicate
          </button>
        </div>
        @defer (when account.signedIn()) {
          <app-gig-recipients [gigId]="gig.id" />
        }
      } @else if (isCopy()) {
        <p class="notice" role="status">
          This is a copy, not saved yet. The original stays as it was.
        </p>
      }

      <app-gig-details [form]="form" [foldable]="wide()" [(folded)]="folded" />
      <app-setlist-editor class="stack" [draft]="setlist" [(picking)]="picking" />

      @if (setlist.items().length > 0 || base()) {
        <div class="section-head button-row">
          @if (setlist.items().length > 0) {
            <app-print-buttons [gig]="typed()" />
            <button class="button" (click)="saveAsPdf()">Save as PDF</button>
          }
          @if (base(); as gig) {
            <button appTapGuard class="button danger" (click)="delete(gig)">
              <ion-icon name="trash" aria-hidden="true" /> Delete gig
            </button>
          }
        </div>
      }
    </main>
    @if (wide() && store.songs().length > 0) {
      <aside>
        <!-- The picker shows the same list, and two search fields would be one too many. -->
        @if (!picking()) {
          <app-side-library [draft]="setlist" />
        }
      </aside>
    }
  </div>
  <app-undo-notice />
</app-screen-frame>
