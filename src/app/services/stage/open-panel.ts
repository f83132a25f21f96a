import {
  ApplicationRef,
  computed,
  inject,
  Injectable,
  linkedSignal,
  signal,
  untracked,
} from '@angular/core';
import { Playhead } from './playhead';

/**
 * A `control` is small, and stays open while the player plays. A `list` takes much of the music's
 * room, so a tap on the music or Back closes it. A panel about one song closes when the song changes.
 */
const PANELS = {
  setlist: { kind: 'list', ofOneSong: false },
  pages: { kind: 'list', ofOneSong: true },
  notes: { kind: 'list', ofOneSong: true },
  correction: { kind: 'list', ofOneSong: true },
  metronome: { kind: 'control', ofOneSong: false },
  transpose: { kind: 'control', ofOneSong: true },
  speed: { kind: 'control', ofOneSong: true },
  view: { kind: 'control', ofOneSong: true },
  colour: { kind: 'control', ofOneSong: true },
  marks: { kind: 'control', ofOneSong: false },
} as const;

export type PanelName = keyof typeof PANELS;

/** The one panel that may be open on stage. */
@Injectable()
export class OpenPanel {
  private readonly app = inject(ApplicationRef);
  private readonly unsaved = signal(false);
  private readonly open = linkedSignal<string | undefined, PanelName | null>({
    source: inject(Playhead).slotId,
    computation: (_, before) => {
      const name = before?.value;
      return name && (!PANELS[name].ofOneSong || untracked(this.unsaved)) ? name : null;
    },
  });
  private readonly kept = linkedSignal({ source: this.unsaved, computation: () => false });

  readonly name = this.open.asReadonly();
  readonly kind = computed(() => {
    const name = this.open();
    return name && PANELS[name].kind;
  });
  /** Whether the panel holds unsaved typing. While it does, nothing closes or replaces it. */
  readonly held = this.unsaved.asReadonly();
  /** Whether something has tried to close it since, so that the panel can say why it stays. */
  readonly refused = this.kept.asReadonly();

  toggle(name: PanelName): void {
    this.show(this.open() === name ? null : name);
  }

  close(): void {
    this.show(null);
  }

  hold(unsaved: boolean): void {
    this.unsaved.set(unsaved);
  }

  /** Rendered at once, so that a jump or an exit that follows keeps the place as it is at full size. */
  private show(name: PanelName | null): void {
    if (this.unsaved()) this.kept.set(true);
    else this.open.set(name);
    this.app.tick();
  }
}
