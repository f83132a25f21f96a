<div class="head">
  <form (submit)="submit($event, field.value)">
    <label for="page-number">Page</label>
    <input
      #field
      id="page-number"
      inputmode="numeric"
      enterkeyhint="go"
      autocomplete="off"
      [placeholder]="'1–' + pages().length"
      [attr.aria-invalid]="refused()"
      (input)="refused.set(false)"
    />
    <button class="button main">Go</button>
  </form>
  <app-close-panel />
</div>
@if (refused()) {
  <p class="notice error" role="alert">Type a number from 1 to {{ pages().length }}.</p>
}
<cdk-virtual-scroll-viewport
  class="body"
  minBufferPx="0"
  maxBufferPx="0"
  [itemSize]="rowHeight"
  [style.flex-basis.px]="rows().length * rowHeight"
>
  <div
    *cdkVirtualFor="let row of rows(); templateCacheSize: 0"
    class="row"
    [style.height.px]="rowHeight"
  >
    @for (tile of row; track tile.index) {
      <button
        [attr.aria-label]="'Page ' + (tile.index + 1)"
        [attr.aria-current]="tile.index === playhead.position().page ? 'page' : null"
        (click)="jump(tile.index)"
      >
        <app-thumbnail aria-hidden="true" [page]="tile.page" [number]="tile.index + 1" />
        <b>{{ tile.index + 1 }}</b>
      </button>
    }
  </div>
</cdk-virtual-scroll-viewport>
