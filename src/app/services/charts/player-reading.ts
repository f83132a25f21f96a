import { computed, effect, inject, Injectable, signal } from '@angular/core';
import type { Reading } from '../../models/chordpro/chords/reading';
import { SettingsStore } from '../library/settings-store';

/** Long enough for the chart on stage to be painted. */
const SETTLE_MS = 150;

/** The device's "I read" choice. A change shows at once, without waiting for it to be stored. */
@Injectable({ providedIn: 'root' })
export class PlayerReading {
  private readonly settings = inject(SettingsStore);
  private readonly unsaved = signal<{ readonly reading: Reading } | null>(null);

  readonly value = computed(() => (this.unsaved() ?? this.settings.value()).reading);

  /** Follows `value` a moment later, for the charts that wait off stage. */
  readonly settled = signal(this.value());

  constructor() {
    effect((onCleanup) => {
      const reading = this.value();
      const timer = setTimeout(() => this.settled.set(reading), SETTLE_MS);
      onCleanup(() => clearTimeout(timer));
    });
  }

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
