import { Component, computed, inject } from '@angular/core';
import { playedPages } from '../../../models/library/page-order';
import { inkOf } from '../../../models/library/sheet';
import { InkStore } from '../../../services/library/ink-store';
import { PageFlaws } from '../../../services/pages/page-flaws';
import { Playhead } from '../../../services/stage/playhead';

/** Warns that a page in view is damaged, or that its marks cannot be read. */
@Component({
  selector: 'app-page-notices',
  template: `
    @for (page of pages(); track page.number) {
      @if (page.damaged) {
        <p class="notice error" role="alert">
          Page {{ page.number }} is damaged. Some of its music may be missing.
        </p>
      }
      @if (page.ink.unreadable()) {
        <div class="notice error with-action" role="alert">
          <p>The markings on this page can't be read. Drawing on it starts afresh.</p>
          <button class="button" (click)="page.ink.dismiss()">OK</button>
        </div>
      }
    }
  `,
  styles: `
    .notice {
      padding-block: 4px;
    }
  `,
})
export class PageNotices {
  private readonly playhead = inject(Playhead);
  private readonly flaws = inject(PageFlaws);
  private readonly inks = inject(InkStore);

  protected readonly pages = computed(() => {
    const song = this.playhead.song();
    const played = song ? playedPages(song) : [];
    const inView = new Set(this.playhead.pagesShown().flatMap((place) => played[place] ?? []));
    return [...inView].map((page) => ({
      number: page.shownNumber,
      damaged: this.flaws.of(page) === 'partial',
      ink: this.inks.sheet(inkOf(page)),
    }));
  });
}
