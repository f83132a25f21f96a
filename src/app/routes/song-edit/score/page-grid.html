<ol
  cdkDropList
  cdkDropListOrientation="mixed"
  (cdkDropListDropped)="move($event.previousIndex, $event.currentIndex)"
>
  @for (listing of listings(); track listing.key) {
    <li #tile="nearScreen" appNearScreen cdkDrag [cdkDragStartDelay]="{ touch: 300, mouse: 0 }">
      @if (tile.near() || $index < 24) {
        @let number = listing.page.shownNumber;
        <div>
          <button
            appTapGuard
            class="icon-button"
            [attr.aria-label]="'Move page ' + number + ' earlier'"
            [disabled]="$first"
            (click)="move($index, $index - 1)"
          >
            <ion-icon name="earlier" aria-hidden="true" />
          </button>
          <b aria-hidden="true">{{ number }}</b>
          <button
            appTapGuard
            class="icon-button"
            [attr.aria-label]="'Move page ' + number + ' later'"
            [disabled]="$last"
            (click)="move($index, $index + 1)"
          >
            <ion-icon name="later" aria-hidden="true" />
          </button>
        </div>
        <app-thumbnail [page]="listing.page" [number]="number" />
        @if (!isPdfPage(listing.page)) {
          <button
            appTapGuard
            class="straighten"
            title="Straighten"
            [attr.aria-label]="'Straighten page ' + number"
            (click)="straighten(listing)"
          >
            <ion-icon aria-hidden="true" [icon]="icons.straighten" />
          </button>
        }
        <div>
          <button
            class="icon-button"
            title="Rotate"
            [attr.aria-label]="'Rotate page ' + number"
            [disabled]="!!listing.page.half"
            (click)="rotate(listing)"
          >
            <ion-icon aria-hidden="true" [icon]="icons.rotate" />
          </button>
          <button
            appTapGuard
            class="icon-button"
            title="Repeat"
            [attr.aria-label]="'Repeat page ' + number"
            (click)="repeat(listing)"
          >
            <ion-icon name="copy" aria-hidden="true" />
          </button>
          <button
            appTapGuard
            class="icon-button"
            title="Delete"
            [attr.aria-label]="'Delete page ' + number"
            [disabled]="$count === 1"
            (click)="remove(listing)"
          >
            <ion-icon name="trash" aria-hidden="true" />
          </button>
        </div>
        @if (listing.repeats) {
          <small>Repeats page {{ number }}</small>
        }
      }
    </li>
  }
</ol>
