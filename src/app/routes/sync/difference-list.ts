import { Component, computed, inject } from '@angular/core';
import { describeDifference } from '../../models/sync/difference-words';
import { type Difference, isSecondVersion } from '../../models/sync/differences';
import { LibraryStore } from '../../services/library/library-store';
import { SyncWatch } from '../../services/sync/sync-watch';
import { Attempt } from '../parts/attempt';

/** A join can find hundreds. They are shown a few at a time. */
const SHOWN = 20;

/** What two devices both changed, with the other one's value to take. */
@Component({
  selector: 'app-difference-list',
  template: `
    @if (attempt.failure(); as failure) {
      <p class="notice error" role="alert">{{ failure }}</p>
    }
    <ul aria-label="Changed on two devices">
      @for (row of rows(); track row.difference) {
        <li class="stack">
          @if (row.secondVersion) {
            <p>
              <strong>{{ row.name }}</strong> was added. Two devices differed in the same part of
              the music, so both versions were kept. Delete the one that you do not want.
            </p>
            <div class="button-row">
              <button
                class="button"
                [disabled]="attempt.busy()"
                (click)="settle(row.difference, false)"
              >
                OK
              </button>
            </div>
          } @else {
            <p>
              <strong>{{ row.name }}</strong>, {{ row.field }}<br />Now: {{ row.here }}<br />The
              other version had: {{ row.there }}
            </p>
            <div class="button-row">
              <button
                class="button"
                [disabled]="attempt.busy()"
                (click)="settle(row.difference, false)"
              >
                Keep this
              </button>
              <button
                class="button"
                [disabled]="attempt.busy()"
                (click)="settle(row.difference, true)"
              >
                Use the other
              </button>
            </div>
          }
        </li>
      }
    </ul>
    @if (watch.differences().length - rows().length; as rest) {
      <p class="muted">{{ rest }} more will follow as you answer these.</p>
    }
  `,
  styles: `
    ul {
      margin: 0;
      padding: 0;
      list-style: none;
    }
    li {
      padding: 12px 0;
      border-top: 1px solid var(--rule);
      overflow-wrap: anywhere;
    }
  `,
})
export class DifferenceList {
  private readonly library = inject(LibraryStore).library;

  protected readonly watch = inject(SyncWatch);
  protected readonly attempt = new Attempt();
  protected readonly rows = computed(() =>
    this.watch
      .differences()
      .slice(0, SHOWN)
      .map((difference) => ({
        difference,
        secondVersion: isSecondVersion(difference),
        ...describeDifference(this.library(), difference),
      })),
  );

  protected settle(difference: Difference, take: boolean): Promise<void> {
    return this.attempt.run(() => this.watch.settle(difference, take));
  }
}
