import { Component, computed, inject, input, model } from '@angular/core';
import type { Song } from '../../models/library/song';
import { countOf, grouped } from '../../models/phrases';
import { LibraryStore } from '../../services/library/library-store';
import { UndoableChanges } from '../../services/repertoire/undoable-changes';
import { AddToGig } from '../parts/add-to-gig';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { deleteSongsQuestion } from '../parts/songs/delete-question';
import { TagSongs } from './tag-songs';

/** The foot of Home after Select: what can be done with the ticked songs. */
@Component({
  selector: 'app-selection-actions',
  template: `
    <p role="status">{{ grouped(songs().length) }} selected</p>
    <button class="text-button" (click)="toggleAll()">
      {{ allTicked() ? 'Select none' : 'Select all' }}
    </button>
    <div class="button-row even">
      @let off = songs().length === 0 || attempt.busy();
      <button class="button" [disabled]="off" (click)="tag()">Tag</button>
      <button class="button" [disabled]="off" (click)="addToGig()">Add to gig</button>
      <button class="button danger" [disabled]="off" (click)="delete()">Delete</button>
    </div>
    @if (attempt.failure(); as failure) {
      <p class="notice error" role="alert"><strong>Nothing was changed.</strong> {{ failure }}</p>
    }
  `,
  styles: `
    :host {
      display: flex;
      flex: 1;
      flex-wrap: wrap;
      gap: 4px 8px;
      align-items: center;
      min-width: 0;
    }
    [role='status'] {
      flex: 1 0 auto;
      font-weight: 700;
    }
    .button-row {
      flex: 1 1 20rem;
    }
    .notice {
      width: 100%;
    }
  `,
})
export class SelectionActions {
  private readonly store = inject(LibraryStore);
  private readonly changes = inject(UndoableChanges);
  private readonly dialogs = inject(Dialogs);
  private readonly gigs = inject(AddToGig);

  /** The songs' ids in the order they were ticked. Null ends the selecting. */
  readonly selected = model.required<ReadonlySet<string> | null>();
  /** The songs that the list shows, which Select all adds. */
  readonly found = input.required<readonly Song[]>();

  protected readonly attempt = new Attempt();
  protected readonly grouped = grouped;
  protected readonly songs = computed(() =>
    [...(this.selected() ?? [])].flatMap((id) => this.store.songsById().get(id) ?? []),
  );
  protected readonly allTicked = computed(() =>
    this.found().every(({ id }) => this.selected()?.has(id)),
  );

  protected toggleAll(): void {
    const songs = this.allTicked() ? [] : [...this.songs(), ...this.found()];
    this.selected.set(new Set(songs.map(({ id }) => id)));
  }

  protected tag(): void {
    this.finishWith(async (songs) => {
      if (!(await this.dialogs.modal<true>(TagSongs, 'Tag songs', { songs }))) return false;
      void this.dialogs.toast(`Changed the tags of ${countOf(songs.length, 'song')}`);
      return true;
    });
  }

  protected addToGig(): void {
    this.finishWith((songs) => this.gigs.ask(songs.map(({ id }) => id)));
  }

  protected delete(): void {
    this.finishWith(async (songs) => {
      const sure = await this.dialogs.confirm(deleteSongsQuestion(songs, this.store.library()));
      if (sure) await this.changes.deleteSongs(songs);
      return sure;
    });
  }

  /** The selection ends once the action is done. It stays if that is cancelled, or fails. */
  private finishWith(action: (songs: readonly Song[]) => Promise<boolean>): void {
    void this.attempt.run(async () => {
      if (await action(this.songs())) this.selected.set(null);
    });
  }
}
