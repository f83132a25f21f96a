import { Component, computed, input, signal } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import type { SetlistDraft } from '../../services/repertoire/setlist-draft';
import { SongLines } from '../parts/songs/song-lines';
import { SongList } from '../parts/songs/song-list';

/** The library beside the setlist on a wide screen. One tap adds a song to the chosen set. */
@Component({
  selector: 'app-side-library',
  imports: [IonIcon, SongLines, SongList],
  template: `
    <div class="chips" role="group" aria-label="The set to add to">
      <h2>Library</h2>
      @if (draft().sets().length > 1) {
        @for (set of draft().sets(); track $index) {
          <button class="chip" [attr.aria-pressed]="set === target()" (click)="end.set(set.end)">
            To {{ set.name }}
          </button>
        }
      }
    </div>
    <app-song-list>
      <ng-template #row let-song>
        <button
          class="row-button"
          [attr.aria-description]="'Adds it to ' + target()?.name"
          (click)="draft().addSongs([song.id], target()?.end ?? null)"
        >
          <app-song-lines [song]="song" [note]="draft().noteOn(song)" />
          <ion-icon name="add" aria-hidden="true" />
        </button>
      </ng-template>
    </app-song-list>
  `,
  styles: `
    :host {
      display: flex;
      flex: 1;
      flex-direction: column;
      min-width: 0;
    }
    .chips {
      align-items: center;
      padding: 16px var(--gutter) 0;
    }
    h2 {
      flex: 1;
    }
    ion-icon {
      color: var(--accent);
      font-size: 22px;
    }
    app-song-lines {
      --title-lines: 1;
    }
  `,
})
export class SideLibrary {
  readonly draft = input.required<SetlistDraft>();

  /** The end of the chosen set. Null stands for the last set, whichever that is. */
  protected readonly end = signal<string | null>(null);
  protected readonly target = computed(() => {
    const sets = this.draft().sets();
    return sets.find((set) => set.end === this.end()) ?? sets.at(-1);
  });
}
