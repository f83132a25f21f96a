@let slot = playhead.slot();
<app-stage-header (exit)="exit()" />
@if (playhead.gigId()) {
  <app-next-cue />
}
<app-stage-tools />

<div class="body">
  <div class="music">
    <main
      #sheet
      [appGestures]="!pen.tool()"
      [pannable]="pannable()"
      [glides]="!!slot?.song?.chart"
      (pressed)="press()"
      (tapped)="tap($event)"
      (moved)="move($event)"
    >
      <!-- The test id marks only the music on stage, never a chart that is laid out ahead. -->
      <div class="pages" [attr.data-testid]="slot?.song?.chart ? null : 'sheet'">
        <app-score-view />
        @if (slot && !slot.song) {
          <app-break-card [label]="slot.label" />
        }
        @if (pen.tool()) {
          <app-ink-layer [class.light]="lightCharts()" [surface]="surface()" />
        }
      </div>
      <app-chart-deck [class.light]="lightCharts()" />
    </main>
    <app-stage-notices [chartInk]="chart()?.ink()" />
  </div>
  @if (panel.name()) {
    <app-stage-panel [chart]="chart()" />
  }
</div>
