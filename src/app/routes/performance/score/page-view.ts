import {
  Component,
  computed,
  DestroyRef,
  effect,
  ElementRef,
  inject,
  input,
  linkedSignal,
  signal,
  untracked,
  viewChild,
} from '@angular/core';
import { sameValue } from '../../../models/fields';
import {
  contains,
  type Point,
  type Rect,
  sameSize,
  scaled,
  scaleToFit,
  type Size,
} from '../../../models/geometry';
import type { Mark } from '../../../models/ink/mark';
import { imageId } from '../../../models/library/page';
import { shownMarks } from '../../../models/pages/score/page-marks';
import type { StagePage } from '../../../models/pages/stage-pages';
import { InkStore } from '../../../services/library/ink-store';
import { ImageTools } from '../../../services/pages/image-tools';
import { PageFlaws } from '../../../services/pages/page-flaws';
import { PageImages } from '../../../services/pages/page-images';
import { PageShapes } from '../../../services/pages/page-shapes';
import { PreparedPages } from '../../../services/pages/prepared-pages';
import { OpenPanel } from '../../../services/stage/open-panel';
import { PenTool } from '../../../services/stage/pen-tool';
import { noteFailure } from '../../../services/tasks/best-effort';
import { showBitmap } from '../../parts/show-bitmap';
import { PageInk } from '../ink/page-ink';
import { PagePaper } from '../ink/page-paper';
import { boxStyle, edgeStyle } from './page-style';
import { inkOf } from '../../../models/library/sheet';

/** What a canvas holds. */
interface Painted {
  /** Names the picture, and the page whose ink is on it. */
  readonly content: string;
  readonly size: Size;
  /** As they are stored. */
  readonly marks: readonly Mark[];
}

/** A pinch or a rotation must rest this long before the page is rendered for it. */
const REST_MS = 120;
/** A page that is not shown yet lets the one that is reach the screen first. */
const GIVE_WAY_MS = 50;
/** A sharper image waits for every page that has none. */
const SHARPENING = 10;
/** An image whose scale is this close to the wanted one looks sharp. */
const TOLERANCE = 0.02;

/**
 * Shows one page. A page that is not in view yet is laid out and covered, so a turn draws nothing:
 * it only changes which layers are seen. The canvas is reused for later pages, because one that is
 * thrown away keeps its memory until it is collected. It is hidden until it holds the right page.
 *
 * Ink is painted into the page's image, because a second layer doubles the cost of a turn. It has a
 * layer of its own only while a tool is on, and until the image has caught up.
 */
@Component({
  selector: 'app-page-view',
  imports: [PageInk],
  templateUrl: './page-view.html',
  styleUrl: './page-view.css',
  host: {
    '[style]': 'windowStyle()',
    '[class.shown]': 'view().shown',
    '[attr.aria-hidden]': '!view().shown',
  },
})
export class PageView {
  private readonly images = inject(PageImages);
  private readonly tools = inject(ImageTools);
  private readonly prepared = inject(PreparedPages);
  private readonly shapes = inject(PageShapes);
  private readonly flaws = inject(PageFlaws);
  private readonly pen = inject(PenTool);
  private readonly panel = inject(OpenPanel);
  private readonly inks = inject(InkStore);
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly canvas = viewChild.required<ElementRef<HTMLCanvasElement>>('canvas');
  private readonly painted = signal<Painted | null>(null);
  private readonly failedContent = signal('');
  private loading = new AbortController();

  readonly view = input.required<StagePage>();
  readonly pixelRatio = input.required<number>();

  protected readonly page = computed(() => this.view().page);
  private readonly content = computed(() => `${imageId(this.page())} ${this.page().id}`);
  /** A list shrinks the pages only for a moment, so they keep their sharper images through it. */
  private readonly wanted = linkedSignal<{ size: Size; listOpen: boolean }, Size>({
    source: () => ({
      size: scaled(this.view().box, this.view().detail),
      listOpen: this.panel.kind() === 'list',
    }),
    computation: ({ size, listOpen }, before) => (listOpen && before ? before.value : size),
    equal: sameSize,
  });
  protected readonly image = computed(() =>
    this.painted()?.content === this.content() ? this.painted() : null,
  );
  private readonly flaw = computed(() => this.flaws.of(this.page()));
  protected readonly failed = computed(
    () => !this.image() && this.failedContent() === this.content(),
  );

  readonly ink = computed(() => this.inks.sheet(inkOf(this.page())));
  /** As they lie on the screen. */
  protected readonly marks = computed(() =>
    shownMarks(this.ink().marks(), this.page(), this.shapes.sizeOf(this.page())),
  );
  readonly paper = computed(
    () => new PagePaper(this.ink(), this.page(), () => this.frame(), this.marks),
  );
  private readonly inkForImage = computed(() => (this.pen.tool() ? [] : this.ink().marks()), {
    equal: sameValue,
  });
  /** The ink that the image should have, while it has other ink. */
  private readonly inkDue = computed(() => {
    const [image, marks] = [this.image(), this.inkForImage()];
    return image && !sameValue(image.marks, marks) ? marks : null;
  });
  protected readonly inkLayered = computed(() => !!this.pen.tool() || !!this.inkDue());

  protected readonly windowStyle = computed(() =>
    boxStyle(this.view().placement.window, { x: 0, y: 0 }, this.pixelRatio()),
  );
  protected readonly paperStyle = computed(() => {
    const { window, paper } = this.view().placement;
    return boxStyle(paper, window, this.pixelRatio());
  });
  protected readonly edgeStyle = computed(() =>
    edgeStyle(this.view().placement, this.pixelRatio()),
  );

  constructor() {
    effect(() => {
      const ink = this.ink();
      void untracked(() => ink.load());
    });
    effect(() => {
      void [this.content(), this.wanted()];
      untracked(() => this.reload());
    });
    effect(() => {
      if (this.inkDue()) untracked(() => this.reload());
    });
    // A page that could not be read is tried again once something else has managed to.
    effect(() => {
      if (this.failed() && !this.flaw()) untracked(() => this.reload());
    });
    inject(DestroyRef).onDestroy(() => {
      this.loading.abort();
      showBitmap(this.canvas().nativeElement, null);
    });
  }

  /** Whether the page can be seen at that point, in CSS pixels of the window. */
  shows(point: Point): boolean {
    if (!this.view().shown || !this.image()) return false;
    return contains(this.host.getBoundingClientRect(), point) && contains(this.frame(), point);
  }

  private frame(): Rect {
    const { x, y, width, height } = this.canvas().nativeElement.getBoundingClientRect();
    return { x, y, width, height };
  }

  private reload(): void {
    this.loading.abort();
    const { signal: stop } = (this.loading = new AbortController());
    this.load(stop).catch((cause: unknown) => {
      if (stop.aborted) return;
      noteFailure(cause);
      this.failedContent.set(this.content());
    });
  }

  /** First the fastest image, then a sharper one if the stage has room for more detail. */
  private async load(signal: AbortSignal): Promise<void> {
    const [{ page, detail, shown }, wanted, showing] = [this.view(), this.wanted(), this.image()];
    const demand = (delay: number) => ({ signal, priority: () => this.view().distance + delay });
    if (showing || !shown) {
      await new Promise((resolve) => setTimeout(resolve, showing ? REST_MS : GIVE_WAY_MS));
    }
    signal.throwIfAborted();
    const coarse = !showing || scaleToFit(showing.size, this.prepared.box) > 1 + TOLERANCE;
    if (coarse || detail === 1) {
      await this.paint(await this.images.fastest(page, wanted, demand(0)), signal);
    }
    const blurred = Math.abs(scaleToFit(this.image()?.size ?? wanted, wanted) - 1) > TOLERANCE;
    if (blurred || (detail !== 1 && this.inkDue())) {
      await this.paint(await this.images.sharp(page, wanted, demand(SHARPENING)), signal);
    }
  }

  private async paint(plain: ImageBitmap, signal: AbortSignal): Promise<void> {
    const [page, content, marks] = [this.page(), this.content(), this.inkForImage()];
    const size = { width: plain.width, height: plain.height };
    const bitmap = await this.tools.withInk(plain, shownMarks(marks, page, size));
    if (signal.aborted) bitmap.close();
    signal.throwIfAborted();
    this.shapes.learnSize(page, size);
    showBitmap(this.canvas().nativeElement, bitmap);
    this.painted.set({ content, size, marks });
  }
}
