import { Component, computed, inject, signal, viewChild } from '@angular/core';
import type { Song } from '../../models/library/song';
import { toggled } from '../../models/repertoire/selection';
import { LibraryStore } from '../../services/library/library-store';
import type { SetlistDraft } from '../../services/repertoire/setlist-draft';
import { ImportProgress } from '../parts/forms/import-progress';
import { ImportSheet } from '../parts/forms/import-sheet';
import { ModalForm } from '../parts/forms/modal-form';
import { ScreenFrame } from '../parts/screen-frame';
import { ROW_WITH_NOTE_REM, SongLines } from '../parts/songs/song-lines';
import { SongList } from '../parts/songs/song-list';
import { SongTick } from '../parts/songs/song-tick';

/**
 * Closes with the ids of the chosen songs, in the order they were ticked. When it replaces a song,
 * one tap chooses and closes.
 */
@Component({
  selector: 'app-song-picker',
  providers: [ImportSheet],
  imports: [ImportProgress, ScreenFrame, SongLines, SongList, SongTick],
  templateUrl: './song-picker.html',
  styles: `
    .foot {
      padding: 0 var(--gutter) var(--ion-safe-area-bottom, 0px);
    }
    .replacing {
      padding: 12px var(--gutter) 0;
      overflow: hidden;
      text-overflow: ellipsis;
      white-space: nowrap;
      flex: none;
    }
  `,
})
export class SongPicker {
  private readonly importSheet = inject(ImportSheet);
  private readonly list = viewChild(SongList);
  private readonly chosen = signal<ReadonlySet<string>>(new Set());

  protected readonly store = inject(LibraryStore);
  protected readonly ids = computed(() => [...this.chosen()]);
  protected readonly closing = new ModalForm<readonly string[]>(() => this.chosen().size > 0);
  protected readonly rowRem = ROW_WITH_NOTE_REM;

  // These are set by the modal's opener.
  draft!: SetlistDraft;
  replacing: Song | null = null;

  protected toggle({ id }: Song): void {
    this.chosen.update((ids) => toggled(ids, id));
  }

  protected async import(): Promise<void> {
    const songs = await this.importSheet.intoLibrary();
    if (songs.length === 0) return;
    this.list()?.showNewest();
    if (!this.replacing) this.chosen.set(new Set([...this.ids(), ...songs.map(({ id }) => id)]));
  }
}
