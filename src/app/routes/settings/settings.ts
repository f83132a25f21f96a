import { ChangeDetectorRef, Component, inject, linkedSignal, signal } from '@angular/core';
import type { PedalKeys } from '../../models/settings/pedal';
import { type Problem, problemOf } from '../../models/problem';
import type { Settings } from '../../models/settings/settings';
import type { Accidental } from '../../models/library/song';
import { SettingsStore } from '../../services/library/settings-store';
import { LegalLinks } from '../account/legal-links';
import { BackupSettings } from '../backup/backup-settings';
import { Navigation } from '../parts/navigation';
import { ScreenFrame } from '../parts/screen-frame';
import { ExportLibrary } from '../transfer/export-library';
import { ImportLibrary } from '../transfer/import-library';
import { PedalSettings } from './pedal-settings';
import { SubscriptionStatus } from './subscription-status';
import { SyncSettings } from '../sync/sync-settings';
import { ReadingChoice } from '../chart-sheet/reading-choice';

@Component({
  selector: 'app-settings',
  imports: [
    ReadingChoice,
    SyncSettings,
    BackupSettings,
    ExportLibrary,
    ImportLibrary,
    LegalLinks,
    PedalSettings,
    ScreenFrame,
    SubscriptionStatus,
  ],
  templateUrl: './settings.html',
  host: { class: 'ion-page' },
})
export class SettingsScreen {
  private readonly view = inject(ChangeDetectorRef);

  protected readonly store = inject(SettingsStore);
  protected readonly navigation = inject(Navigation);
  protected readonly problem = signal<Problem | null>(null);
  protected readonly accidental = linkedSignal(() => this.store.value().defaultAccidental);
  protected readonly accidentals: readonly { value: Accidental; label: string }[] = [
    { value: 'key', label: 'By key' },
    { value: 'sharp', label: 'Sharps' },
    { value: 'flat', label: 'Flats' },
  ];

  protected changeKeys(apply: (keys: PedalKeys) => PedalKeys): Promise<void> {
    return this.change((settings) => ({
      ...settings,
      pedalKeys: apply(settings.pedalKeys),
    }));
  }

  /** A browser checks a radio at once, so it is put back if the choice could not be stored. */
  protected async chooseAccidental(defaultAccidental: Accidental): Promise<void> {
    this.accidental.set(defaultAccidental);
    // The failure can come before the next frame, and a binding that never changed is not redrawn.
    this.view.detectChanges();
    await this.change((settings) => ({ ...settings, defaultAccidental }));
    this.accidental.set(this.store.value().defaultAccidental);
  }

  private async change(apply: (settings: Settings) => Settings): Promise<void> {
    this.problem.set(await problemOf(this.store.change(apply)));
  }
}
