<app-screen-frame heading="Save as PDF" exitLabel="Close" (exit)="dialog.cancel()">
  <button action class="button main" [disabled]="attempt.busy()" (click)="savePdf()">
    Save PDF
  </button>

  @if (attempt.busy()) {
    <app-progress-bar label="Writing the file" [done]="job().done()" (cancelled)="job().cancel()" />
  } @else if (failure(); as failure) {
    <p class="notice error" role="alert"><strong>That didn't work.</strong> {{ failure }}</p>
  } @else if (damage()) {
    <p class="notice error" role="alert">{{ damage() }}</p>
  }

  <div class="content stack" [inert]="attempt.busy()">
    <h2 dir="auto">{{ title() }}</h2>
    @if (song(); as chosen) {
      @if (chosen.kind === 'chordpro') {
        <app-key-fields
          [song]="chosen"
          [tonality]="subject.tonality"
          [reading]="reading()"
          (songChange)="song.set($event)"
        />
      } @else if (chosen.pages.length > 1 || chosen.pages[0]?.gutter) {
        <app-text-field label="Pages" placeholder="All, or such as 3-5, 9" [field]="form.range">
          <p class="muted">{{ pageCount() }}</p>
        </app-text-field>
      }
    } @else {
      <p class="muted">
        The setlist comes first, then each song in the key that it has in this gig.
      </p>
    }

    @if (hasPaper()) {
      <div class="field-row">
        @if (kinds().has('chordpro')) {
          <app-option-field label="Reading" [options]="readings" [(value)]="reading" />
        }
        <app-option-field label="Paper" [options]="papers" [(value)]="paper" />
      </div>
    }
    <label class="check"><input type="checkbox" [formField]="form.marks" /> Include my marks</label>

    <div class="button-row">
      @if (printing.printsPdfs) {
        <button class="button" (click)="print()">Print</button>
      }
      @if (song()?.kind === 'chordpro') {
        <button class="button" (click)="saveText()">Save ChordPro text</button>
      }
    </div>
  </div>
</app-screen-frame>
