import { afterRenderEffect, Component, computed, ElementRef, inject, signal } from '@angular/core';
import type { Slot, SongSlot } from '../../../models/library/running-order';
import { START } from '../../../models/pages/page-turn';
import { playNext, putBack, shift, skip } from '../../../models/stage/rearrange';
import { LibraryStore } from '../../../services/library/library-store';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Playhead } from '../../../services/stage/playhead';
import { StageKeys } from '../../../services/stage/stage-keys';

/**
 * Tonight's running order. A tap on a song goes to it. While arranging, a tap chooses the song, and
 * the buttons at the foot act on it, so they stay under the finger as the song moves.
 */
@Component({
  selector: 'app-tonights-order',
  templateUrl: './tonights-order.html',
  styleUrls: ['./list-panel.css', './tonights-order.css'],
})
export class TonightsOrder {
  private readonly store = inject(LibraryStore);
  private readonly panel = inject(OpenPanel);
  private readonly chosenId = signal('');

  protected readonly playhead = inject(Playhead);
  protected readonly keys = inject(StageKeys);
  protected readonly arranging = signal(false);
  protected readonly notes = computed(
    () => this.store.gigs().find(({ id }) => id === this.playhead.gigId())?.notes,
  );
  protected readonly chosenIndex = computed(() =>
    this.playhead.slots().findIndex(({ id }) => id === this.chosenId()),
  );
  protected readonly chosen = computed(() => {
    const slot = this.playhead.slots()[this.chosenIndex()];
    return slot?.song ? slot : null;
  });

  constructor() {
    const host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
    afterRenderEffect(() => {
      this.playhead.slotId();
      host.querySelector('[aria-current]')?.scrollIntoView({ block: 'center' });
    });
    afterRenderEffect(() => {
      this.chosenIndex();
      host.querySelector('.stop[aria-pressed=true]')?.scrollIntoView({ block: 'nearest' });
    });
  }

  protected tap(slot: Slot): void {
    if (this.arranging()) return this.chosenId.set(slot.id);
    this.panel.close();
    this.playhead.goTo({ ...START, slot: this.playhead.slots().indexOf(slot) });
  }

  protected toggleArranging(): void {
    this.arranging.update((arranging) => !arranging);
    this.chosenId.set('');
  }

  protected shift(slot: SongSlot, by: 1 | -1): void {
    this.playhead.change((evening) => shift(evening, slot, by));
  }

  protected playNext(slot: SongSlot): void {
    this.playhead.change((evening) => playNext(evening, slot));
  }

  protected skip(slot: SongSlot): void {
    this.playhead.change((evening) => skip(evening, slot));
  }

  protected putBack(slot: SongSlot): void {
    this.playhead.change((evening) => putBack(evening, slot));
  }
}
