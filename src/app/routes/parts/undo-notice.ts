import { Component, computed, inject } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { UndoOffers } from '../../services/repertoire/undo-offers';
import { Attempt } from './attempt';
import { TapGuard } from './tap-guard';

/** Says what was just changed, with Undo. It takes its own room, so it covers no row or button. */
@Component({
  selector: 'app-undo-notice',
  imports: [IonIcon, TapGuard],
  template: `
    @if (offers.current(); as offer) {
      <div role="status">
        <p>
          <span>{{ offer.message }}</span>
          @if (attempt().failure(); as failure) {
            <strong role="alert">That didn't work. {{ failure }}</strong>
          }
        </p>
        @if (offer.also; as also) {
          <button appTapGuard (click)="run(also.run, offer.life)">{{ also.label }}</button>
        }
        <button appTapGuard (click)="run(offer.undo, offer.life)">Undo</button>
        <button appTapGuard class="icon-button" aria-label="Dismiss" (click)="offer.life.abort()">
          <ion-icon name="close" aria-hidden="true" />
        </button>
      </div>
    }
  `,
  styles: `
    div {
      display: flex;
      flex-wrap: wrap;
      align-items: center;
      justify-content: end;
      padding: 2px calc(var(--gutter) - 12px) calc(2px + var(--under-notice, 0px)) var(--gutter);
      background: var(--block);
      color: var(--on-block);
    }
    p {
      display: grid;
      flex: 1 1 9rem;
      padding-block: 4px;
      overflow-wrap: anywhere;
    }
    span {
      display: -webkit-box;
      -webkit-box-orient: vertical;
      -webkit-line-clamp: 2;
      overflow: hidden;
    }
    button:not(.icon-button) {
      padding-inline: 12px;
      font-weight: 800;
      text-decoration: underline 3px var(--hot);
      text-underline-offset: 6px;
    }
  `,
})
export class UndoNotice {
  protected readonly offers = inject(UndoOffers);
  /** Each offer has its own, so that one's failure is not shown on the next. */
  protected readonly attempt = computed(() => (this.offers.current(), new Attempt()));

  protected async run(action: () => unknown, life: AbortController): Promise<void> {
    if (await this.attempt().succeeds(action)) life.abort();
  }
}
