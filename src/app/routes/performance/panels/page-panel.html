<div class="head">
  @if (naming()) {
    <form (submit)="addBookmark($event, name.value)">
      <input
        #name
        aria-label="Bookmark name"
        enterkeyhint="done"
        autocomplete="off"
        [maxLength]="nameLimit"
        [placeholder]="'Name for page ' + reading()?.shownNumber"
      />
      <button class="button main">Add</button>
    </form>
  } @else {
    <form (submit)="submit($event)">
      <label for="page-number">Page</label>
      <input
        #field
        id="page-number"
        inputmode="numeric"
        enterkeyhint="go"
        autocomplete="off"
        [placeholder]="reading()?.shownNumber ?? ''"
        [attr.aria-invalid]="!!refusal()"
        [value]="typed()"
        (input)="typed.set(field.value); refusal.set('')"
      />
      <button class="button main">Go</button>
    </form>
  }
  <button
    class="icon-button"
    aria-label="Add bookmark"
    title="Add bookmark"
    [attr.aria-expanded]="naming()"
    (click)="naming.set(!naming()); refusal.set('')"
  >
    <ion-icon aria-hidden="true" [icon]="bookmarkIcon" />
  </button>
  <app-close-panel />
</div>
@if (refusal()) {
  <p class="notice error" role="alert">{{ refusal() }}</p>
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
        [attr.aria-label]="'Page ' + tile.page.shownNumber"
        [attr.aria-current]="tile.index === playhead.position().page ? 'page' : null"
        (click)="jump(tile.index)"
      >
        <app-thumbnail
          aria-hidden="true"
          [page]="tile.page"
          [number]="tile.page.shownNumber"
          [paused]="!!typedPage()"
        />
        <b>{{ tile.page.shownNumber }}</b>
      </button>
    }
  </div>
</cdk-virtual-scroll-viewport>
@if (playhead.song(); as song) {
  <app-bookmark-list [song]="song" (chosen)="jump($event)" />
}
