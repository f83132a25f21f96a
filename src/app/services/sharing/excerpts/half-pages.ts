import { inject, Injectable } from '@angular/core';
import { isPdfPage } from '../../../models/library/page';
import { damageWarning } from '../../../models/pages/damage';
import { MAX_PAGE_PIXELS } from '../../../models/pages/page-layout';
import { turnedSize, type Rotation } from '../../../models/pages/page-rotation';
import { Problem } from '../../../models/problem';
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

  /** A PDF's instructions and scans cover both halves, so the played one is drawn as a picture. */
  async of(file: string, number: number, lone: LoneHalf): Promise<Blob> {
    const { played, shownNumber, other } = lone;
    if (!isPdfPage({ file })) return this.images.jpegOfOnly(await this.files.read(file), played);
    const half = { file, number, rotation: 0, part: played } as const;
    const { bitmap, damaged, original } = await this.pdfs.picture(half, LARGEST);
    if (damaged) {
      bitmap.close();
      // A picture of it would pass for sound music, so nothing would warn the recipient.
      throw new Problem(
        'damaged',
        `${damageWarning([shownNumber])}, so it can't go without its other half. Use Replace music, leave it out too, or put page ${other.shownNumber} back.`,
      );
    }
    const jpeg = await this.images.jpeg(bitmap, LARGEST);
    const { picturePdf } = await import('./bare-pdf');
    return picturePdf(jpeg, turnedSize(original.box, original.upright as Rotation), played);
  }
}
