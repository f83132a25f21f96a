import {
  computed,
  DestroyRef,
  Directive,
  effect,
  ElementRef,
  inject,
  input,
  untracked,
} from '@angular/core';
import { sameValue } from '../../../models/fields';
import { overlap, sameSize, shrunkToArea, type Size } from '../../../models/geometry';
import { markBounds } from '../../../models/ink/bounds';
import { coversPrint } from '../../../models/ink/colours';
import type { Mark } from '../../../models/ink/mark';
import { ImageTools } from '../../../services/pages/image-tools';
import { paintInk } from '../../../services/pages/paint-ink';

/** Ink needs less detail than engraving, and every canvas counts against a phone's memory. */
const MAX_PIXELS = 4e6;
/** More marks than this at once are painted in the worker, so that no page turn waits. */
const FEW = 8;

/** Keeps a canvas in step with a page's marks, repainting only what has changed. */
@Directive({ selector: 'canvas[appPageInk]', host: { '[hidden]': 'appPageInk().length === 0' } })
export class PageInk {
  private readonly canvas = inject<ElementRef<HTMLCanvasElement>>(ElementRef).nativeElement;
  private readonly tools = inject(ImageTools);
  private painted: readonly Mark[] = [];
  private busy = false;
  private destroyed = false;

  readonly appPageInk = input.required<readonly Mark[]>();
  /** The size of the page's own image. */
  readonly size = input.required<Size>();

  private readonly pixels = computed(() => shrunkToArea(this.size(), MAX_PIXELS));

  constructor() {
    effect(() => {
      void [this.appPageInk(), this.pixels()];
      untracked(() => this.update());
    });
    inject(DestroyRef).onDestroy(() => {
      this.destroyed = true;
      this.canvas.width = 0;
    });
  }

  private update(): void {
    const [marks, size] = [this.appPageInk(), this.pixels()];
    if (this.busy || marks.length + this.painted.length === 0) return;
    const resized = !sameSize(this.canvas, size);
    const before = resized ? [] : this.painted;
    const without = (all: readonly Mark[], others: readonly Mark[]) => {
      const byId = new Map(others.map((mark) => [mark.id, mark]));
      return all.filter((mark) => !sameValue(mark, byId.get(mark.id)));
    };
    const added = without(marks, before);
    if (added.length > FEW) return void this.repaint(marks, size);

    if (resized) Object.assign(this.canvas, size);
    const context = this.canvas.getContext('2d');
    if (!context) return;
    paintInk(context, added, size);
    // White goes under the marks that are there already, so they are painted again.
    for (const changed of [...without(before, marks), ...added.filter(coversPrint)])
      this.patch(context, changed, marks, size);
    this.painted = marks;
  }

  private patch(
    context: CanvasRenderingContext2D,
    changed: Mark,
    marks: readonly Mark[],
    size: Size,
  ): void {
    const bounds = markBounds(changed, size);
    // Whole pixels, or the edge of the clip would leave a seam in the marks that cross it.
    const area = {
      x: Math.floor(bounds.x) - 1,
      y: Math.floor(bounds.y) - 1,
      width: Math.ceil(bounds.width) + 3,
      height: Math.ceil(bounds.height) + 3,
    };
    const clip = new Path2D();
    clip.rect(area.x, area.y, area.width, area.height);
    context.save();
    context.clip(clip);
    context.clearRect(0, 0, size.width, size.height);
    paintInk(
      context,
      marks.filter((mark) => overlap(area, markBounds(mark, size))),
      size,
    );
    context.restore();
  }

  private async repaint(marks: readonly Mark[], size: Size): Promise<void> {
    this.busy = true;
    const image = await this.tools.ink(marks, size).finally(() => (this.busy = false));
    if (!this.destroyed) {
      Object.assign(this.canvas, size).getContext('2d')?.drawImage(image, 0, 0);
      this.painted = marks;
      this.update();
    }
    image.close();
  }
}
