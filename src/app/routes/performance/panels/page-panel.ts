import { CdkVirtualScrollViewport, ScrollingModule } from '@angular/cdk/scrolling';
import {
  afterNextRender,
  Component,
  computed,
  inject,
  input,
  signal,
  viewChild,
} from '@angular/core';
import type { Page } from '../../../models/library/page';
import { START } from '../../../models/pages/page-turn';
import { Playhead } from '../../../services/stage/playhead';
import { Thumbnail } from '../../parts/thumbnail';
import { OpenPanel } from '../../../services/stage/open-panel';
import { ClosePanel } from './close-panel';

const COLUMNS = 3;
const ROW_PX = 196;

/** Goes to a page by its picture or its number. Only the rows in view exist, and are rendered. */
@Component({
  selector: 'app-page-panel',
  imports: [ClosePanel, ScrollingModule, Thumbnail],
  templateUrl: './page-panel.html',
  styleUrls: ['./list-panel.css', './page-panel.css'],
  host: { role: 'region', 'aria-label': 'Thumbnails' },
})
export class PagePanel {
  private readonly panel = inject(OpenPanel);
  private readonly viewport = viewChild.required(CdkVirtualScrollViewport);

  readonly pages = input.required<readonly Page[]>();

  protected readonly playhead = inject(Playhead);
  protected readonly refused = signal(false);
  protected readonly rowHeight = ROW_PX;
  protected readonly rows = computed(() => {
    const tiles = this.pages().map((page, index) => ({ page, index }));
    return [...Map.groupBy(tiles, ({ index }) => Math.floor(index / COLUMNS)).values()];
  });

  constructor() {
    const rowAbove = Math.floor(this.playhead.position().page / COLUMNS) - 1;
    // The viewport learns its full height a moment after its first render.
    afterNextRender(() => requestAnimationFrame(() => this.viewport().scrollToIndex(rowAbove)));
  }

  protected submit(event: Event, typed: string): void {
    event.preventDefault();
    const index = /^\s*\d+\s*$/.test(typed) ? Number(typed) - 1 : -1;
    if (this.pages()[index]) this.jump(index);
    else this.refused.set(true);
  }

  protected jump(page: number): void {
    this.panel.close();
    this.playhead.goTo(({ slot }) => ({ ...START, slot, page }));
  }
}
