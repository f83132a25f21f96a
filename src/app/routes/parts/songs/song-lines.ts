import { Component, computed, inject, input } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { type Song, songSummary } from '../../../models/library/song';
import { KIND_NAMES } from '../../../models/repertoire/filter';
import { ChartIndex } from '../../../services/charts/chart-index';

const ICONS = { pdf: 'pdf', image: 'photos', chordpro: 'chart' } as const;

/** What a list's row says of a song: its kind, title, key, artist and other details. */
@Component({
  selector: 'app-song-lines',
  imports: [IonIcon],
  template: `
    <span class="two-lines">
      <span class="title">{{ song().title }}</span>
      <span class="muted"
        ><b>{{ key() }}</b
        >{{ key() && details() && ' · ' }}{{ details() }}</span
      >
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
    .note {
      color: var(--accent);
      font-size: 0.875rem;
      font-weight: 600;
    }
  `,
})
export class SongLines {
  private readonly charts = inject(ChartIndex);

  readonly song = input.required<Song>();
  /** A third line. It needs a list with taller rows. */
  readonly note = input('');

  protected readonly icons = ICONS;
  protected readonly kinds = KIND_NAMES;
  protected readonly key = computed(() => this.charts.keyOf(this.song()));
  protected readonly details = computed(() =>
    [this.song().artist, songSummary(this.song(), '')].filter(Boolean).join(' · '),
  );
}

/** The `rowRem` of a list whose rows have a note. */
export const ROW_WITH_NOTE_REM = 5.25;
