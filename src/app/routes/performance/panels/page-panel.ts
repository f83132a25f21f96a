import { CdkVirtualScrollViewport, ScrollingModule } from '@angular/cdk/scrolling';
import {
  afterNextRender,
  Component,
  computed,
  effect,
  type ElementRef,
  inject,
  input,
  signal,
  untracked,
  viewChild,
} from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { bookmarkSharp } from 'ionicons/icons';
import { BOOKMARK_NAME_LIMIT } from '../../../models/library/page';
import type { ShownPage } from '../../../models/library/page-order';
import { START } from '../../../models/pages/page-turn';
import { placeOfNumber } from '../../../models/pages/score/finding-pages';
import { PageImages } from '../../../services/pages/page-images';
import { AT_ONCE } from '../../../services/pages/render-queue';
import { noteFailure } from '../../../services/tasks/best-effort';
import { Playhead } from '../../../services/stage/playhead';
import { Thumbnail } from '../../parts/thumbnail';
import { OpenPanel } from '../../../services/stage/open-panel';
import { BookmarkList } from '../score/bookmark-list';
import { ClosePanel } from './close-panel';

const COLUMNS = 3;
const ROW_PX = 196;

/** Goes to a page by its picture, its number or a bookmark. Only the rows in view exist. */
@Component({
  selector: 'app-page-panel',
  imports: [BookmarkList, ClosePanel, IonIcon, ScrollingModule, Thumbnail],
  templateUrl: './page-panel.html',
  styleUrls: ['./list-panel.css', './page-panel.css'],
  host: { role: 'region', 'aria-label': 'Thumbnails' },
})
export class PagePanel {
  private readonly panel = inject(OpenPanel);
  private readonly images = inject(PageImages);
  private readonly viewport = viewChild.required(CdkVirtualScrollViewport);
  private readonly bookmarks = viewChild(BookmarkList);
  private readonly nameField = viewChild<ElementRef<HTMLElement>>('name');

  readonly pages = input.required<readonly ShownPage[]>();

  protected readonly playhead = inject(Playhead);
  protected readonly typed = signal('');
  /** The place that the typed number leads to, or why there is none. */
  private readonly destination = computed(() => {
    const song = this.playhead.song();
    return song ? placeOfNumber(song, this.typed()) : '';
  });
  /** Tiles wait while there is one, because drawing them would hold up the jump to it. */
  protected readonly typedPage = computed(() => {
    const place = this.destination();
    return typeof place === 'number' ? this.pages()[place] : undefined;
  });
  /** Why the typed number leads nowhere. */
  protected readonly refusal = signal('');
  /** The head asks for a new bookmark's name in place of a page number. */
  protected readonly naming = signal(false);
  protected readonly nameLimit = BOOKMARK_NAME_LIMIT;
  protected readonly bookmarkIcon = bookmarkSharp;
  protected readonly reading = computed(() => this.pages()[this.playhead.position().page]);
  protected readonly rowHeight = ROW_PX;
  protected readonly rows = computed(() => {
    const tiles = this.pages().map((page, index) => ({ page, index }));
    return [...Map.groupBy(tiles, ({ index }) => Math.floor(index / COLUMNS)).values()];
  });

  constructor() {
    effect(() => this.nameField()?.nativeElement.focus());
    // The page is drawn while the finger moves from the last digit to Go.
    effect((onCleanup) => {
      const page = this.typedPage();
      if (!page) return;
      const stop = new AbortController();
      onCleanup(() => stop.abort());
      const demand = { ...AT_ONCE, signal: stop.signal };
      untracked(() => this.images.prepare(page, demand)).catch(noteFailure);
    });
    const rowAbove = Math.floor(this.playhead.position().page / COLUMNS) - 1;
    // The viewport learns its full height a moment after its first render.
    afterNextRender(() => requestAnimationFrame(() => this.viewport().scrollToIndex(rowAbove)));
  }

  protected submit(event: Event): void {
    event.preventDefault();
    const place = this.destination();
    if (typeof place === 'number') this.jump(place);
    else this.refusal.set(place);
  }

  protected async addBookmark(event: Event, name: string): Promise<void> {
    event.preventDefault();
    const page = this.reading();
    if (page && (await this.bookmarks()?.add(name, page))) this.naming.set(false);
  }

  protected jump(page: number): void {
    this.panel.close();
    this.playhead.goTo(({ slot }) => ({ ...START, slot, page }));
  }
}
