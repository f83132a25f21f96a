import { Component, computed, inject } from '@angular/core';
import { nextSong } from '../../../models/library/running-order';
import { PenTool } from '../../../services/stage/pen-tool';
import { Playhead } from '../../../services/stage/playhead';
import { StageKeys } from '../../../services/stage/stage-keys';

/** Names the next song and its key while the end of this one is in view. It covers no music. */
@Component({
  selector: 'app-next-cue',
  template: `
    @if (next(); as next) {
      <p role="status">
        <span class="muted">{{ next.lead }}&ngsp;</span>
        <span class="song">{{ next.title }}</span>
        @if (next.key) {
          <b> · {{ next.key }}</b>
        }
      </p>
    }
  `,
  styles: `
    :host {
      display: grid;
      grid-area: cue;
      align-items: center;
      line-height: 1.2;
    }
    p {
      display: grid;
      grid-template-columns: minmax(0, auto) auto;
      justify-content: end;
      max-width: 20vw;
      padding-inline: 8px;
      font-size: 15px;
      font-weight: 600;
      white-space: pre;
    }
    .muted {
      grid-column: 1 / -1;
      font-size: 12px;
      font-weight: 400;
    }
    .song {
      overflow: hidden;
      text-overflow: ellipsis;
    }
    b {
      color: var(--hot);
    }
    @media (width > 600px) {
      :host(.drawing) {
        display: none;
      }
    }
    /* Its line is reserved all through a gig, so that the music does not move when the cue appears. */
    @media (width <= 600px) {
      :host {
        height: 22px;
      }
      p {
        display: flex;
        align-items: baseline;
        max-width: 100vw;
        padding-inline: 12px;
      }
    }
  `,
  host: { '[class.drawing]': 'pen.tool()' },
})
export class NextCue {
  private readonly playhead = inject(Playhead);
  private readonly keys = inject(StageKeys);

  protected readonly pen = inject(PenTool);
  protected readonly next = computed(() => {
    const [slots, index] = [this.playhead.slots(), this.playhead.slotIndex()];
    const slot = this.playhead.endInView() && nextSong(slots, index);
    if (!slot) return null;
    const lead = slot === slots[index + 1] ? 'Next' : 'After the break';
    return { lead, title: slot.song.title, key: this.keys.keyIn(slot) };
  });
}
