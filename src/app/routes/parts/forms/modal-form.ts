import { afterNextRender, ElementRef, inject } from '@angular/core';
import { Dialogs } from '../dialogs';

const DONE = 'done';

/** For a component in a modal. While it holds unsaved work, every way out but `finish` asks first. */
export class ModalForm<T> {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;

  constructor(unsaved: () => boolean, saving = () => false) {
    const dialogs = inject(Dialogs);
    afterNextRender(() => {
      const modal = this.modal();
      if (!modal) return;
      modal.canDismiss = async (_, role) =>
        role === DONE || (!saving() && (!unsaved() || dialogs.mayDiscard()));
    });
  }

  cancel(): void {
    void this.modal()?.dismiss();
  }

  /** Closes without an animation, so that the modal does not linger over the next screen. */
  finishNow(data: T): void {
    this.modal()?.setAttribute('animated', 'false');
    this.finish(data);
  }

  finish(data: T): void {
    void this.modal()?.dismiss(data, DONE);
  }

  private modal(): HTMLIonModalElement | null {
    return this.host.closest('ion-modal');
  }
}
