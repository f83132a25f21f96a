@if (unreadable()) {
  <p class="notice error" role="alert">
    This song's text is missing or damaged. Type or paste it again to replace it.
  </p>
}
@if (original() !== null) {
  <div class="panes">
    <div class="stack">
      <h2 class="section-head"><label for="chart-text">ChordPro text</label></h2>
      <textarea
        #box
        id="chart-text"
        autocomplete="off"
        autocorrect="off"
        spellcheck="false"
        [class.in-columns]="inColumns()"
        [placeholder]="example"
        [value]="original()"
        (input)="type(box.value)"
      ></textarea>
    </div>
    <div class="stack">
      <h2 class="section-head">
        <span id="preview-heading">Preview</span>
        @if (transposition().steps !== 0) {
          <span class="muted">transposed, as on stage</span>
        }
      </h2>
      <section class="scroller" tabindex="0" aria-labelledby="preview-heading">
        @if (preview().rows.length > 0) {
          <app-chart-sheet [chart]="preview()" [transposition]="transposition()" />
        } @else {
          <p class="muted">
            Put each chord in [brackets] before its syllable, or on a line above the words. Plain
            notes work too.
          </p>
        }
      </section>
    </div>
  </div>
}
