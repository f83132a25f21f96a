import { Component, computed, input, model } from '@angular/core';
import { runningOrder } from '../../models/library/running-order';
import type { Report } from '../../models/sharing/receive';
import type { SharedGig } from '../../models/sharing/shared-gig';
import { Offers } from './offers';

const STANDINGS = {
  new: '',
  beside: 'Not the same as yours, so it comes as a new song',
  held: 'Already in your library',
  corrected: 'Changes your copy',
} as const;

/** A share's running order, with what the recipient has of each song. */
@Component({
  selector: 'app-shared-setlist',
  imports: [Offers],
  template: `
    <ol aria-label="Setlist">
      @for (row of rows(); track row.id) {
        @if (row.song !== null) {
          @let song = row.song;
          <li>
            <span class="number">{{ row.number }}</span>
            <div>
              <b dir="auto">{{ song.title }}</b>
              <p class="muted">{{ row.details }}</p>
              @if (!report().needsChoice) {
                @for (change of row.changes; track $index) {
                  <p>{{ change }}</p>
                }
                <app-offers [offers]="row.offers" [(take)]="take" />
              }
            </div>
            <b>{{ row.key }}</b>
          </li>
        } @else {
          <li class="break">{{ row.label }}</li>
        }
      }
    </ol>
  `,
  styleUrl: './shared-setlist.css',
})
export class SharedSetlist {
  readonly share = input.required<SharedGig>();
  readonly report = input.required<Report>();
  readonly take = model.required<ReadonlySet<string>>();

  protected readonly rows = computed(() => {
    const { gig, manifest, keys } = this.share();
    return runningOrder(gig.setlist, new Map(manifest.songs.map((s) => [s.id, s]))).map((slot) => {
      if (!slot.song) return slot;
      const { song, entry } = slot;
      const {
        standing = 'new',
        keeps,
        changes = [],
        offers = [],
      } = this.report().songs.get(song.id) ?? {};
      const stands = [STANDINGS[standing], keeps && `keeps your ${keeps}`]
        .filter(Boolean)
        .join(', and ');
      const details = [entry.note, stands].filter(Boolean).join(' · ');
      return { ...slot, key: keys.get(entry.id), details, changes, offers };
    });
  });
}
