import { Directive, ElementRef, inject } from '@angular/core';
import { contains } from '../../../models/geometry';
import { ToolbarFade } from '../../../services/stage/toolbar-fade';

/** A part of the toolbar that fades. Once it has faded, a touch brings it back and presses nothing. */
@Directive({
  selector: '[appFading]',
  host: {
    '[style.opacity]': 'fade.faded() ? 0 : 1',
    '[style.transition]': 'fade.faded() ? "opacity 400ms" : null',
    '(pointerdown)': 'press($event)',
    '(pointermove)': 'fade.wake()',
    '(touchend)': 'lift($event)',
    '(mousedown)': '$event.preventDefault()',
    '(focusin)': 'fade.wake()',
  },
})
export class Fading {
  protected readonly fade = inject(ToolbarFade);
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private unseen = false;

  constructor() {
    const swallow = (event: Event) => {
      if (this.unseen) event.stopPropagation();
      this.unseen = false;
    };
    this.host.addEventListener('click', swallow, true);
  }

  protected press(event: PointerEvent): void {
    this.unseen = event.pointerType !== 'mouse' && getComputedStyle(this.host).opacity === '0';
    this.fade.wake();
  }

  /**
   * Clicks the button as the finger lifts. The browser's own click is too late for a stylus that
   * starts drawing right after a tap on Pen, and never comes while a hand rests on the screen.
   */
  protected lift(event: TouchEvent): void {
    const button = (event.target as Element).closest('button');
    const [touch] = event.changedTouches;
    if (!button || !touch || !event.cancelable) return;
    if (!contains(button.getBoundingClientRect(), { x: touch.clientX, y: touch.clientY })) return;
    event.preventDefault();
    button.click();
  }
}
