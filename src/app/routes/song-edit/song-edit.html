<app-screen-frame
  [heading]="base ? 'Edit song' : 'New song'"
  [problem]="session.problem()"
  (exit)="navigation.home()"
>
  @if (base) {
    <button action class="icon-button" aria-label="Delete song" (click)="delete()">
      <ion-icon name="trash" aria-hidden="true" />
    </button>
  }
  <button
    action
    class="button main"
    [disabled]="session.busy() || !!importing() || isEmpty()"
    (click)="save()"
  >
    Save
  </button>

  <main class="content stack" cdkScrollable>
    <div class="field-row" style="--field-width: 16rem">
      <app-text-field label="Title" [field]="form.title" />
      <app-text-field label="Artist" [field]="form.artist" />
    </div>
    <div class="field-row">
      <app-text-field label="Key" [field]="form.key" />
      <app-text-field label="Tempo" keypad="numeric" placeholder="BPM" [field]="form.tempoBpm" />
      <app-text-field label="Time signature" [field]="form.timeSig" />
      <app-text-field label="Duration" placeholder="min:sec" [field]="form.durationSeconds" />
    </div>
    <app-key-hint [song]="song" [tonality]="chartEditor()?.tonality()" [(fields)]="fields" />
    <app-text-field label="Tags" placeholder="Wedding, jazz" [field]="form.tags" />
    <app-text-field label="Remarks" type="multiline" [field]="form.remarks" />

    @if (base || song.kind === 'pdf') {
      <div class="button-row">
        @if (song.kind === 'pdf') {
          <button class="button" (click)="split()">
            <ion-icon aria-hidden="true" [icon]="icons.split" /> Split into songs
          </button>
        }
        @if (base && song.kind !== 'chordpro') {
          <button class="button" (click)="replaceMusic()">Replace music</button>
        }
        @if (base) {
          <button class="button" (click)="saveAsPdf()">Save as PDF</button>
        }
      </div>
    }

    @if (song.kind === 'chordpro') {
      <app-chart-editor
        class="stack"
        [song]="song"
        [file]="song.chart?.file ?? null"
        (edited)="editedText.set($event)"
        [(fields)]="fields"
      />
    } @else if (!isEmpty()) {
      <app-score-editor [(score)]="score" />
    }
  </main>

  @if (song.kind === 'image') {
    <footer class="button-row">
      <app-import-progress />
      <button class="button" (click)="addPages('camera')">
        <ion-icon name="camera" aria-hidden="true" /> Scan next page
      </button>
      <button class="button" (click)="addPages('photos')">
        <ion-icon name="photos" aria-hidden="true" /> Add photos
      </button>
    </footer>
  }
</app-screen-frame>
