import {
  Component,
  computed,
  effect,
  type ElementRef,
  input,
  model,
  signal,
  untracked,
  viewChild,
} from '@angular/core';
import { boundsOf, clamp, type Point } from '../../models/geometry';
import { type Quad, WHOLE_PHOTO, withCorner } from '../../models/scan/quad';

const CORNERS = ['top left', 'top right', 'bottom right', 'bottom left'];
/** How far an arrow key moves a corner, as a share of the photo. */
const KEY_STEPS: Readonly<Record<string, Point>> = {
  ArrowLeft: { x: -0.005, y: 0 },
  ArrowUp: { x: 0, y: -0.005 },
  ArrowRight: { x: 0.005, y: 0 },
  ArrowDown: { x: 0, y: 0.005 },
};
/** The room around the photo, as a share of it, for a corner that the camera missed. */
const MARGIN = 0.04;
/** The magnifier's width in pixels of its canvas, and as a share of the photo's longer side. */
const LENS = { pixels: 240, share: 0.09 } as const;

/** A photo with the four corners of its page to drag, and a magnifier for the one that is moving. */
@Component({
  selector: 'app-corner-editor',
  templateUrl: './corner-editor.html',
  styleUrl: './corner-editor.css',
})
export class CornerEditor {
  private readonly picture = viewChild.required<ElementRef<HTMLCanvasElement>>('picture');
  private readonly lens = viewChild.required<ElementRef<HTMLCanvasElement>>('lens');
  /** How far the finger was from the corner when it landed, so that the corner does not jump. */
  private grip: Point = { x: 0, y: 0 };

  readonly photo = input.required<ImageBitmap>();
  /** From 0 to 1 on the photo. */
  readonly corners = model.required<Quad>();
  /** Shows the photo alone. */
  readonly plain = input(false);

  protected readonly lensPixels = LENS.pixels;
  /** The index of the corner that is being moved. */
  protected readonly moving = signal<number | null>(null);
  protected readonly magnified = computed(() => this.corners()[this.moving() ?? -1]);
  /** What is in view, in shares of the photo. It holds still while the corners move. */
  protected readonly view = computed(() => {
    this.photo();
    return boundsOf([...WHOLE_PHOTO, ...untracked(this.corners)], MARGIN);
  });
  protected readonly ratio = computed(
    () => (this.view().width * this.photo().width) / (this.view().height * this.photo().height),
  );
  protected readonly outline = computed(() =>
    this.corners()
      .map(({ x, y }) => `${x},${y}`)
      .join(' '),
  );
  /** They are named by where they are seen, which on a rotated page is not their order. */
  protected readonly names = computed(() => {
    this.photo();
    const sums = untracked(this.corners).map(({ x, y }) => x + y);
    const first = sums.indexOf(Math.min(...sums));
    return CORNERS.map((_, index) => CORNERS.at(index - first));
  });

  constructor() {
    effect(() => {
      const [photo, canvas] = [this.photo(), this.picture().nativeElement];
      Object.assign(canvas, { width: photo.width, height: photo.height });
      canvas.getContext('2d')?.drawImage(photo, 0, 0);
    });
    effect(() => this.magnify(this.magnified()));
  }

  protected grab(index: number, event: PointerEvent): void {
    (event.target as Element).setPointerCapture(event.pointerId);
    const [corner, finger] = [this.corners()[index], this.placeOf(event)];
    if (corner) this.grip = { x: corner.x - finger.x, y: corner.y - finger.y };
    this.moving.set(index);
  }

  protected drag(index: number, event: PointerEvent): void {
    if (this.moving() !== index || !(event.target as Element).hasPointerCapture(event.pointerId))
      return;
    this.move(index, this.placeOf(event), this.grip);
  }

  protected nudge(index: number, event: KeyboardEvent): void {
    const [corner, step] = [this.corners()[index], KEY_STEPS[event.key]];
    if (!corner || !step) return;
    event.preventDefault();
    this.moving.set(index);
    this.move(index, corner, step);
  }

  protected release(index: number): void {
    if (this.moving() === index) this.moving.set(null);
  }

  private move(index: number, from: Point, by: Point): void {
    const { x, y, width, height } = this.view();
    const to = { x: clamp(from.x + by.x, x, x + width), y: clamp(from.y + by.y, y, y + height) };
    this.corners.update((corners) => withCorner(corners, index, to));
  }

  private placeOf({ x, y }: PointerEvent): Point {
    const { left, top, width, height } = this.picture().nativeElement.getBoundingClientRect();
    return { x: (x - left) / width, y: (y - top) / height };
  }

  private magnify(corner: Point | undefined): void {
    const context = this.lens().nativeElement.getContext('2d');
    if (!corner || !context) return;
    const photo = this.photo();
    const zoom = LENS.pixels / (LENS.share * Math.max(photo.width, photo.height));
    const [width, height, middle] = [zoom * photo.width, zoom * photo.height, LENS.pixels / 2];
    context.clearRect(0, 0, LENS.pixels, LENS.pixels);
    context.drawImage(photo, middle - corner.x * width, middle - corner.y * height, width, height);
  }
}
