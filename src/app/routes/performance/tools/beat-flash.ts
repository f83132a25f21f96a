import { Component, effect, ElementRef, inject, viewChild } from '@angular/core';
import { beatAfter, timeOfBeat } from '../../../models/tempo/pulse';
import { Metronome } from '../../../services/stage/metronome';

const FLASH_SECONDS = 0.11;

/**
 * Flashes with the click. It is switched by a timer, because an endless animation would keep the
 * compositor running through the whole gig, and each page turn would wait for its next frame.
 */
@Component({
  selector: 'app-beat-flash',
  template: '<i #lamp></i>',
  styles: `
    :host {
      position: relative;
      flex: none;
      width: 36px;
      height: 36px;
      background: var(--raised);
    }
    i {
      position: absolute;
      inset: 0;
    }
    .beat {
      inset: 7px;
      background: var(--text);
    }
    .accent {
      background: var(--hot);
    }
  `,
  host: { 'aria-hidden': 'true', '[hidden]': '!metronome.running()' },
})
export class BeatFlash {
  private readonly lamp = viewChild.required<ElementRef<HTMLElement>>('lamp');

  protected readonly metronome = inject(Metronome);

  constructor() {
    effect((onCleanup) => {
      const [pulse, lamp] = [this.metronome.heard(), this.lamp().nativeElement];
      if (!pulse) return lamp.removeAttribute('class');
      let timer: number;
      // The lamp's state is worked out from the clock each time, so a late timer never puts the flash out of step.
      const update = () => {
        const now = performance.now() / 1000;
        const beat = beatAfter(pulse, now - FLASH_SECONDS);
        const start = timeOfBeat(pulse, beat);
        const lit = now >= start;
        lamp.className = !lit ? '' : beat % pulse.beatsPerBar === 0 ? 'accent' : 'beat';
        timer = setTimeout(update, Math.ceil((start + (lit ? FLASH_SECONDS : 0) - now) * 1000));
      };
      update();
      onCleanup(() => clearTimeout(timer));
    });
  }
}
