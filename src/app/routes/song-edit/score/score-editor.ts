import {
  Component,
  computed,
  ElementRef,
  inject,
  linkedSignal,
  model,
  viewChild,
} from '@angular/core';
import type { Score } from '../../../models/library/page';
import { numberedPages, playedPages } from '../../../models/library/page-order';
import { damageNote } from '../../../models/pages/damage';
import { countOf } from '../../../models/phrases';
import { Readiness } from '../../../services/pages/readiness';
import { LeftOutPages } from './left-out-pages';
import { PageGrid } from './page-grid';
import { PageTools } from './page-tools';
import { PlayOrderField } from './play-order-field';

/** The part of Song edit for a PDF or photos. It changes `score`, and stores nothing. */
@Component({
  selector: 'app-score-editor',
  imports: [LeftOutPages, PageGrid, PageTools, PlayOrderField],
  template: `
    <div class="section-head">
      <h2>Pages</h2>
      <span class="muted">{{ count() }}</span>
    </div>
    @if (damage()) {
      <p class="notice error" role="status">{{ damage() }}</p>
    }
    @if (hasOrder()) {
      <app-play-order-field [(score)]="score" />
    }
    <app-page-tools [(score)]="score" />
    <app-page-grid [(score)]="score" />
    <app-left-out-pages [(score)]="score" />
  `,
  host: { class: 'stack' },
})
export class ScoreEditor {
  private readonly readiness = inject(Readiness);
  private readonly field = viewChild(PlayOrderField);
  private readonly grid = viewChild.required<PageGrid, ElementRef<Element>>(PageGrid, {
    read: ElementRef,
  });

  readonly score = model.required<Score>();

  /** The Play order field holds text that is not in the score. */
  readonly wrong = computed(() => !!this.field()?.wrong());

  /** One page has no order. Once the field has been shown it stays, since it may hold the cursor. */
  protected readonly hasOrder = linkedSignal<Score, boolean>({
    source: this.score,
    computation: (score, before) =>
      !!before?.value || numberedPages(score).length > 1 || playedPages(score).length > 1,
  });
  protected readonly count = computed(() => countOf(playedPages(this.score()).length, 'page'));
  protected readonly damage = computed(() => damageNote(this.readiness.flawedPages(this.score())));

  /** Says whether the score may be saved. If not, it shows why. */
  check(): boolean {
    return this.field()?.check() ?? true;
  }

  showLastPage(): void {
    this.grid().nativeElement.querySelector('li:last-child')?.scrollIntoView({ block: 'nearest' });
  }
}
