<div class="top">
  <div class="search">
    <label>
      <ion-icon name="search" aria-hidden="true" />
      <input
        #field
        type="search"
        aria-label="Search songs"
        autocomplete="off"
        spellcheck="false"
        [placeholder]="placeholder()"
        [value]="query()"
        (focus)="index.prepareSearch(); panel.set(null)"
        (input)="change(query, field.value)"
      />
    </label>
    <ng-content select="[beside]" />
  </div>
  @if (!searchOnly()) {
    <div class="bar">
      <p class="muted" data-testid="song-count">{{ count() }}</p>
      @if (lettered()) {
        <button
          class="text-button"
          aria-description="Jump to a letter"
          [attr.aria-expanded]="panel() === 'letters'"
          (click)="toggle('letters')"
        >
          A–Z
        </button>
      }
      @if (many() || sort() !== 'title') {
        <button
          class="text-button"
          [attr.aria-expanded]="panel() === 'sort'"
          (click)="toggle('sort')"
        >
          Sort
        </button>
      }
      @if (filters()) {
        <button
          class="text-button"
          aria-label="Filter"
          [attr.aria-description]="chosen() ? chosen() + ' chosen' : null"
          [attr.aria-expanded]="panel() === 'filter'"
          (click)="toggle('filter')"
        >
          Filter
          @if (chosen()) {
            <b [attr.data-count]="chosen()"></b>
          }
        </button>
      }
      <ng-content select="[action]" />
    </div>
  }
</div>

@if (panel() === 'letters' && lettered()) {
  <div class="panel chips" role="group" aria-label="Jump to a letter">
    @for (entry of letters(); track entry.letter) {
      <button class="chip" (click)="jump(entry.index)">{{ entry.letter }}</button>
    }
  </div>
} @else if (panel() === 'sort') {
  <div class="panel chips" role="group" aria-label="Sort by">
    @for (option of sorts; track option[0]) {
      <button
        class="chip"
        [attr.aria-pressed]="sort() === option[0]"
        (click)="change(sort, option[0]); panel.set(null)"
      >
        {{ option[1] }}
      </button>
    }
  </div>
}
@defer (when filters()) {
  @if (panel() === 'filter' && filters()) {
    <app-filter-options class="panel" [filter]="filter()" (changed)="change(filter, $event)" />
  }
}

@if (found().length === 0 && !idle()) {
  <div class="empty" role="status">
    @if (chosen()) {
      <p>No song matches with this filter.</p>
      <button class="button" (click)="filter.set(noFilter)">Remove the filter</button>
    } @else {
      <p>No song matches “{{ query().trim() }}”. Try other words, or fewer.</p>
    }
  </div>
}
<cdk-virtual-scroll-viewport
  minBufferPx="600"
  maxBufferPx="1000"
  [itemSize]="rowHeight()"
  (scrolledIndexChange)="scrolled.emit($event * rowHeight())"
>
  <ul>
    <li
      *cdkVirtualFor="let song of found(); trackBy: byPlace; templateCacheSize: 80"
      [style.height.px]="rowHeight()"
    >
      <ng-container *ngTemplateOutlet="row(); context: { $implicit: song }" />
    </li>
  </ul>
</cdk-virtual-scroll-viewport>
