import { Component, computed, inject, Injector, resource } from '@angular/core';
import { hasFailedForAWeek } from '../../models/backup/backup-record';
import { overdueCopies } from '../../models/backup/reminder';
import { BackupRecords } from '../../services/backup/backup-records';
import { LibraryStore } from '../../services/library/library-store';
import { Navigation } from '../parts/navigation';
import { BackupNotice } from './backup-notice';

/** The last answer, shown at once on coming back to Home, so that no row moves under a finger. */
let hadChanged = false;

/** All that Home says about backups: what has failed, or else one quiet line if a copy is overdue. */
@Component({
  selector: 'app-backup-warning',
  imports: [BackupNotice],
  template: `
    <app-backup-notice>
      @if (records.value().full) {
        <button class="button" (click)="navigation.openSettings('backup')">Open</button>
      }
    </app-backup-notice>
    @if (failing()) {
      <div class="notice with-action" role="alert">
        <p>
          <strong>Backups have failed for a week or more.</strong> Back up now, in Settings, says
          why.
        </p>
        <button class="button" (click)="navigation.openSettings('backup')">Open</button>
      </div>
    } @else if (reminding() && !records.value().notice) {
      <button class="muted reminder" (click)="navigation.openSettings('library')">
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
  private readonly overdue = computed(() =>
    overdueCopies(this.records.value(), this.songs(), Date.now()),
  );
  private readonly changed = resource({
    params: this.overdue,
    loader: async ({ params: copies, abortSignal }) => {
      // Until the record has loaded, it looks as if there had never been a copy.
      await this.records.loaded;
      const now = copies.length > 0 && (await this.fingerprint());
      abortSignal.throwIfAborted();
      return (hadChanged = copies.every(({ fingerprint }) => fingerprint !== now));
    },
  });
  protected readonly reminding = computed(
    () => !!this.overdue() && (this.changed.hasValue() ? this.changed.value() : hadChanged),
  );

  private async fingerprint(): Promise<string> {
    const { LibrarySnapshots } = await import('../../services/bundle/library-snapshots');
    return this.injector.get(LibrarySnapshots).fingerprint();
  }
}
