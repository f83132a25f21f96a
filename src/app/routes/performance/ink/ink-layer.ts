import {
  afterEveryRender,
  Component,
  DestroyRef,
  ElementRef,
  inject,
  input,
  viewChild,
} from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { boundsOfBoxes, type Point, type Rect } from '../../../models/geometry';
import { markBounds } from '../../../models/ink/bounds';
import { outOfFrame } from '../../../models/ink/frame';
import type { Mark } from '../../../models/ink/mark';
import { HeldMark } from '../../../services/stage/held-mark';
import { InkHistory } from '../../../services/stage/ink-history';
import type { InkSurface, Paper } from '../../../services/stage/paper';
import { PenTool } from '../../../services/stage/pen-tool';
import { Playhead } from '../../../services/stage/playhead';
import { markSvg, svgElement } from './mark-svg';
import { drawing, erasing, type PenAction, placingSymbol, selecting, typing } from './pen-actions';

interface Gesture {
  readonly pointer: PointerEvent;
  readonly action: PenAction;
}

const pointOf = ({ clientX: x, clientY: y }: PointerEvent): Point => ({ x, y });

/** Round all the pieces of a mark that is wrapped. A new text has none yet. */
function boundsOnScreen(paper: Paper, stored: Mark): Rect | undefined {
  const pieces = paper
    .shown()
    .flatMap(({ mark, frame }) => (mark.id === stored.id ? outOfFrame(mark, frame) : []));
  const whole = paper.onScreen(stored);
  if (pieces.length < 2) return whole && markBounds(whole);
  return boundsOfBoxes(pieces.map((piece) => markBounds(piece)));
}

/**
 * Covers the music while a drawing tool is on. The mark under the pen has a layer to itself, so its
 * cost does not depend on the ink that is there already.
 */
@Component({
  selector: 'app-ink-layer',
  template: `
    <svg aria-hidden="true">
      <g #preview />
      <g #outline class="outline" />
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
    .outline {
      stroke: var(--hot);
      stroke-width: 2;
      stroke-dasharray: 4 5;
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
  private readonly preview = viewChild.required<ElementRef<SVGElement>>('preview');
  private readonly outline = viewChild.required<ElementRef<SVGElement>>('outline');
  private readonly pen = inject(PenTool);
  private readonly held = inject(HeldMark);
  private readonly history = inject(InkHistory);
  private gesture: Gesture | null = null;

  readonly surface = input.required<InkSurface>();

  constructor() {
    inject(Playhead)
      .leaving.pipe(takeUntilDestroyed())
      .subscribe(() => this.finish(false));
    inject(DestroyRef).onDestroy(() => this.finish(false));
    // The keyboard, a panel or a rotation may have moved the held mark.
    afterEveryRender({ read: () => this.outlineHeld() });
  }

  protected down(event: PointerEvent): void {
    this.dropPalm();
    if (this.gesture || event.button !== 0 || !this.pen.mayDraw(event)) return;
    const action = this.actionAt(pointOf(event));
    if (!action) return this.held.release();
    this.host.setPointerCapture(event.pointerId);
    this.alignWithWindow(this.preview().nativeElement);
    this.gesture = { pointer: event, action };
    this.extend(action, [event]);
  }

  protected move(event: PointerEvent): void {
    this.dropPalm(event);
    if (event.pointerId !== this.gesture?.pointer.pointerId) return;
    // A stylus reports several samples a frame. Safari before 18.2 does not hand them over.
    const samples = 'getCoalescedEvents' in event ? event.getCoalescedEvents() : [];
    this.extend(this.gesture.action, samples.length > 0 ? samples : [event]);
  }

  protected up(event: PointerEvent): void {
    if (event.pointerId !== this.gesture?.pointer.pointerId) return;
    // The system cancels a touch when it decides that it was a palm.
    if (event.type === 'pointercancel' && event.pointerType === 'touch') this.drop();
    else this.finish(true);
  }

  private actionAt(start: Point): PenAction | undefined {
    const [tool, nib, surface] = [this.pen.tool(), this.pen.nib(), this.surface()];
    if (tool === 'pen' || tool === 'highlighter') return drawing(surface, nib);
    if (tool === 'eraser') return erasing(surface);
    const paper = surface.paperAt(start);
    if (!paper) return undefined;
    if (tool === 'symbol') return placingSymbol(paper, nib, this.pen.symbol(), start);
    if (tool === 'text') return typing(paper, nib, start, this.held);
    return selecting(paper, start, this.held);
  }

  /** Saves what is under way, which must be before the music under it changes. */
  private finish(lifted: boolean): void {
    const action = this.gesture?.action;
    if (!action) return;
    this.drop();
    const edits = action.finish(lifted);
    if (edits.length > 0) this.held.release();
    this.history.make(edits);
  }

  /** A hand lands before the stylus does, and spreads. What it began is taken back. */
  private dropPalm(event?: PointerEvent): void {
    const pointer = this.gesture?.pointer;
    if (!pointer) return;
    const latest = event?.pointerId === pointer.pointerId ? event : pointer;
    if (!this.pen.mayDraw(latest)) this.drop();
  }

  private drop(): void {
    this.gesture?.action.end?.();
    this.gesture = null;
    this.preview().nativeElement.replaceChildren();
  }

  private extend(action: PenAction, samples: readonly PointerEvent[]): void {
    for (const sample of samples) action.extend(pointOf(sample));
    const mark = action.preview?.();
    if (mark) this.preview().nativeElement.replaceChildren(markSvg(mark, this.surface().colours));
  }

  private outlineHeld(): void {
    const [held, group] = [this.held.held(), this.outline().nativeElement];
    const bounds = held && boundsOnScreen(held.paper, this.held.current() ?? held.mark);
    if (!bounds) return group.replaceChildren();
    this.alignWithWindow(group);
    group.replaceChildren(svgElement('rect', { ...bounds }));
  }

  private alignWithWindow(group: SVGElement): void {
    const { left, top } = this.host.getBoundingClientRect();
    group.setAttribute('transform', `translate(${-left} ${-top})`);
  }
}
