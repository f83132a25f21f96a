import { Component, computed, linkedSignal, signal } from '@angular/core';
import { clamp, type Rect } from '../../../models/geometry';
import { type Page, WHOLE_PAGE } from '../../../models/library/page';
import { numberedPages } from '../../../models/library/page-order';
import { type Side, SIDES, sidesOf, withSide } from '../../../models/pages/score/margins';
import { ModalForm } from '../../parts/forms/modal-form';
import { ScreenFrame } from '../../parts/screen-frame';
import { Thumbnail } from '../../parts/thumbnail';
import { Stepper } from '../../performance/tools/stepper';

/** How far an arrow key moves a side, as a share of the page. */
const KEY_STEPS: Readonly<Record<string, number>> = {
  ArrowLeft: -0.01,
  ArrowUp: -0.01,
  ArrowRight: 0.01,
  ArrowDown: 0.01,
};

/** Shows the trim on one whole page at a time, with four sides to drag. It closes with the box. */
@Component({
  selector: 'app-trim-dialog',
  imports: [ScreenFrame, Stepper, Thumbnail],
  templateUrl: './trim-dialog.html',
  styleUrl: './trim-dialog.css',
})
export class TrimDialog {
  /** Both are set by the modal's opener. */
  pages: Page[] = [];
  found = WHOLE_PAGE;

  private readonly all = computed(() => numberedPages({ pages: this.pages }));
  private readonly place = signal(0);
  /** How far the finger was from the side when it landed, so that the side does not jump. */
  private grip = 0;

  protected readonly sideNames = SIDES;
  protected readonly pageCount = computed(() => this.all().length);
  protected readonly page = computed(() => this.all()[this.place()]);
  protected readonly box = linkedSignal<Rect>(() => this.found);
  protected readonly sides = computed(() => sidesOf(this.box()));
  protected readonly boxStyle = computed(() => {
    const { left, top, right, bottom } = this.sides();
    return { inset: [top, 1 - right, 1 - bottom, left].map((part) => `${100 * part}%`).join(' ') };
  });
  protected readonly closing = new ModalForm<Rect>(() => this.box() !== this.found);

  protected step(by: number): void {
    this.place.update((place) => clamp(place + by, 0, this.pageCount() - 1));
  }

  protected percent(side: Side): number {
    return Math.round(100 * this.sides()[side]);
  }

  protected grab(side: Side, event: PointerEvent, paper: HTMLElement): void {
    (event.target as Element).setPointerCapture(event.pointerId);
    this.grip = this.sides()[side] - along(side, event, paper);
  }

  protected drag(side: Side, event: PointerEvent, paper: HTMLElement): void {
    if (!(event.target as Element).hasPointerCapture(event.pointerId)) return;
    this.box.update((box) => withSide(box, side, along(side, event, paper) + this.grip));
  }

  protected nudge(side: Side, { key }: KeyboardEvent): void {
    const step = KEY_STEPS[key];
    if (step) this.box.update((box) => withSide(box, side, this.sides()[side] + step));
  }
}

/** Where the pointer is on the paper, from 0 to 1, in the direction in which this side moves. */
function along(side: Side, { x, y }: PointerEvent, paper: HTMLElement): number {
  const { left, top, width, height } = paper.getBoundingClientRect();
  return side === 'left' || side === 'right' ? (x - left) / width : (y - top) / height;
}
