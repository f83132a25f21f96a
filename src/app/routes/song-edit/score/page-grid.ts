import { DragDropModule } from '@angular/cdk/drag-drop';
import { Component, computed, inject, model } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { reloadSharp, scanSharp } from 'ionicons/icons';
import { isPdfPage, type Score } from '../../../models/library/page';
import { type Listing, listingsOf, playedPages } from '../../../models/library/page-order';
import {
  movePage,
  removePage,
  repeatPage,
  withPage,
  withRotated,
} from '../../../models/pages/score/score-edits';
import { withVersion } from '../../../models/scan/straightening';
import { DraftFiles } from '../../../services/import/draft-files';
import type { Scan } from '../../../services/scan/scanner';
import { Dialogs } from '../../parts/dialogs';
import { NearScreen } from '../../parts/near-screen';
import { TapGuard } from '../../parts/tap-guard';
import { Thumbnail } from '../../parts/thumbnail';

/** A tile for each page that is played, in order. Only the tiles near the screen are filled. */
@Component({
  selector: 'app-page-grid',
  imports: [DragDropModule, IonIcon, NearScreen, TapGuard, Thumbnail],
  templateUrl: './page-grid.html',
  styleUrl: './page-grid.css',
})
export class PageGrid {
  private readonly files = inject(DraftFiles);
  private readonly dialogs = inject(Dialogs);

  readonly score = model.required<Score>();

  protected readonly listings = computed(() => listingsOf(playedPages(this.score())));
  protected readonly icons = { rotate: reloadSharp, straighten: scanSharp };
  protected readonly isPdfPage = isPdfPage;

  protected move(from: number, to: number): void {
    this.score.update((score) => movePage(score, from, to));
  }

  protected rotate({ page }: Listing): void {
    this.score.update((score) => withRotated(score, page.id));
  }

  protected async straighten({ page: { id } }: Listing): Promise<void> {
    const { StraightenDialog } = await import('../../scan/straighten-dialog');
    const page = this.score().pages.find((one) => one.id === id);
    const scan = page && (await this.dialogs.modal<Scan>(StraightenDialog, 'Straighten', { page }));
    if (!scan || scan.version.file === page.file) return;
    this.files.attach(scan.files);
    this.score.update((score) => withPage(score, withVersion(page, scan.version)));
  }

  protected repeat(tile: Listing): void {
    this.change(tile, repeatPage);
  }

  protected remove(tile: Listing): void {
    this.change(tile, removePage);
  }

  /** The tile is found by its key, because a second tap can arrive before the first is drawn. */
  private change({ key }: Listing, edit: (score: Score, place: number) => Score): void {
    const place = this.listings().findIndex((listing) => listing.key === key);
    if (place >= 0) this.score.update((score) => edit(score, place));
  }
}
