import { Component, computed, inject, linkedSignal, signal } from '@angular/core';
import { clamp } from '../../../models/geometry';
import { isPdfPage, type Page, type Score } from '../../../models/library/page';
import { numberedPages, rotated } from '../../../models/library/page-order';
import {
  counterpartIn,
  lossBy,
  type MarksByPage,
  type Replacement,
} from '../../../models/pages/score/replacement';
import { Attempt } from '../../parts/attempt';
import { Dialogs } from '../../parts/dialogs';
import { ModalForm } from '../../parts/forms/modal-form';
import { ScreenFrame } from '../../parts/screen-frame';
import { Thumbnail } from '../../parts/thumbnail';
import { Stepper } from '../../performance/tools/stepper';
import { PageOffset } from '../../split/page-offset';

/** Shows an old page beside the new one that takes its marks, until the offset is right. */
@Component({
  selector: 'app-replace-dialog',
  imports: [PageOffset, ScreenFrame, Stepper, Thumbnail],
  templateUrl: './replace-dialog.html',
  styleUrl: './replace-dialog.css',
})
export class ReplaceDialog {
  private readonly dialogs = inject(Dialogs);

  /** All four are set by the modal's opener. */
  old!: Score;
  marks!: MarksByPage;
  pages!: Page[];
  replace!: (replacement: Replacement) => Promise<void>;

  private readonly oldPages = computed(() => numberedPages({ pages: this.old.pages }));
  private readonly newPages = linkedSignal(() => this.pages);
  /** It starts at the first page that has marks. */
  private readonly place = linkedSignal(() =>
    Math.max(
      0,
      this.oldPages().findIndex(({ id }) => this.marks.has(id)),
    ),
  );
  protected readonly offset = signal(0);
  private readonly replacement = computed(() => ({
    pages: this.newPages(),
    offset: this.offset(),
  }));

  protected readonly saving = new Attempt();
  protected readonly closing = new ModalForm<true>(() => false, this.saving.busy);
  protected readonly oldPage = computed(() => this.oldPages()[this.place()]);
  protected readonly counterpart = computed(() => counterpartIn(this.replacement()));
  protected readonly loss = computed(() => lossBy(this.old, this.marks, this.replacement()));
  /** A photo may lie on its side, and so may a new scan if the old one did. */
  protected readonly mayRotate = computed(
    () =>
      (!this.pages.some(isPdfPage) || this.old.pages.some(({ rotation }) => rotation)) &&
      !this.pages.some(({ gutter }) => gutter),
  );

  protected step(by: number): void {
    this.place.update((place) => clamp(place + by, 0, this.oldPages().length - 1));
  }

  protected rotate(): void {
    this.newPages.update((pages) => pages.map(rotated));
  }

  protected async confirm(): Promise<void> {
    const question = { header: 'Replace the music?', message: this.loss(), destructive: true };
    if (this.loss() && !(await this.dialogs.confirm({ ...question, yes: 'Replace anyway' })))
      return;
    if (await this.saving.succeeds(() => this.replace(this.replacement()))) {
      this.closing.finishNow(true);
    }
  }
}
