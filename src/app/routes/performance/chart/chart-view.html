<div #content class="paper" [style.--zoom]="textSize()">
  @if (reading(); as read) {
    <app-chart-sheet [chart]="read.chart" [transposition]="transposition()" [current]="shown()" />
    @if (read.chart.rows.length === 0) {
      <p class="muted">This song has no text yet. Add some with Edit on Home.</p>
    }
  } @else if (problem(); as problem) {
    <p class="muted" [attr.role]="shown() ? 'alert' : null">
      This song can't be shown. {{ problem.message }} Turn the page to play on.
    </p>
  }
</div>
