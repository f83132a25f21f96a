import { keptOn } from '../../../models/ink/bounds';
import type { Rect } from '../../../models/geometry';
import type { Mark, TextMark } from '../../../models/ink/mark';
import { retyped } from '../../../models/ink/nib';
import type { PagePicture } from '../../../models/library/page';
import { markOnPage, markOnScreen } from '../../../models/pages/score/page-marks';
import type { InkSheet } from '../../../services/library/ink-sheet';
import type { Paper, ShownMark } from '../../../services/stage/paper';

/** Lettering is about 14 points on a page of A4, so a symbol suits the print on any screen. */
const LETTERING = 0.02;

/** A PDF or photo page, as something to mark. */
export class PagePaper implements Paper {
  constructor(
    readonly sheet: InkSheet,
    private readonly page: PagePicture,
    /** Where the page is on screen now. */
    private readonly frame: () => Rect,
    /** The sheet's marks as they lie on what is shown of the page. */
    private readonly marks: () => readonly Mark[],
  ) {}

  em(): number {
    const { width, height } = this.frame();
    return Math.sqrt(width * height) * LETTERING;
  }

  shown(): ShownMark[] {
    const frame = this.frame();
    return this.marks().map((mark) => ({ mark, frame }));
  }

  stored(mark: Mark): Mark {
    const frame = this.frame();
    return markOnPage(keptOn(frame, mark), frame, this.page);
  }

  onScreen(mark: Mark): Mark {
    return markOnScreen(mark, this.frame(), this.page);
  }

  retyped(mark: TextMark, text: string, ems: number): Mark {
    const { points, width } = this.onScreen(mark);
    return this.stored(retyped({ ...mark, points, width }, text, ems));
  }
}
