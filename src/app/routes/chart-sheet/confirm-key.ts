import { Component, computed, inject, input } from '@angular/core';
import { keyNames } from '../../models/chordpro/chords/note';
import type { Tonality } from '../../models/chordpro/chords/playing';
import { LibraryStore } from '../../services/library/library-store';
import { Attempt } from '../parts/attempt';

/** Asks for the key of a chart that has none, and offers the guess first. */
@Component({
  selector: 'app-confirm-key',
  template: `
    <div class="asking">
      <label>
        <span class="muted">Written in</span>
        <select #key>
          @for (name of names(); track name) {
            <option>{{ name }}</option>
          }
        </select>
      </label>
      <button class="button main" [disabled]="attempt.busy()" (click)="confirm(key.value)">
        Confirm key
      </button>
    </div>
    @if (attempt.failure()) {
      <p class="notice error" role="alert">
        <strong>Couldn't save.</strong> {{ attempt.failure() }}
      </p>
    }
  `,
  styles: `
    .asking,
    label {
      display: flex;
      gap: 8px;
      align-items: center;
      justify-content: space-between;
    }
    select {
      min-height: 44px;
      padding-inline: 8px;
      border: 0;
      border-radius: 0;
      background: var(--raised);
      color: inherit;
      font: inherit;
      font-weight: 700;
    }
  `,
  host: { class: 'stack' },
})
export class ConfirmKey {
  private readonly store = inject(LibraryStore);

  readonly songId = input.required<string>();
  readonly tonality = input.required<Tonality>();

  protected readonly attempt = new Attempt();
  protected readonly names = computed(() => {
    const { guess, naming } = this.tonality();
    return [...new Set([guess, ...keyNames(naming)])].filter(Boolean);
  });

  protected async confirm(key: string): Promise<void> {
    const base = this.store.songsById().get(this.songId());
    if (!base) return;
    await this.attempt.run(() =>
      this.store.saveSong({ base, edited: { ...base, key }, overwrite: true }),
    );
  }
}
