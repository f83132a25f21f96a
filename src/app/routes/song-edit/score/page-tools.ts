import { Component, computed, inject, linkedSignal, model } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { bookSharp, cropSharp } from 'ionicons/icons';
import type { Rect } from '../../../models/geometry';
import { type Score, WHOLE_PAGE } from '../../../models/library/page';
import { asTrim } from '../../../models/pages/score/margins';
import { withGutters } from '../../../models/pages/score/score-edits';
import { countOf } from '../../../models/phrases';
import { isProblem, messageOf } from '../../../models/problem';
import { PageSurvey } from '../../../services/pages/page-survey';
import type { Job } from '../../../services/tasks/job';
import { Dialogs } from '../../parts/dialogs';
import { Progress } from '../../parts/progress';

const NO_GUTTER =
  'Only a wide page with an empty strip down its middle is cut. If the scan lies on its side, rotate it first.';

/** Trim margins and Cut pages in two, and the way back from each. */
@Component({
  selector: 'app-page-tools',
  imports: [IonIcon],
  template: `
    @if (score().trim) {
      <button class="button" (click)="adjust()">
        <ion-icon aria-hidden="true" [icon]="icons.trim" /> Adjust margins
      </button>
      <button class="button" (click)="setTrim(null)">Undo trim</button>
    } @else {
      <button class="button" (click)="trim()">
        <ion-icon aria-hidden="true" [icon]="icons.trim" /> Trim margins
      </button>
    }
    @if (isCut()) {
      <button class="button" (click)="join()">Join cut pages</button>
    } @else {
      <button class="button" (click)="cut()">
        <ion-icon aria-hidden="true" [icon]="icons.cut" /> Cut pages in two
      </button>
    }
    @if (trimUndone()) {
      <p class="notice" role="status">
        The pages have changed, so their margins are back. Trim them again.
      </p>
    }
  `,
  styles: `
    p {
      flex-basis: 100%;
    }
    /* Two buttons fit in a row on the narrowest phone. */
    @media (width <= 420px) {
      .button {
        flex-grow: 1;
        padding-inline: 4px;
      }
    }
  `,
  host: { class: 'button-row' },
})
export class PageTools {
  private readonly survey = inject(PageSurvey);
  private readonly progress = inject(Progress);
  private readonly dialogs = inject(Dialogs);

  readonly score = model.required<Score>();

  /** Rotating, cutting or adding pages undoes a trim, and the player must hear of it. */
  protected readonly trimUndone = linkedSignal<Score, boolean>({
    source: this.score,
    computation: ({ trim, pages }, before) =>
      !trim &&
      !!before &&
      (before.value || (!!before.source.trim && before.source.pages !== pages)),
  });
  protected readonly icons = { trim: cropSharp, cut: bookSharp };
  protected readonly isCut = computed(() => this.score().pages.some(({ gutter }) => gutter));

  protected async trim(): Promise<void> {
    const trim = await this.surveying('Finding the margins…', (pages, job) =>
      this.survey.trim(pages, job),
    );
    if (trim) this.setTrim(trim);
    // The print reaches every edge, so it is for the player to say what can go.
    else if (trim === null) await this.adjust();
  }

  protected async adjust(): Promise<void> {
    const { TrimDialog } = await import('./trim-dialog');
    const props = { pages: this.score().pages, found: this.score().trim ?? WHOLE_PAGE };
    const box = await this.dialogs.modal<Rect>(TrimDialog, 'Trim margins', props);
    if (box) this.setTrim(asTrim(box));
  }

  protected setTrim(trim: Rect | null): void {
    this.score.update((score) => ({ ...score, trim }));
  }

  protected async cut(): Promise<void> {
    const gutters = await this.surveying('Finding the gutters…', (pages, job) =>
      this.survey.gutters(pages, job),
    );
    if (!gutters) return;
    if (gutters.size === 0) return this.dialogs.tell('No page looks like two', NO_GUTTER);
    this.score.update((score) => withGutters(score, gutters));
    const whole = this.score().pages.length - gutters.size;
    if (whole > 0) await this.dialogs.tell(`${countOf(whole, 'page')} stayed whole`, NO_GUTTER);
  }

  protected join(): void {
    this.score.update((score) => withGutters(score, new Map()));
  }

  /**
   * Undefined if it is cancelled or fails. It starts again if the pages change meanwhile, because
   * what was found for other pages could hide music.
   */
  private async surveying<T>(
    label: string,
    work: (pages: Score['pages'], job: Job) => Promise<T>,
  ): Promise<T | undefined> {
    try {
      const { pages } = this.score();
      const found = await this.progress.run(label, (job) => work(pages, job));
      return pages === this.score().pages ? found : await this.surveying(label, work);
    } catch (error) {
      if (!isProblem(error, 'cancelled')) {
        await this.dialogs.tell("Couldn't read the pages", messageOf(error));
      }
      return undefined;
    }
  }
}
