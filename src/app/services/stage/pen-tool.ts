import { ApplicationRef, computed, DestroyRef, inject, Injectable, signal } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import type { InkColour } from '../../models/ink/colours';
import type { Nib, Width } from '../../models/ink/nib';
import { mayDraw } from '../../models/ink/palm';
import type { SymbolName } from '../../models/ink/symbols';

export type Tool = 'pen' | 'highlighter' | 'eraser' | 'symbol' | 'text' | 'move';

/** In the app and in Safari, iOS gives twice a radius that is generous already: 84 px for a finger. */
const TOUCH_EXAGGERATION =
  Capacitor.getPlatform() === 'ios' || navigator.vendor.startsWith('Apple') ? 2 : 1;

/** What a pointer does on the music during one performance. */
@Injectable()
export class PenTool {
  private readonly app = inject(ApplicationRef);
  /** Set by a stylus anywhere on the screen, even one that only hovers. */
  private stylusSeen = false;

  readonly tool = signal<Tool | null>(null);
  readonly colour = signal<InkColour>('red');
  readonly width = signal<Width>('medium');
  readonly symbol = signal<SymbolName>('finger1');
  readonly nib = computed<Nib>(() => ({
    color: this.colour(),
    width: this.width(),
    ...(this.tool() === 'highlighter' && { highlight: true }),
  }));

  constructor() {
    const listening = new AbortController();
    const notice = ({ pointerType }: PointerEvent) => {
      if (pointerType === 'pen') this.stylusSeen = true;
    };
    for (const type of ['pointerdown', 'pointermove'] as const) {
      addEventListener(type, notice, { capture: true, signal: listening.signal });
    }
    inject(DestroyRef).onDestroy(() => listening.abort());
  }

  /** Rendered at once: a stylus that lands before the next frame must draw, not turn the page. */
  toggle(tool: Tool): void {
    this.tool.update((current) => (current === tool ? null : tool));
    this.app.tick();
  }

  /** Symbols and text take the colour too, except white, which is only for the pen. */
  chooseColour(colour: InkColour): void {
    const lettering = this.tool() === 'symbol' || this.tool() === 'text';
    this.colour.set(colour);
    if (!lettering || colour === 'white') this.tool.set('pen');
  }

  chooseSymbol(symbol: SymbolName): void {
    this.symbol.set(symbol);
    this.tool.set('symbol');
  }

  mayDraw(pointer: PointerEvent): boolean {
    return mayDraw(pointer, this.stylusSeen, TOUCH_EXAGGERATION);
  }
}
