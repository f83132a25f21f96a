import { inject, Injectable } from '@angular/core';
import { Dialogs } from '../parts/dialogs';
import { FileNotice } from '../parts/file-notice';
import type { Handed, PdfSubject } from './pdf-form';

/** Opens Save as PDF over the screen, and says what became of the file once it has closed. */
@Injectable({ providedIn: 'root' })
export class PdfFlow {
  private readonly dialogs = inject(Dialogs);
  private readonly notice = inject(FileNotice);

  async open(subject: PdfSubject): Promise<void> {
    const { PdfForm } = await import('./pdf-form');
    const handed = await this.dialogs.modal<Handed>(PdfForm, 'Save as PDF', { subject }, 'gone');
    if (handed) await this.notice.show(handed.done, handed.saved, handed.damage);
  }
}
