import { inject, Injectable } from '@angular/core';
import { isPdfPage, type PagePicture } from '../../../models/library/page';
import { MAX_PAGE_PIXELS } from '../../../models/pages/page-layout';
import { turnedSize, type Rotation } from '../../../models/pages/page-rotation';
import { SURVEY_BOX } from '../../../models/pages/survey/gaps';
import type { LoneHalf } from '../../../models/sharing/lone-halves';
import { SongFiles } from '../../library/song-files';
import { ImageTools } from '../../pages/image-tools';
import { PdfTools } from '../../pages/pdf/pdf-tools';

/** Only the limit on a page's pixels binds, so the picture is as fine as any that the stage draws. */
const LARGEST = { width: MAX_PAGE_PIXELS, height: MAX_PAGE_PIXELS };

/** Makes the file of a page that holds only one of its halves. */
@Injectable({ providedIn: 'root' })
export class HalfPages {
  private readonly files = inject(SongFiles);
  private readonly images = inject(ImageTools);
  private readonly pdfs = inject(PdfTools);

  /**
   * Null if the other half is white already, as when the page was itself received so. A PDF's
   * instructions and scans cover both halves, so the played one is drawn as a picture.
   */
  async of(file: string, number: number, { played, leftOut }: LoneHalf): Promise<Blob | null> {
    const rest: PagePicture = { file, number, rotation: 0, part: leftOut };
    if (!isPdfPage(rest)) {
      const photo = await this.files.read(file);
      const shown = await this.images.shrink(photo, SURVEY_BOX, 0, leftOut);
      return (await this.images.isWhite(shown)) ? null : this.images.jpegOfOnly(photo, played);
    }
    if (await this.images.isWhite((await this.pdfs.picture(rest, SURVEY_BOX)).bitmap)) return null;
    const { bitmap, original } = await this.pdfs.picture({ ...rest, part: played }, LARGEST);
    const jpeg = await this.images.jpeg(bitmap, LARGEST);
    const { picturePdf } = await import('./bare-pdf');
    return picturePdf(jpeg, turnedSize(original.box, original.upright as Rotation), played);
  }
}
