<app-screen-frame
  exitLabel="Cancel"
  [heading]="replacing ? 'Replace song' : 'Choose songs'"
  (exit)="closing.cancel()"
>
  @if (!replacing) {
    <button action class="button main" [disabled]="!ids().length" (click)="closing.finish(ids())">
      Add {{ ids().length || '' }}
    </button>
  }
  @if (replacing) {
    <p class="replacing muted">Tap the song to play in place of “{{ replacing.title }}”.</p>
  }
  @if (store.songs().length === 0) {
    <div class="empty">
      <h2>No songs yet</h2>
      <p>Bring in PDFs, photos or ChordPro charts.</p>
      <button class="button main" (click)="import()">Import</button>
    </div>
  } @else {
    <app-song-list [rowRem]="rowRem">
      <button beside class="button" (click)="import()">Import</button>
      <ng-template #row let-song>
        @if (replacing) {
          <button class="row-button" (click)="closing.finish([song.id])">
            <app-song-lines [song]="song" [note]="draft.noteOn(song)" />
          </button>
        } @else {
          <app-song-tick [mark]="ids().indexOf(song.id) + 1 || ''" (toggled)="toggle(song)">
            <app-song-lines [song]="song" [note]="draft.noteOn(song)" />
          </app-song-tick>
        }
      </ng-template>
    </app-song-list>
  }
  <div class="foot"><app-import-progress /></div>
</app-screen-frame>
