@let slot = playhead.slot();
@let song = slot?.song;
@let note = slot?.song && slot.entry.note;
<span appFading>
  <button class="icon-button" aria-label="Exit" (click)="exit.emit()">
    <ion-icon name="close" aria-hidden="true" />
  </button>
</span>
@if (playhead.gigId()) {
  <button
    class="position"
    aria-describedby="position"
    [attr.aria-expanded]="panel.name() === 'setlist'"
    (click)="panel.toggle('setlist')"
  >
    <span class="visually-hidden">Setlist</span>
    <span aria-hidden="true" id="position" data-testid="position">{{ position() }}</span>
  </button>
}
@if (pages(); as pages) {
  <button
    class="pages"
    aria-describedby="pages"
    [attr.aria-expanded]="panel.name() === 'pages'"
    (click)="panel.toggle('pages')"
  >
    <span class="visually-hidden">Go to page</span>
    <span aria-hidden="true" id="pages"
      >{{ pages.text }} <small>of {{ pages.of }}</small></span
    >
  </button>
}
@let playing = charts.playing();
@if (playing.key || playing.capoLabel) {
  <p class="key">
    @if (playing.key) {
      <b data-testid="key"
        >{{ playing.key }}<span class="yours">{{ yours() }}</span></b
      >
    }
    @if (playing.capoLabel) {
      <span>
        @for (line of capoLines(); track $index) {
          <small>{{ line }}</small>
        }
      </span>
    }
  </p>
}
<app-beat-flash />
<ng-template #title>
  <h1>{{ song?.title ?? 'Break' }}</h1>
  <span class="muted">
    @if (note) {
      <b>{{ note }}</b>{{ details() && ' · ' }}
    }
    <span>{{ details() }}</span>
  </span>
</ng-template>
@if (note || song?.remarks) {
  <button
    class="title two-lines"
    title="Show remarks"
    [attr.aria-expanded]="panel.name() === 'notes'"
    (click)="panel.toggle('notes')"
  >
    <ng-container [ngTemplateOutlet]="title" />
  </button>
} @else {
  <div class="title two-lines"><ng-container [ngTemplateOutlet]="title" /></div>
}
@if (pen.tool()) {
  <app-drawing-tools />
}
