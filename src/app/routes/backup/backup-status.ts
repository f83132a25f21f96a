import { Component, computed, effect, inject, resource, untracked } from '@angular/core';
import { Account } from '../../services/account/account';
import { Backups } from '../../services/backup/backups';
import { LibrarySnapshots } from '../../services/bundle/library-snapshots';
import { LibraryStore } from '../../services/library/library-store';
import { SettingsStore } from '../../services/library/settings-store';
import { ProgressBar } from '../parts/progress-bar';
import { shownTime } from '../parts/shown-time';

/** The backup that is under way, or else the one that the server has, for someone signed in. */
@Component({
  selector: 'app-backup-status',
  imports: [ProgressBar],
  template: `
    @if (backups.running(); as job) {
      <app-progress-bar label="Backing up" [done]="job.done()" (cancelled)="job.cancel()" />
    } @else {
      <p role="status">
        @if (standing.isLoading()) {
          Checking your backup…
        } @else if (standing.hasValue()) {
          <strong>Last backup: {{ time(standing.value().createdAt) }}.</strong>
          {{ remark() }}
        } @else if (backups.last(); as last) {
          @if (last.lost) {
            <strong>This device's backup is no longer on the server.</strong>
          } @else if (account.subscribed()) {
            The backup of {{ time(last.createdAt) }} can't be checked without the server.
          } @else {
            <strong>Backups have stopped with your subscription.</strong> The earlier ones are kept.
          }
        } @else {
          <strong>This device has not been backed up.</strong> Daily backups start with the first.
        }
      </p>
    }
  `,
  host: { class: 'stack', '(window:online)': 'standing.reload()' },
})
export class BackupStatus {
  private readonly library = inject(LibraryStore).library;
  private readonly settings = inject(SettingsStore).value;
  private readonly snapshots = inject(LibrarySnapshots);

  protected readonly account = inject(Account);
  protected readonly backups = inject(Backups);
  protected readonly time = shownTime;

  /** Every backup, restore and loss changes it. */
  private readonly recorded = computed(() => JSON.stringify(this.backups.last()));
  private readonly lost = computed(() => !!this.backups.last()?.lost);
  private readonly subscribed = computed(() => this.account.subscribed());
  private readonly fingerprint = resource({
    params: () =>
      this.backups.last() ? [this.recorded(), this.library(), this.settings()] : undefined,
    loader: () => this.snapshots.fingerprint(),
  });

  protected readonly standing = resource({
    params: () => (this.subscribed() ? [this.recorded()] : undefined),
    loader: () => this.backups.standing(),
  });
  protected readonly remark = computed(() => {
    const [backup, last] = [this.standing.value(), this.backups.last()];
    if (backup?.damaged) return 'The server has lost one of its files. Back up now sends it again.';
    if (!last) return '';
    if (backup?.id !== last.id) return 'A later one is no longer on the server.';
    if (!this.fingerprint.hasValue()) return '';
    if (this.fingerprint.value() !== last.fingerprint) return 'Your library has changed since.';
    return backup.summary?.incomplete
      ? 'Some songs in it are damaged or left out. Back up now names them.'
      : 'Nothing has changed since.';
  });

  constructor() {
    effect(() => {
      if (this.lost()) untracked(() => void this.backups.backUpIfDue());
    });
  }
}
