import {
  Component,
  computed,
  DestroyRef,
  ElementRef,
  inject,
  input,
  output,
  viewChild,
} from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import type { Point } from '../../../models/geometry';
import {
  colourOf,
  erases,
  NIB_WIDTH_PX,
  smoothPath,
  type Stroke,
  strokeIn,
} from '../../../models/ink/stroke';
import { type SheetEdit, InkHistory } from '../../../services/stage/ink-history';
import { PenTool } from '../../../services/stage/pen-tool';
import { Playhead } from '../../../services/stage/playhead';
import type { InkSheet } from '../../../services/library/ink-sheet';
import type { InkSurface } from './ink-surface';

interface Nib extends Pick<Stroke, 'color' | 'highlight'> {
  readonly widthPx: number;
}

interface Gesture {
  readonly pointer: PointerEvent;
  /** What it draws with. Null while it erases. */
  readonly nib: Nib | null;
  readonly points: Point[];
  readonly erased: Map<InkSheet, Stroke[]>;
}

/**
 * Covers the music while the pen or the eraser is on. The line being drawn has a layer to itself,
 * so its cost does not depend on the ink that is there already.
 */
@Component({
  selector: 'app-ink-layer',
  template: `
    <svg aria-hidden="true">
      <path
        #line
        [attr.stroke]="colourOf(nib(), surface().colours)"
        [attr.stroke-width]="nib().widthPx"
      />
    </svg>
  `,
  styles: `
    :host,
    svg {
      position: absolute;
      inset: 0;
      width: 100%;
      height: 100%;
    }
    :host {
      z-index: 1;
      cursor: crosshair;
      touch-action: none;
    }
    svg {
      fill: none;
      stroke-linecap: round;
      stroke-linejoin: round;
      pointer-events: none;
      will-change: transform;
    }
  `,
  host: {
    '(pointerdown)': 'down($event)',
    '(pointermove)': 'move($event)',
    '(pointerup)': 'up($event)',
    '(pointercancel)': 'up($event)',
    // Otherwise an iPad's Scribble takes quick strokes of the Pencil for handwriting.
    '(touchstart)': '$event.cancelable && $event.preventDefault()',
    '(touchmove)': '$event.cancelable && $event.preventDefault()',
  },
})
export class InkLayer {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly line = viewChild.required<ElementRef<SVGPathElement>>('line');
  private readonly pen = inject(PenTool);
  private readonly history = inject(InkHistory);
  private gesture: Gesture | null = null;

  readonly surface = input.required<InkSurface>();
  readonly touched = output();

  protected readonly colourOf = colourOf;
  protected readonly nib = computed<Nib>(() =>
    this.pen.tool() === 'highlighter'
      ? { color: this.pen.colour(), highlight: true, widthPx: NIB_WIDTH_PX.highlighter }
      : { color: this.pen.colour(), widthPx: NIB_WIDTH_PX.pen },
  );

  constructor() {
    inject(Playhead)
      .leaving.pipe(takeUntilDestroyed())
      .subscribe(() => this.finish());
    inject(DestroyRef).onDestroy(() => this.finish());
  }

  protected down(event: PointerEvent): void {
    this.dropPalm();
    if (this.gesture || event.button !== 0 || !this.pen.mayDraw(event)) return;
    this.host.setPointerCapture(event.pointerId);
    const { left, top } = this.host.getBoundingClientRect();
    this.line().nativeElement.setAttribute('transform', `translate(${-left} ${-top})`);
    const nib = this.pen.tool() === 'eraser' ? null : this.nib();
    this.gesture = { pointer: event, nib, points: [], erased: new Map() };
    this.extend(this.gesture, [event]);
    this.touched.emit();
  }

  protected move(event: PointerEvent): void {
    this.dropPalm(event);
    if (event.pointerId !== this.gesture?.pointer.pointerId) return;
    // A stylus reports several samples a frame. Safari before 18.2 does not hand them over.
    const samples = 'getCoalescedEvents' in event ? event.getCoalescedEvents() : [];
    this.extend(this.gesture, samples.length > 0 ? samples : [event]);
  }

  protected up(event: PointerEvent): void {
    if (event.pointerId !== this.gesture?.pointer.pointerId) return;
    // The system cancels a touch when it decides that it was a palm.
    if (event.type === 'pointercancel' && event.pointerType === 'touch') this.drop();
    else this.finish();
  }

  /** Saves the stroke or the erasure under way, which must be before the music under it changes. */
  private finish(): void {
    if (!this.gesture) return;
    const { nib, points, erased } = this.gesture;
    const erasures = [...erased].map(([sheet, removed]) => ({ sheet, added: [], removed }));
    this.history.make(nib ? this.drawn(nib, points) : erasures);
    this.drop();
  }

  private drawn({ widthPx, ...ink }: Nib, line: readonly Point[]): SheetEdit[] {
    return this.surface()
      .place(line)
      .map(({ sheet, frame, points, anchor }) => ({
        sheet,
        added: [
          {
            kind: 'stroke',
            id: crypto.randomUUID(),
            ...ink,
            ...strokeIn(frame, points, widthPx),
            anchor,
          },
        ],
        removed: [],
      }));
  }

  /** A hand lands before the stylus does, and spreads. What it began is taken back. */
  private dropPalm(event?: PointerEvent): void {
    const pointer = this.gesture?.pointer;
    if (!pointer) return;
    const latest = event?.pointerId === pointer.pointerId ? event : pointer;
    if (!this.pen.mayDraw(latest)) this.drop();
  }

  private drop(): void {
    for (const sheet of this.gesture?.erased.keys() ?? []) sheet.erasing.set(new Set());
    this.gesture = null;
    this.line().nativeElement.removeAttribute('d');
  }

  private extend(gesture: Gesture, samples: readonly PointerEvent[]): void {
    for (const { clientX: x, clientY: y } of samples) {
      if (!gesture.nib) this.erase(gesture, gesture.points.at(-1) ?? { x, y }, { x, y });
      gesture.points.push({ x, y });
    }
    if (gesture.nib) this.line().nativeElement.setAttribute('d', smoothPath(gesture.points));
  }

  private erase({ erased }: Gesture, from: Point, to: Point): void {
    for (const { sheet, stroke, frame } of this.surface().strokesNear(to)) {
      if (!erases(from, to, stroke, frame)) continue;
      // What is on screen may be a turned or wrapped copy, and Undo needs the stroke as stored.
      const stored = sheet.marks().filter(({ id }) => id === stroke.id);
      erased.set(sheet, [...(erased.get(sheet) ?? []), ...stored]);
      sheet.erasing.update((ids) => new Set(ids).add(stroke.id));
    }
  }
}
