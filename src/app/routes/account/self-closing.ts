import { Directive, effect, ElementRef, inject, signal } from '@angular/core';

/** A sheet that asks for something, and closes by itself once that is so, whatever made it so. */
@Directive()
export abstract class SelfClosing {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly presented = signal(false);

  constructor() {
    effect(() => {
      if (this.presented() && this.satisfied()) this.close();
    });
  }

  ionViewDidEnter(): void {
    this.presented.set(true);
  }

  protected abstract satisfied(): boolean;

  protected close(): void {
    void this.host.closest('ion-modal')?.dismiss();
  }
}
