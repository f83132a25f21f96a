import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import * as v from 'valibot';
import { imageId, isPdfPage, type PagePicture } from '../../models/library/page';
import { type Gap, GapsSchema } from '../../models/pages/survey/gaps';
import { preparedBox } from '../../models/pages/page-layout';
import { SongFiles } from '../library/song-files';
import { orElse } from '../tasks/best-effort';
import { PageCache } from '../storage/page-cache';
import { ImageTools } from './image-tools';
import { PageShapes } from './page-shapes';

/** Raise it when images that are cached already can no longer be trusted. 0.1.0's had none. */
const EDITION = 3;
/** More than the longest list of gaps. */
const TAIL_BYTES = 8192;
const StoredGaps = v.pipe(v.string(), v.parseJson(), GapsSchema);

/**
 * Pages that were drawn without a flaw. Each is one file in the cache: a PNG at the screen's size,
 * then a line that lists its gaps. A photo is its own image, so its file holds only that line.
 */
@Injectable({ providedIn: 'root' })
export class PreparedPages {
  private readonly cache = inject(PageCache);
  private readonly files = inject(SongFiles);
  private readonly tools = inject(ImageTools);
  private readonly shapes = inject(PageShapes);

  readonly box = preparedBox(screen, devicePixelRatio);
  private readonly suffix = `.${this.box.width}x${this.box.height}.${EDITION}.png`;

  /** A page takes three times the memory while it is encoded, so only one is at a time. */
  private readonly encoder = pLimit(1);

  /** Resolves once the pages that are being stored have been encoded, and their memory is free. */
  encoderIdle(): Promise<void> {
    return this.encoder(() => undefined);
  }

  /** Reactive. */
  has(page: PagePicture): boolean {
    return this.cache.has(this.nameOf(page));
  }

  /** Marks a page as the last to be dropped, and gives its size in bytes if it is there. */
  async renew(page: PagePicture): Promise<number | undefined> {
    // A photo is ready only for as long as its own file is there.
    if (!isPdfPage(page)) await this.files.ranges(page.file).catch(() => this.remove(page));
    return this.cache.renew(this.nameOf(page));
  }

  /** The page's file, if it is whole. Its gaps are known from then on. */
  async read(page: PagePicture): Promise<Blob | null> {
    const file = await this.cache.get(this.nameOf(page));
    // The system may have emptied the cache behind its back.
    if (!file) return this.has(page) ? this.remove(page).then(() => null) : null;
    // It is read whole, not sliced: see "Stored Blobs" in docs/developers/storage.md.
    const bytes = await file.arrayBuffer().catch(orElse(new ArrayBuffer(0)));
    const line = new TextDecoder().decode(bytes.slice(-TAIL_BYTES)).split('\n').at(-1);
    const gaps = v.safeParse(StoredGaps, line);
    if (gaps.success) this.shapes.learnGaps(page, gaps.output);
    else await this.remove(page);
    return gaps.success ? file : null;
  }

  /** The bitmap is used up. */
  store(page: PagePicture, bitmap: ImageBitmap, delayMs = 0): Promise<void> {
    const due = new Promise((resolve) => setTimeout(resolve, delayMs));
    const file = this.encoder(async () => {
      await due;
      const { png, gaps } = await this.encode(page, bitmap);
      this.shapes.learnGaps(page, gaps);
      return new Blob([png, '\n', JSON.stringify(gaps)], { type: png.type });
    });
    return this.cache.put(this.nameOf(page), file);
  }

  remove(page: PagePicture): Promise<void> {
    return this.cache.remove(this.nameOf(page));
  }

  /** Drops the pages of all other files, and those of another edition or screen. */
  async keepOnly(files: ReadonlySet<string>): Promise<void> {
    const wanted = (file: string) => files.has(file) || this.files.unsaved.has(file);
    await this.cache.drop((name) => {
      const stem = name.slice(0, name.lastIndexOf('_'));
      return !name.endsWith(this.suffix) || !(wanted(`${stem}.pdf`) || wanted(`${stem}.jpg`));
    });
  }

  private async encode(
    page: PagePicture,
    bitmap: ImageBitmap,
  ): Promise<{ png: Blob; gaps: Gap[] }> {
    if (isPdfPage(page)) return this.tools.pngWithGaps(bitmap);
    return { png: new Blob(), gaps: await this.tools.gaps(bitmap) };
  }

  private nameOf(page: PagePicture): string {
    return imageId(page) + this.suffix;
  }
}
