import { Component, computed, inject, input } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { type Song, songSummary } from '../../../models/library/song';
import { KIND_NAMES } from '../../../models/repertoire/filter';
import { ChartIndex } from '../../../services/charts/chart-index';
import { Readiness } from '../../../services/pages/readiness';

const ICONS = { pdf: 'pdf', image: 'photos', chordpro: 'chart' } as const;

/** What a list's row says of a song: its kind, title, key, and its other details or its damage. */
@Component({
  selector: 'app-song-lines',
  imports: [IonIcon],
  template: `
    <span class="two-lines">
      <span class="title">{{ song().title }}</span>
      <span class="muted">
        <b>{{ key() }}</b>
        <span [class.damage]="damage()">{{ key() && details() && ' · ' }}{{ details() }}</span>
      </span>
      @if (note()) {
        <span class="note">{{ note() }}</span>
      }
    </span>
    <span class="kind" role="img" [attr.aria-label]="kinds[song().kind]">
      <ion-icon aria-hidden="true" [name]="icons[song().kind]" />
    </span>
  `,
  styles: `
    :host {
      display: flex;
      flex: 1;
      gap: 12px;
      align-items: center;
      min-width: 0;
    }
    .kind {
      display: flex;
      order: -1;
      color: var(--muted);
      font-size: 18px;
    }
    .title {
      display: -webkit-box;
      -webkit-box-orient: vertical;
      -webkit-line-clamp: var(--title-lines, 2);
      line-height: 1.2;
      overflow-wrap: anywhere;
      white-space: normal;
    }
    b {
      color: var(--text);
    }
    .damage {
      color: var(--danger);
      font-weight: 600;
    }
    .note {
      color: var(--accent);
      font-size: 0.875rem;
      font-weight: 600;
    }
  `,
})
export class SongLines {
  private readonly charts = inject(ChartIndex);
  private readonly readiness = inject(Readiness);

  readonly song = input.required<Song>();
  /** A third line. It needs a list with taller rows. */
  readonly note = input('');

  protected readonly icons = ICONS;
  protected readonly kinds = KIND_NAMES;
  protected readonly key = computed(() => this.charts.keyOf(this.song()));
  protected readonly damage = computed(() => this.readiness.damageOf(this.song()));
  protected readonly details = computed(() => {
    const song = this.song();
    // Charts that were imported before songs had an artist have it in their remarks too.
    const remarks = song.remarks === song.artist ? '' : song.remarks;
    const details = [song.artist, songSummary({ ...song, remarks }, '')];
    return this.damage() || details.filter(Boolean).join(' · ');
  });
}

/** The `rowRem` of a list whose rows have a note. */
export const ROW_WITH_NOTE_REM = 5.25;
