import { Directive, inject, Injectable } from '@angular/core';
import { distance } from '../../models/geometry';

const DOUBLE_TAP = { ms: 350, px: 24 } as const;

/** Watches every click, because a guarded control may not exist yet when the first tap lands. */
@Injectable({ providedIn: 'root' })
class Taps {
  private byTouch = false;
  private last?: MouseEvent;
  /** The control that got the first of the taps in a row. */
  private first: Element | null = null;

  constructor() {
    addEventListener('pointerdown', (e) => (this.byTouch = e.pointerType !== 'mouse'), true);
    addEventListener('click', (event) => this.check(event), true);
  }

  private check(event: MouseEvent): void {
    const control = (event.target as Element).closest('[appTapGuard]');
    if (!this.follows(event)) this.first = control;
    this.last = event;
    if (control && control !== this.first) event.stopPropagation();
  }

  /** iOS never counts taps in `detail`, which is 0 for a key on every platform. */
  private follows({ detail, timeStamp, x, y }: MouseEvent): boolean {
    if (!this.byTouch || detail === 0 || !this.last) return detail > 1;
    const near = distance(this.last, { x, y }) < DOUBLE_TAP.px;
    return near && timeStamp - this.last.timeStamp < DOUBLE_TAP.ms;
  }
}

/**
 * For a button that a tap can bring under the finger, such as the next page's bin. The rest of a
 * double or triple tap counts on it only if it also got the first.
 */
@Directive({ selector: '[appTapGuard]' })
export class TapGuard {
  protected readonly taps = inject(Taps);
}
