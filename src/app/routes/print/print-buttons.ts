import { ApplicationRef, Component, computed, inject, input, signal } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { clipboardSharp, printSharp } from 'ionicons/icons';
import type { Gig } from '../../models/library/gig';
import { setlistText, writtenSetlist } from '../../models/library/written-setlist';
import { messageOf } from '../../models/problem';
import { ChartIndex } from '../../services/charts/chart-index';
import { TextClipboard } from '../../services/device/clipboard';
import { Printing } from '../../services/device/printing';
import { LibraryStore } from '../../services/library/library-store';
import { Dialogs } from '../parts/dialogs';
import { PrintedSetlist } from './printed-setlist';

/** Prints or copies a gig's setlist as it stands, saved or not. */
@Component({
  selector: 'app-print-buttons',
  imports: [IonIcon, PrintedSetlist],
  template: `
    <button class="button" (click)="print()">
      <ion-icon aria-hidden="true" [icon]="icons.print" /> Print
    </button>
    <button class="button" (click)="copy()">
      <ion-icon aria-hidden="true" [icon]="icons.copy" /> Copy as text
    </button>
    @if (laidOut()) {
      <app-printed-setlist [setlist]="written()" />
    }
  `,
  host: { class: 'button-row', '(window:beforeprint)': 'layOut()' },
})
export class PrintButtons {
  private readonly store = inject(LibraryStore);
  private readonly charts = inject(ChartIndex);
  private readonly clipboard = inject(TextClipboard);
  private readonly printing = inject(Printing);
  private readonly dialogs = inject(Dialogs);
  private readonly app = inject(ApplicationRef);

  readonly gig = input.required<Gig>();

  protected readonly icons = { print: printSharp, copy: clipboardSharp };
  /** The printed version is never removed, because a print dialog may reread it at any time. */
  protected readonly laidOut = signal(false);
  protected readonly written = computed(() =>
    writtenSetlist(this.gig(), this.store.songsById(), ({ song, entry }) =>
      this.charts.keyOf(song, entry),
    ),
  );

  protected layOut(): void {
    this.laidOut.set(true);
    this.app.tick();
  }

  protected async print(): Promise<void> {
    this.layOut();
    await this.printing
      .print(this.written().name || 'Setlist')
      .catch((error: unknown) => this.dialogs.tell("Couldn't print", messageOf(error)));
  }

  protected async copy(): Promise<void> {
    if (await this.clipboard.copy(setlistText(this.written()))) {
      await this.dialogs.toast('The setlist is copied.');
    } else {
      await this.dialogs.tell("Couldn't copy", 'The app may not use the clipboard here.');
    }
  }
}
