import { Component, computed, model } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import type { Score } from '../../../models/library/page';
import {
  playedPages,
  refOf,
  type ShownPage,
  withoutPages,
} from '../../../models/library/page-order';
import { leftOutPages, putBack } from '../../../models/pages/score/score-edits';
import { NearScreen } from '../../parts/near-screen';
import { TapGuard } from '../../parts/tap-guard';
import { Thumbnail } from '../../parts/thumbnail';

/** The pages that the play order does not name. */
@Component({
  selector: 'app-left-out-pages',
  imports: [IonIcon, NearScreen, TapGuard, Thumbnail],
  template: `
    @if (pages().length > 0) {
      <div class="section-head"><h2>Left out</h2></div>
      <p class="muted">They keep their marks. They are not played, and not sent in a share.</p>
      <ol aria-label="Left out">
        @for (page of pages(); track refOf(page)) {
          <li #tile="nearScreen" appNearScreen>
            @if (tile.near() || $index < 6) {
              @let number = page.shownNumber;
              <b aria-hidden="true">{{ number }}</b>
              <app-thumbnail [page]="page" [number]="number" />
              <div>
                <button
                  appTapGuard
                  class="button"
                  [attr.aria-label]="'Put back page ' + number"
                  (click)="putBack(page)"
                >
                  Put back
                </button>
                <button
                  appTapGuard
                  class="icon-button"
                  title="Delete for good, with its marks"
                  [attr.aria-label]="'Delete page ' + number + ' for good'"
                  [disabled]="playedIds().has(page.id)"
                  (click)="delete(page)"
                >
                  <ion-icon name="trash" aria-hidden="true" />
                </button>
              </div>
            }
          </li>
        }
      </ol>
    }
  `,
  styleUrl: './page-grid.css',
  styles: `
    p {
      margin: 4px 0 12px;
    }
    li {
      cursor: auto;
    }
    li > b {
      place-self: center;
    }
    .button {
      padding-inline: 12px;
    }
    .icon-button {
      color: var(--danger);
    }
  `,
})
export class LeftOutPages {
  readonly score = model.required<Score>();

  protected readonly pages = computed(() => leftOutPages(this.score()));
  /** A half cannot be deleted while the other half is played. */
  protected readonly playedIds = computed(
    () => new Set(playedPages(this.score()).map(({ id }) => id)),
  );
  protected readonly refOf = refOf;

  protected putBack(page: ShownPage): void {
    this.score.update((score) => putBack(score, page));
  }

  protected delete({ id }: ShownPage): void {
    this.score.update((score) => withoutPages(score, new Set([id])));
  }
}
