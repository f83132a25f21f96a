import { Component, inject, signal } from '@angular/core';
import type { Song } from '../../../models/library/song';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Playhead } from '../../../services/stage/playhead';
import { ChartIndex } from '../../../services/charts/chart-index';
import { ClosePanel } from './close-panel';
import { TonightsOrder } from './tonights-order';

/** Tonight's running order, and a search of the library for requests. */
@Component({
  selector: 'app-setlist-panel',
  imports: [ClosePanel, TonightsOrder],
  template: `
    <div class="head">
      <input
        #field
        type="search"
        aria-label="Search songs"
        placeholder="Search all songs for a request"
        autocomplete="off"
        spellcheck="false"
        (input)="query.set(field.value)"
      /><app-close-panel />
    </div>
    @if (query().trim()) {
      <ul class="body">
        @for (song of index.search(query()).slice(0, 30); track song.id) {
          <li class="head">
            <span>{{ song.title }}</span>
            <button
              class="button"
              [attr.aria-label]="'Play next: ' + song.title"
              (click)="request(song, 'next')"
            >
              Play next
            </button>
            <button
              class="button main"
              [attr.aria-label]="'Play now: ' + song.title"
              (click)="request(song, 'now')"
            >
              Play now
            </button>
          </li>
        }
      </ul>
    }
    @if (!query().trim()) {
      <app-tonights-order />
    }
  `,
  styleUrl: './list-panel.css',
  styles: `
    :host {
      --gutter: 12px;
    }
    .button {
      align-self: center;
      width: 60px;
      margin-inline-start: 8px;
      padding: 0 8px;
      font-size: 0.875rem;
      line-height: 1.1;
    }
  `,
  host: { role: 'region', 'aria-label': 'Running order' },
})
export class SetlistPanel {
  private readonly panel = inject(OpenPanel);
  private readonly playhead = inject(Playhead);

  protected readonly index = inject(ChartIndex);
  protected readonly query = signal('');

  protected request(song: Song, when: 'now' | 'next'): void {
    this.panel.close();
    this.playhead.request(song, when);
  }
}
