import { inject, Injectable } from '@angular/core';
import type { Size } from '../../models/geometry';
import type { PagePicture } from '../../models/library/page';
import { type Gap, isBlank } from '../../models/pages/survey/gaps';
import { Problem } from '../../models/problem';
import { SongFiles } from '../library/song-files';
import { ImageTools } from './image-tools';
import type { PdfSource, WithPdf } from './pdf/pdf-reader';

/** A page as far as it could be drawn. */
export type Drawing =
  | { readonly bitmap: ImageBitmap; readonly flaw?: undefined }
  | { readonly bitmap: ImageBitmap; readonly flaw: 'partial'; readonly gaps: readonly Gap[] }
  | { readonly bitmap?: undefined; readonly flaw: 'lost' | 'unavailable'; readonly cause: unknown };

/** Draws pages from their files, and judges what came out. */
@Injectable({ providedIn: 'root' })
export class PageDrawer {
  private readonly files = inject(SongFiles);
  private readonly tools = inject(ImageTools);

  async pdfPage(
    withPdf: WithPdf,
    source: PdfSource,
    page: Omit<PagePicture, 'file'>,
    box: Size,
  ): Promise<Drawing> {
    try {
      const { bitmap, damaged } = await withPdf(source, (pdf, stop) => pdf.render(page, box, stop));
      if (!damaged) return { bitmap };
      const gaps = await this.tools.gaps(await createImageBitmap(bitmap));
      if (!isBlank(gaps)) return { bitmap, flaw: 'partial', gaps };
      bitmap.close();
      throw new Problem('damaged', 'Nothing on the page could be drawn.');
    } catch (cause) {
      // The queue runs an interrupted job again.
      if (cause instanceof DOMException && cause.name === 'AbortError') throw cause;
      const lost = cause instanceof Problem && cause.kind === 'damaged';
      return { flaw: lost ? 'lost' : 'unavailable', cause };
    }
  }

  async photo({ file, rotation, part }: PagePicture, box: Size): Promise<Drawing> {
    try {
      return { bitmap: await this.tools.shrink(await this.files.read(file), box, rotation, part) };
    } catch (cause) {
      return { flaw: 'unavailable', cause };
    }
  }
}
