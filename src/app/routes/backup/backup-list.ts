import { NgTemplateOutlet } from '@angular/common';
import { Component, computed, inject, Input, signal } from '@angular/core';
import { ModalController } from '@ionic/angular/modal-controller';
import type { BackupReply } from '../../models/api/backups';
import { byDevice } from '../../models/backup/devices';
import { sizeOf } from '../../models/byte-size';
import { countOf } from '../../models/phrases';
import { ScreenFrame } from '../parts/screen-frame';
import { shownTime } from '../parts/shown-time';

/** The account's backups, by device. It dismisses with the one that is chosen, or deletes some. */
@Component({
  selector: 'app-backup-list',
  imports: [NgTemplateOutlet, ScreenFrame],
  templateUrl: './backup-list.html',
  styleUrl: './backup-list.css',
})
export class BackupList {
  // Ionic assigns these, so they cannot be signal inputs.
  @Input() heading = '';
  @Input() thisDeviceId = '';
  @Input() backups = signal<readonly BackupReply[]>([]);
  /** With it, the backups can be deleted instead of chosen. */
  @Input() remove?: (backups: readonly BackupReply[]) => Promise<void>;

  protected readonly modals = inject(ModalController);
  protected readonly devices = computed(() => byDevice(this.backups()));
  protected readonly time = shownTime;

  protected details({ summary, sizeBytes }: BackupReply): string {
    const counts = summary && [countOf(summary.songs, 'song'), countOf(summary.gigs, 'gig')];
    return [...(counts ?? []), sizeOf(sizeBytes)].join(' · ');
  }

  protected flaw({ summary, damaged }: BackupReply): string {
    if (damaged) return 'The server has lost a file of this backup';
    return summary?.incomplete ? `${countOf(summary.incomplete, 'song')} damaged or left out` : '';
  }
}
