<header [inert]="!!importing()">
  <h1>Setlist<span aria-hidden="true">.</span></h1>
  <ion-segment [value]="tab()" (ionChange)="selectTab($event.detail.value)">
    <ion-segment-button value="gigs">Gigs</ion-segment-button>
    <ion-segment-button value="songs">Songs</ion-segment-button>
  </ion-segment>
  <div class="corner">
    <app-inbox-button />
    <button
      appTapGuard
      class="icon-button"
      aria-label="Settings"
      (click)="navigation.open('settings')"
    >
      <ion-icon name="settings" aria-hidden="true" />
    </button>
  </div>
</header>

<!-- An import ends in a message or in Song edit, so nothing else can be started during one. -->
<main [inert]="!!importing()">
  <div class="notices">
    @if (store.recovered()) {
      <div class="notice with-action" role="alert">
        <p>
          One copy of your library was damaged, so the previous copy was opened. Check your most
          recent change.
        </p>
        <button class="button" (click)="store.recovered.set(false)">OK</button>
      </div>
    }
    <app-unsent-notice /><app-backup-warning /><app-sync-notice />
  </div>
  <ng-template #moving>
    @if (store.songs().length + store.gigs().length === 0) {
      <p class="moving">Moving from another device?</p>
      @defer (on immediate) {
        <div class="button-row"><app-import-library /><app-restore-button /></div>
      }
    }
  </ng-template>
  @if (tab() === 'gigs') {
    <app-gig-list><ng-container [ngTemplateOutlet]="moving" /></app-gig-list>
  } @else if (store.songs().length === 0) {
    <div class="empty">
      <h2>Import your first song</h2>
      <p>Bring in PDFs, photos or ChordPro charts. They stay on this device and play offline.</p>
      <ng-container [ngTemplateOutlet]="moving" />
    </div>
  } @else {
    <app-song-list
      [(query)]="navigation.homeQuery"
      [(filter)]="navigation.homeFilter"
      [(sort)]="navigation.homeSort"
      [reveal]="navigation.justSaved()"
      [startAt]="navigation.homeScroll.songs"
      (scrolled)="navigation.homeScroll.songs = $event"
    >
      @if (store.songs().length > 1 || selected()) {
        <button action class="text-button" (click)="toggleSelecting()">
          {{ selected() ? 'Done' : 'Select' }}
        </button>
      }
      <ng-template #row let-song>
        @if (selected(); as ids) {
          <app-song-tick [mark]="ids.has(song.id) ? '✓' : ''" (toggled)="tick(song.id)">
            <app-song-lines [song]="song" />
          </app-song-tick>
        } @else {
          <button class="row-button" (click)="navigation.open('play', 'song', song.id)">
            <app-song-lines [song]="song" />
          </button>
          <button
            class="icon-button row-icon"
            [attr.aria-label]="'Edit ' + song.title"
            (click)="navigation.open('songs', song.id)"
          >
            <ion-icon aria-hidden="true" [icon]="editIcon" />
          </button>
        }
      </ng-template>
    </app-song-list>
  }
</main>

<app-sync-line />
<app-undo-notice />
<footer>
  <app-import-progress />
  @if (selected() && list(); as list) {
    @defer (on immediate) {
      <app-selection-actions [found]="list.found()" [(selected)]="selected" />
    }
  } @else if (!importing()) {
    <button class="button" [class.main]="tab() === 'gigs'" (click)="navigation.open('gigs', 'new')">
      <ion-icon name="add" aria-hidden="true" /> New gig
    </button>
    <button class="button" [class.main]="tab() === 'songs'" (click)="importSheet.open()">
      <ion-icon name="import" aria-hidden="true" /> Import
    </button>
  }
</footer>
