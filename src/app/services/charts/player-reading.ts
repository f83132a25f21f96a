import { computed, inject, Injectable, signal } from '@angular/core';
import type { Reading } from '../../models/chordpro/chords/reading';
import { SettingsStore } from '../library/settings-store';

/** The device's "I read" choice. A change shows at once, without waiting for it to be stored. */
@Injectable({ providedIn: 'root' })
export class PlayerReading {
  private readonly settings = inject(SettingsStore);
  private readonly unsaved = signal<{ readonly reading: Reading } | null>(null);

  readonly value = computed(() => (this.unsaved() ?? this.settings.value()).reading);

  /** If the choice cannot be stored, the old one returns and a Problem is thrown. */
  async choose(reading: Reading): Promise<void> {
    const choice = { reading };
    this.unsaved.set(choice);
    try {
      await this.settings.change((settings) => ({ ...settings, reading }));
    } finally {
      if (this.unsaved() === choice) this.unsaved.set(null);
    }
  }
}
