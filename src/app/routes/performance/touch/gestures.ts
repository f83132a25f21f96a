import { DestroyRef, Directive, ElementRef, inject, input, output } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { clamp, type Point } from '../../../models/geometry';
import {
  GestureReader,
  type Movement,
  type Zone,
  zoneAt,
} from '../../../models/stage/gesture-reader';
import { type DragSample, flickSpeed, GLIDE_MS, glided } from '../../../models/stage/glide';
import { Playhead } from '../../../services/stage/playhead';

/** Reads taps, drags, pinches and the wheel on the music. */
@Directive({
  selector: '[appGestures]',
  host: {
    '(pointerdown)': 'down($event)',
    '(pointermove)': 'move($event)',
    '(window:pointerup)': 'up($event)',
    '(window:pointercancel)': 'up($event)',
    '(wheel)': 'wheel($event)',
    '(contextmenu)': '$event.preventDefault()',
  },
})
export class Gestures {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly reader = new GestureReader();
  private drag: DragSample[] = [];
  private glideFrame = 0;

  /** Off while the pen is on, when pointers belong to the ink. */
  readonly appGestures = input.required<boolean>();
  readonly pannable = input.required<boolean>();
  /** Whether a flick carries on after the finger has lifted. */
  readonly glides = input.required<boolean>();
  /** A pointer has landed or the wheel has turned, also while the pen is on. */
  readonly pressed = output();
  readonly tapped = output<Zone>();
  readonly moved = output<Movement>();

  constructor() {
    const stopGlide = () => cancelAnimationFrame(this.glideFrame);
    this.pressed.subscribe(stopGlide);
    inject(Playhead).leaving.pipe(takeUntilDestroyed()).subscribe(stopGlide);
    inject(DestroyRef).onDestroy(stopGlide);
  }

  protected down(event: PointerEvent): void {
    this.drag = [];
    this.pressed.emit();
    if (!this.appGestures() || event.button !== 0) return;
    // The first finger down also clears any whose release never arrived.
    if (event.isPrimary) this.reader.clear();
    const point = this.pointOf(event);
    const zone = zoneAt(point.x, this.host.clientWidth);
    this.reader.down(event.pointerId, point, zone, event.timeStamp);
  }

  protected move(event: PointerEvent): void {
    if (!this.stillTouching()) return;
    const movement = this.reader.move(event.pointerId, this.pointOf(event), this.pannable());
    if (!movement) return;
    if (movement.scale === 1) this.drag.push({ y: movement.to.y, time: event.timeStamp });
    this.moved.emit(movement);
  }

  protected up(event: PointerEvent): void {
    if (!this.stillTouching()) return;
    const zone = this.reader.up(event.pointerId, event.timeStamp);
    const speed = flickSpeed(this.drag.splice(0), event.timeStamp);
    if (event.type === 'pointercancel') return;
    if (zone) this.tapped.emit(zone);
    else if (speed && this.glides() && !this.reader.touching && event.pointerType !== 'mouse') {
      this.glide(this.pointOf(event), speed);
    }
  }

  protected wheel(event: WheelEvent): void {
    this.pressed.emit();
    const from = this.pointOf(event);
    event.preventDefault();
    if (event.ctrlKey) {
      const scale = 1.1 ** (clamp(-event.deltaY, -500, 500) / 100);
      this.moved.emit({ start: from, from, to: from, scale });
    } else {
      const to = { x: from.x - event.deltaX, y: from.y - event.deltaY };
      this.moved.emit({ start: from, from, to, scale: 1 });
    }
  }

  private glide(start: Point, speed: number): void {
    const began = performance.now();
    const step = (from: Point) => {
      const ms = performance.now() - began;
      const to = { x: start.x, y: start.y + glided(speed, ms) };
      this.moved.emit({ start, from, to, scale: 1 });
      if (ms < GLIDE_MS) this.glideFrame = requestAnimationFrame(() => step(to));
    };
    step(start);
  }

  /** Turning the pen on cancels any touch in progress: that stylus was meant to draw, not to turn. */
  private stillTouching(): boolean {
    if (!this.appGestures()) this.reader.clear();
    return this.reader.touching;
  }

  private pointOf({ clientX, clientY }: MouseEvent): Point {
    const { left, top } = this.host.getBoundingClientRect();
    return { x: clientX - left, y: clientY - top };
  }
}
