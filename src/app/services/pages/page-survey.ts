import { inject, Injectable } from '@angular/core';
import type { Rect } from '../../models/geometry';
import type { Page, PagePicture } from '../../models/library/page';
import { numberedPages } from '../../models/library/page-order';
import { markBoxes, trimAround } from '../../models/pages/score/margins';
import { SURVEY_BOX } from '../../models/pages/survey/gaps';
import type { Job } from '../tasks/job';
import { until } from '../tasks/until';
import { DraftMarks } from './draft-marks';
import { ImageTools } from './image-tools';
import { PageFlaws } from './page-flaws';
import { PageImages } from './page-images';
import { AWAITED } from './render-queue';

/** Looks at every page of a song, to find its margins or its gutters. */
@Injectable({ providedIn: 'root' })
export class PageSurvey {
  private readonly images = inject(PageImages);
  private readonly tools = inject(ImageTools);
  private readonly flaws = inject(PageFlaws);
  private readonly marks = inject(DraftMarks);

  /** One box that holds the print and the player's marks of every page. Null if all must stay. */
  async trim(pages: Page[], job: Job): Promise<Rect | null> {
    const boxes: Rect[][] = [];
    await this.each(numberedPages({ pages }), job, async (page, image) => {
      const size = { width: image.width, height: image.height };
      const printed = await this.tools.printedBox(image);
      const marks = await this.marks.of(page);
      boxes.push(printed ? [printed] : [], markBoxes(marks, page, size));
    });
    return trimAround(boxes.flat());
  }

  /** By page id. A page that does not look like two has none. */
  async gutters(pages: Page[], job: Job): Promise<Map<string, number>> {
    const gutters = new Map<string, number>();
    await this.each(pages, job, async ({ id }, image) => {
      const gutter = await this.tools.gutter(image);
      if (gutter !== null) gutters.set(id, gutter);
    });
    return gutters;
  }

  /** A page that damage has left blank is skipped. Any other failure ends the survey. */
  private async each<P extends PagePicture>(
    pages: readonly P[],
    job: Job,
    look: (page: P, image: ImageBitmap) => Promise<void>,
  ): Promise<void> {
    const demand = { priority: () => AWAITED, signal: job.signal };
    for (const [done, page] of pages.entries()) {
      job.progress(done, pages.length);
      const drawing = this.images.sharp(page, SURVEY_BOX, demand).catch((error: unknown) => {
        if (this.flaws.of(page) !== 'lost') throw error;
      });
      const image = await until(job.signal, drawing);
      if (image) await look(page, image);
    }
  }
}
