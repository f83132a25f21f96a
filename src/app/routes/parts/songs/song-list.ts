import { CdkVirtualScrollViewport, ScrollingModule } from '@angular/cdk/scrolling';
import { NgTemplateOutlet } from '@angular/common';
import {
  afterNextRender,
  booleanAttribute,
  Component,
  computed,
  contentChild,
  DestroyRef,
  inject,
  input,
  model,
  output,
  signal,
  TemplateRef,
  viewChild,
} from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import type { Song } from '../../../models/library/song';
import { countOf, grouped } from '../../../models/phrases';
import { chosenCount, NO_FILTER } from '../../../models/repertoire/filter';
import { lettersOf, type Sort, SORT_NAMES } from '../../../models/repertoire/sorting';
import { ChartIndex } from '../../../services/charts/chart-index';
import { LibraryStore } from '../../../services/library/library-store';
import { Repertoire } from '../../../services/repertoire/repertoire';
import { FilterOptions } from './filter-options';

/** A library of up to this many songs is taken in at a glance, so it gets no Sort or Filter. */
const FEW_SONGS = 10;
/** A list of more songs than this offers to jump by letter. */
const LONG_LIST = 30;

type Panel = 'letters' | 'sort' | 'filter';

/**
 * The one list of the library's songs, for Home, the picker and the stage. Give it a row's template as
 * `<ng-template #row let-song>`. Only the rows near the screen exist.
 */
@Component({
  selector: 'app-song-list',
  imports: [FilterOptions, IonIcon, NgTemplateOutlet, ScrollingModule],
  templateUrl: './song-list.html',
  styleUrl: './song-list.css',
  host: { '[class.idle]': 'idle()' },
})
export class SongList {
  private readonly store = inject(LibraryStore);
  private readonly repertoire = inject(Repertoire);
  private readonly viewport = viewChild.required(CdkVirtualScrollViewport);
  private readonly rem = parseFloat(getComputedStyle(document.documentElement).fontSize);

  readonly query = model('');
  readonly filter = model(NO_FILTER);
  readonly sort = model<Sort>('title');
  /** Shows only the search field until something is typed, and never the count, Sort or Filter. */
  readonly searchOnly = input(false, { transform: booleanAttribute });
  readonly placeholder = input('Search title, artist, tag, key or lyrics');
  /** The height of every row. The default holds a title of two lines and a line of details. */
  readonly rowRem = input(4.5);
  readonly startAt = input(0);
  /** The id of a song whose row is brought into view at the start. */
  readonly reveal = input<string | null>(null);
  readonly scrolled = output<number>();

  readonly found = computed(() =>
    this.idle() ? [] : this.repertoire.find(this.query(), this.filter(), this.sort()),
  );

  protected readonly index = inject(ChartIndex);
  protected readonly row = contentChild.required<TemplateRef<{ $implicit: Song }>>('row');
  protected readonly rowHeight = computed(() => this.rowRem() * this.rem);
  protected readonly idle = computed(() => this.searchOnly() && !this.query().trim());
  protected readonly panel = signal<Panel | null>(null);
  protected readonly sorts = Object.entries(SORT_NAMES) as [Sort, string][];
  protected readonly noFilter = NO_FILTER;
  protected readonly chosen = computed(() =>
    chosenCount(this.repertoire.stillOffered(this.filter())),
  );
  protected readonly count = computed(() => {
    const [found, all] = [this.found().length, this.store.songs().length];
    return `${found < all ? `${grouped(found)} of ` : ''}${countOf(all, 'song')}`;
  });
  protected readonly many = computed(() => this.store.songs().length > FEW_SONGS);
  /** A small library with tags has Filter too, which is also where tags are renamed. */
  protected readonly filters = computed(
    () => this.many() || this.chosen() > 0 || this.repertoire.options.tags().length > 0,
  );
  /** The field that the list is in the alphabetical order of, if it is long enough to jump in. */
  protected readonly lettered = computed(() => {
    const sort = this.sort();
    const alphabetical = sort === 'artist' || (sort === 'title' && !this.query().trim());
    return alphabetical && this.found().length > LONG_LIST ? sort : null;
  });
  protected readonly letters = computed(() => {
    const field = this.lettered();
    return field ? lettersOf(this.found().map((song) => song[field])) : [];
  });
  /** Rows are refilled in place and spare ones kept, which is what keeps a search keystroke fast. */
  protected readonly byPlace = (index: number) => index;

  constructor() {
    // The viewport follows only the window's size, and panels and notices change its height too.
    const resizing = new ResizeObserver(() => this.viewport().checkViewportSize());
    inject(DestroyRef).onDestroy(() => resizing.disconnect());
    afterNextRender(() => {
      resizing.observe(this.viewport().elementRef.nativeElement);
      const offset = this.firstOffset();
      // The viewport learns its full height a moment after its first render.
      if (offset > 0) requestAnimationFrame(() => this.viewport().scrollToOffset(offset));
    });
  }

  /** Puts the songs that were added last at the top, with no search or filter to hide them. */
  showNewest(): void {
    this.query.set('');
    this.filter.set(NO_FILTER);
    this.change(this.sort, 'newest');
  }

  protected toggle(panel: Panel): void {
    this.panel.update((open) => (open === panel ? null : panel));
  }

  /** Sets the query, filter or sort, and shows the top of the new list. */
  protected change<T>(setting: { set(value: T): void }, value: T): void {
    setting.set(value);
    this.viewport().scrollToOffset(0);
  }

  protected jump(index: number): void {
    this.panel.set(null);
    this.viewport().scrollToIndex(index);
  }

  /** Where the list was left, unless that hides the song to reveal. */
  private firstOffset(): number {
    const top = this.found().findIndex(({ id }) => id === this.reveal()) * this.rowHeight();
    const room = this.viewport().elementRef.nativeElement.clientHeight - this.rowHeight();
    const inView = top >= this.startAt() && top <= this.startAt() + room;
    return top < 0 || inView ? this.startAt() : top - room / 2;
  }
}
