import { Component, inject, signal } from '@angular/core';
import type { Song } from '../../../models/library/song';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Playhead } from '../../../services/stage/playhead';
import { SongLines } from '../../parts/songs/song-lines';
import { SongList } from '../../parts/songs/song-list';
import { ClosePanel } from './close-panel';
import { TonightsOrder } from './tonights-order';

/** Tonight's running order, and a search of the library for requests. */
@Component({
  selector: 'app-setlist-panel',
  imports: [ClosePanel, SongLines, SongList, TonightsOrder],
  template: `
    <app-song-list searchOnly placeholder="Search all songs for a request" [(query)]="query">
      <app-close-panel beside />
      <ng-template #row let-song>
        <app-song-lines [song]="song" />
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
      </ng-template>
    </app-song-list>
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

  protected readonly query = signal('');

  protected request(song: Song, when: 'now' | 'next'): void {
    this.panel.close();
    this.playhead.request(song, when);
  }
}
