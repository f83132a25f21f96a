<app-screen-frame
  heading="Straighten"
  exitLabel="Cancel"
  [problem]="work.problem()"
  (exit)="closing.cancel()"
>
  <button action class="button main" [disabled]="work.busy() || !photo()" (click)="done()">
    Done
  </button>

  @if (photo(); as photo) {
    <div class="content">
      <app-corner-editor
        [photo]="photo"
        [plain]="asItWas()"
        [(corners)]="corners"
        (cornersChange)="touched.set(true)"
      />
      <div>
        <label class="check">
          <input
            #keep
            type="checkbox"
            role="switch"
            [checked]="asItWas()"
            (change)="asItWas.set(keep.checked)"
          />
          Use the photo as it was
        </label>
        <p class="muted">{{ hint() }}</p>
      </div>
    </div>
  } @else if (work.busy()) {
    <p class="content muted" role="status">Finding the page…</p>
  }
</app-screen-frame>
