import { Component, computed, inject, Injector, resource } from '@angular/core';
import { hasFailedForAWeek } from '../../models/backup/backup-record';
import { overdueCopies } from '../../models/backup/reminder';
import { BackupRecords } from '../../services/backup/backup-records';
import { LibraryStore } from '../../services/library/library-store';
import { Navigation } from '../parts/navigation';
import { BackupNotice } from './backup-notice';

/** All that Home says about backups: what has failed, or else one quiet line if a copy is overdue. */
@Component({
  selector: 'app-backup-warning',
  imports: [BackupNotice],
  template: `
    <app-backup-notice>
      @if (records.value().full) {
        <button class="button" (click)="navigation.open('settings')">Open</button>
      }
    </app-backup-notice>
    @if (failing()) {
      <div class="notice with-action" role="alert">
        <p>
          <strong>Backups have failed for a week or more.</strong> Back up now, in Settings, says
          why.
        </p>
        <button class="button" (click)="navigation.open('settings')">Open</button>
      </div>
    } @else if (reminding.hasValue() && reminding.value() && !records.value().notice) {
      <button class="muted reminder" (click)="navigation.open('settings')">
        It's time to <span>export or back up</span> your library.
      </button>
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    .reminder {
      width: 100%;
      padding: 0 var(--gutter);
      background-color: var(--raised);
      text-align: start;
    }
    span {
      color: var(--accent);
      font-weight: 700;
    }
  `,
})
export class BackupWarning {
  private readonly songs = inject(LibraryStore).songs;
  private readonly injector = inject(Injector);

  protected readonly records = inject(BackupRecords);
  protected readonly navigation = inject(Navigation);
  protected readonly failing = computed(() => hasFailedForAWeek(this.records.value(), Date.now()));
  protected readonly reminding = resource({
    params: () => overdueCopies(this.records.value(), this.songs(), Date.now()),
    loader: async ({ params: copies }) => {
      // Until the record has loaded, it looks as if there had never been a copy.
      await this.records.loaded;
      if (copies.length === 0) return true;
      const { LibrarySnapshots } = await import('../../services/bundle/library-snapshots');
      const now = await this.injector.get(LibrarySnapshots).fingerprint();
      return copies.every(({ fingerprint }) => fingerprint !== now);
    },
  });
}
