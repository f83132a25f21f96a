<div class="paper" [style]="paperStyle()">
  <canvas
    #canvas
    role="img"
    [attr.aria-label]="'Page ' + page().shownNumber"
    [hidden]="!image()"
  ></canvas>
  @if (inkLayered() && image(); as image) {
    <canvas [appPageInk]="marks()" [size]="image.size" aria-hidden="true"></canvas>
  }
</div>
@if (view().shown) {
  @if (!image()) {
    @if (failed()) {
      <p class="blank" role="alert">
        <strong>Page {{ page().shownNumber }} can't be shown</strong>
        Its file is missing or damaged. Turn the page to play on.
      </p>
    } @else {
      <p class="blank loading">Preparing page {{ page().shownNumber }}…</p>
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
  @if (view().newer) {
    <span class="newer" role="img" aria-label="Newer page"></span>
  }
}
