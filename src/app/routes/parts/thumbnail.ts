import {
  Component,
  computed,
  effect,
  ElementRef,
  inject,
  input,
  signal,
  untracked,
  viewChild,
} from '@angular/core';
import { sameSize, scaled, type Size } from '../../models/geometry';
import { imageId, type PagePicture } from '../../models/library/page';
import { A4 } from '../../models/pages/page-layout';
import { PageFlaws } from '../../services/pages/page-flaws';
import { PageImages } from '../../services/pages/page-images';
import { noteFailure } from '../../services/tasks/best-effort';
import { showBitmap } from './show-bitmap';

/** A priority behind every page that the stage holds. */
const AFTER_STAGE = 100;

@Component({
  selector: 'app-thumbnail',
  template: `
    <canvas #canvas role="img" [attr.aria-label]="'Page ' + number()" [hidden]="!ready()"></canvas>
    @if (flaw() && ready()) {
      <span class="damaged">Damaged</span>
    } @else if (flaw()) {
      <span class="muted">Missing or damaged</span>
    }
  `,
  styles: `
    :host {
      position: relative;
      display: flex;
      align-items: center;
      justify-content: center;
      min-width: 0;
      padding: 0 8px;
    }
    .damaged {
      position: absolute;
      padding: 4px 8px;
      background: var(--danger);
      color: var(--ground);
      font-weight: 600;
    }
    canvas {
      width: var(--picture-width, auto);
      max-width: 100%;
      max-height: 100%;
    }
  `,
})
export class Thumbnail {
  private readonly images = inject(PageImages);
  private readonly flaws = inject(PageFlaws);
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly canvas = viewChild.required<ElementRef<HTMLCanvasElement>>('canvas');

  readonly page = input.required<PagePicture>();
  readonly number = input.required<number>();
  /** The most room that it is given, in CSS pixels. */
  readonly box = input<Size>({ width: 170, height: 200 });
  /** It keeps what it shows, and draws nothing more. */
  readonly paused = input(false);

  /** The proportions of the picture, once it is drawn. */
  readonly shape = signal(A4);

  private readonly id = computed(() => imageId(this.page()));
  private readonly pixels = computed(() => scaled(this.box(), devicePixelRatio), {
    equal: sameSize,
  });
  private readonly drawnId = signal('');
  protected readonly ready = computed(() => this.drawnId() === this.id());
  protected readonly flaw = computed(() => this.flaws.of(this.page()));

  constructor() {
    effect((onCleanup) => {
      if (this.paused()) return;
      const [id, box, stop] = [this.id(), this.pixels(), new AbortController()];
      onCleanup(() => stop.abort());
      // PageImages records a failure as the page's flaw.
      untracked(() => this.load(id, box, stop.signal)).catch(noteFailure);
    });
  }

  private async load(id: string, box: Size, signal: AbortSignal): Promise<void> {
    // Tiles on screen come first, from the top.
    const priority = () => {
      const { bottom } = this.host.getBoundingClientRect();
      return AFTER_STAGE + (bottom > 0 ? bottom : innerHeight - bottom);
    };
    const bitmap = await this.images.fastest(this.page(), box, { priority, signal });
    if (signal.aborted) return bitmap.close();
    this.shape.set({ width: bitmap.width, height: bitmap.height });
    showBitmap(this.canvas().nativeElement, bitmap);
    this.drawnId.set(id);
  }
}
