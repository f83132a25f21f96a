@let box = view();
<div class="view" [style.--ratio]="ratio()">
  <div
    class="photo"
    [style.left.%]="(-100 * box.x) / box.width"
    [style.top.%]="(-100 * box.y) / box.height"
    [style.width.%]="100 / box.width"
    [style.height.%]="100 / box.height"
  >
    <canvas #picture role="img" aria-label="The photo"></canvas>
    @if (!plain()) {
      <svg viewBox="0 0 1 1" preserveAspectRatio="none" aria-hidden="true">
        <polygon [attr.points]="outline()" />
      </svg>
      @for (corner of corners(); track $index) {
        <button
          [attr.aria-label]="'Corner, ' + names()[$index]"
          [style.left.%]="100 * corner.x"
          [style.top.%]="100 * corner.y"
          (pointerdown)="grab($index, $event)"
          (pointermove)="drag($index, $event)"
          (lostpointercapture)="release($index)"
          (keydown)="nudge($index, $event)"
          (blur)="release($index)"
        ></button>
      }
    }
  </div>
</div>

<!-- It keeps to the side where the finger is not. -->
<div class="lens" [class.right]="(magnified()?.x ?? 1) < 0.5" [hidden]="!magnified()">
  <canvas
    #lens
    role="img"
    aria-label="Magnifier"
    [width]="lensPixels"
    [height]="lensPixels"
  ></canvas>
</div>
