<div class="paper" [style]="paperStyle()">
  <canvas #canvas role="img" [attr.aria-label]="'Page ' + view().number" [hidden]="!image()"></canvas>
  @if (inkLayered() && image(); as image) {
    <canvas [appPageInk]="strokes()" [size]="image.size" aria-hidden="true"></canvas>
  }
</div>
@if (view().shown) {
  @if (!image()) {
    @if (failed()) {
      <p class="blank" role="alert">
        <strong>Page {{ view().number }} can't be shown</strong>
        Its file is missing or damaged. Turn the page to play on.
      </p>
    } @else {
      <p class="blank loading">Preparing page {{ view().number }}…</p>
    }
  }
  @if (view().placement.edge; as edge) {
    <hr
      [class]="edge.part"
      [style]="edgeStyle()"
      [attr.aria-label]="edge.part === 'top' ? 'Half-page turn' : null"
      [attr.aria-hidden]="edge.part === 'bottom' || null"
    />
  }
  <div class="notices">
    @if (image() && damaged()) {
      <p class="damaged" role="alert">
        Page {{ view().number }} is damaged. Some of its music may be missing.
      </p>
    }
    @if (ink().unreadable()) {
      <div class="notice error with-action" role="alert">
        <p>The markings on this page can't be read. Drawing on it starts afresh.</p>
        <button class="button" (pointerdown)="$event.stopPropagation()" (click)="ink().dismiss()">
          OK
        </button>
      </div>
    }
  </div>
  @if (view().newer) {
    <span class="newer" role="img" aria-label="Newer page"></span>
  }
}
