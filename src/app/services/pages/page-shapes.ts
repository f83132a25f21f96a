import { computed, Injectable, signal } from '@angular/core';
import { sameShape, type Size } from '../../models/geometry';
import { imageId, type PagePicture } from '../../models/library/page';
import type { Gap } from '../../models/pages/survey/gaps';
import { A4, widest } from '../../models/pages/page-layout';

/** Pages' proportions and gaps, as they are shown. A page counts as A4 until it has been drawn. */
@Injectable({ providedIn: 'root' })
export class PageShapes {
  private readonly known = signal<ReadonlyMap<string, Size>>(new Map());
  private readonly gaps = signal<ReadonlyMap<string, readonly Gap[]>>(new Map());
  /** A turn asks for the widest page several times, and a book has hundreds. */
  private readonly widestBySong = computed(() => {
    this.known();
    return new WeakMap<readonly PagePicture[], Size>();
  });

  sizeOf(page: PagePicture): Size {
    return this.known().get(imageId(page)) ?? A4;
  }

  widest(pages: readonly PagePicture[]): Size {
    const shape = this.widestBySong().get(pages) ?? widest(pages.map((page) => this.sizeOf(page)));
    this.widestBySong().set(pages, shape);
    return shape;
  }

  gapsOf(page: PagePicture): readonly Gap[] | undefined {
    return this.gaps().get(imageId(page));
  }

  learnGaps(page: PagePicture, gaps: readonly Gap[]): void {
    if (JSON.stringify(gaps) === JSON.stringify(this.gapsOf(page))) return;
    this.gaps.update((all) => new Map(all).set(imageId(page), gaps));
  }

  learnSize(page: PagePicture, size: Size): void {
    if (sameShape(size, this.sizeOf(page))) return;
    this.known.update((sizes) => new Map(sizes).set(imageId(page), size));
  }
}
