import { NgTemplateOutlet } from '@angular/common';
import { Component, inject, linkedSignal, viewChild } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { IonSegment } from '@ionic/angular/ion-segment';
import { IonSegmentButton } from '@ionic/angular/ion-segment-button';
import { ellipsisHorizontalSharp } from 'ionicons/icons';
import { toggled } from '../../models/repertoire/selection';
import { Importer } from '../../services/import/importer';
import { LibraryStore } from '../../services/library/library-store';
import { Repertoire } from '../../services/repertoire/repertoire';
import { BackupWarning } from '../backup/backup-warning';
import { RestoreButton } from '../backup/restore-button';
import { InboxButton } from '../inbox/inbox-button';
import { ImportProgress } from '../parts/forms/import-progress';
import { ImportSheet } from '../parts/forms/import-sheet';
import { Navigation } from '../parts/navigation';
import { SongLines } from '../parts/songs/song-lines';
import { SongList } from '../parts/songs/song-list';
import { SongTick } from '../parts/songs/song-tick';
import { TapGuard } from '../parts/tap-guard';
import { UndoNotice } from '../parts/undo-notice';
import { UnsentNotice } from '../share/unsent-notice';
import { ImportLibrary } from '../transfer/import-library';
import { GigList } from './gig-list';
import { SelectionActions } from './selection-actions';
import { SyncLine } from '../sync/sync-line';
import { SyncNotice } from '../sync/sync-notice';

@Component({
  selector: 'app-home',
  imports: [
    SyncLine,
    SyncNotice,
    BackupWarning,
    GigList,
    ImportLibrary,
    ImportProgress,
    InboxButton,
    RestoreButton,
    UnsentNotice,
    NgTemplateOutlet,
    IonIcon,
    IonSegment,
    IonSegmentButton,
    SelectionActions,
    SongLines,
    SongList,
    SongTick,
    TapGuard,
    UndoNotice,
  ],
  providers: [ImportSheet],
  templateUrl: './home.html',
  styleUrl: './home.css',
  host: { class: 'ion-page' },
})
export class Home {
  protected readonly store = inject(LibraryStore);
  protected readonly navigation = inject(Navigation);
  protected readonly editIcon = ellipsisHorizontalSharp;
  protected readonly importSheet = inject(ImportSheet);
  protected readonly importing = inject(Importer).progress;
  protected readonly tab = this.navigation.homeTab;
  protected readonly list = viewChild(SongList);
  /** The ids of the ticked songs, or null unless Select is on. Changing tab turns it off. */
  protected readonly selected = linkedSignal<unknown, ReadonlySet<string> | null>({
    source: this.tab,
    computation: () => null,
  });

  constructor() {
    // A song that has just been edited may no longer match the search or filter that found it.
    const { justSaved, homeQuery, homeFilter } = this.navigation;
    if (this.tab() !== 'songs' || !justSaved()) return;
    const found = inject(Repertoire).find(homeQuery(), homeFilter(), 'title');
    if (!found.some(({ id }) => id === justSaved())) this.navigation.showAllSongs();
  }

  protected selectTab(value: unknown): void {
    this.navigation.justSaved.set(null);
    this.tab.set(value === 'songs' ? 'songs' : 'gigs');
  }

  protected toggleSelecting(): void {
    this.selected.update((ids) => (ids ? null : new Set()));
  }

  protected tick(id: string): void {
    this.selected.update((ids) => toggled(ids ?? [], id));
  }
}
