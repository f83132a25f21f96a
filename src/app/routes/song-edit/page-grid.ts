import { DragDropModule } from '@angular/cdk/drag-drop';
import { Component, computed, inject, model } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { reloadSharp } from 'ionicons/icons';
import { moved } from '../../models/fields';
import { countOf } from '../../models/phrases';
import { arrangedAs, type Listing, listingsOf, rotatePage } from '../../models/library/page-order';
import type { Page } from '../../models/library/page';
import { damageNote } from '../../models/pages/damage';
import { Readiness } from '../../services/pages/readiness';
import { Dialogs } from '../parts/dialogs';
import { NearScreen } from '../parts/near-screen';
import { TapGuard } from '../parts/tap-guard';
import { Thumbnail } from '../parts/thumbnail';

/** A song's pages, to reorder, rotate, repeat or delete. Only tiles near the screen are filled. */
@Component({
  selector: 'app-page-grid',
  imports: [DragDropModule, IonIcon, NearScreen, TapGuard, Thumbnail],
  templateUrl: './page-grid.html',
  styleUrl: './page-grid.css',
})
export class PageGrid {
  private readonly dialogs = inject(Dialogs);
  private readonly readiness = inject(Readiness);

  readonly pages = model.required<Page[]>();

  protected readonly listings = computed(() => listingsOf(this.pages()));
  protected readonly damage = computed(() =>
    damageNote(
      this.readiness.flawedPages({ ...arrangedAs(this.pages()), bookmarks: [], trim: null }),
    ),
  );
  protected readonly countOf = countOf;
  protected readonly icons = { rotate: reloadSharp };

  protected move(from: number, to: number): void {
    this.pages.update((pages) => moved(pages, from, to));
  }

  protected rotate({ page }: Listing<Page>): void {
    this.pages.update((pages) => rotatePage(pages, page.id));
  }

  protected repeat({ page }: Listing<Page>, number: number): void {
    this.pages.update((pages) => [...pages, page]);
    void this.dialogs.toast(`Page ${number} is repeated as page ${this.pages().length}.`);
  }

  /** By its key, because a second tap can arrive before the first has been drawn. */
  protected remove({ key }: Listing<Page>): void {
    const kept = this.listings().filter((listing) => listing.key !== key);
    this.pages.set(kept.map(({ page }) => page));
  }
}
