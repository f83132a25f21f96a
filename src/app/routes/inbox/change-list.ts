import { Component, computed, input, model } from '@angular/core';
import { songIdsOf } from '../../models/library/gig';
import { someOf } from '../../models/phrases';
import type { Report } from '../../models/sharing/receive';
import type { SharedGig } from '../../models/sharing/shared-gig';
import { ChangedLines } from './changed-lines';
import { Offers } from './offers';

/** Everything that Replace would do to the recipient's gig and songs. */
@Component({
  selector: 'app-change-list',
  imports: [ChangedLines, Offers],
  template: `
    <strong>{{
      report().replaces ? 'You have an earlier copy.' : 'You have some of these songs.'
    }}</strong>
    @if (changesNothing()) {
      Replace changes nothing.
    } @else {
      Replace makes these changes:
    }
    <ul aria-label="Changes">
      @for (change of report().changes; track $index) {
        <li>{{ change }}</li>
      }
      @if (report().offers.length > 0) {
        <li><app-offers [offers]="report().offers" [(take)]="take" /></li>
      }
      @for (song of songs(); track song.id) {
        <li class="song">
          <b dir="auto">{{ song.title }}</b>
          @if (song.otherGigs.length > 0) {
            <p class="muted">
              This song is also in {{ someOf(song.otherGigs) }}, and changes there too.
            </p>
          }
          @for (change of song.changes; track $index) {
            <p>{{ change }}</p>
          }
          <app-changed-lines [lines]="song.lines" />
          <app-offers [offers]="song.offers" [(take)]="take" />
        </li>
      }
    </ul>
  `,
  styles: `
    :host {
      display: block;
    }
    li {
      margin-top: 4px;
    }
    .song {
      margin-top: 12px;
      padding-top: 8px;
      border-top: 1px solid var(--rule);
    }
  `,
})
export class ChangeList {
  readonly share = input.required<SharedGig>();
  readonly report = input.required<Report>();
  /** The ids of the ticked offers. */
  readonly take = model.required<ReadonlySet<string>>();

  protected readonly someOf = someOf;
  protected readonly songs = computed(() => {
    const { gig, manifest } = this.share();
    const titles = new Map(manifest.songs.map(({ id, title }) => [id, title]));
    return [...new Set(songIdsOf(gig.setlist))].flatMap((id) => {
      const song = this.report().songs.get(id);
      if (!song || song.changes.length + song.offers.length === 0) return [];
      return { ...song, id, title: titles.get(id) };
    });
  });
  protected readonly changesNothing = computed(() =>
    [this.report(), ...this.songs()].every(({ changes }) => changes.length === 0),
  );
}
