import { Component, input, output } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import type { Problem } from '../../models/problem';

/** A screen's header, with Back or Cancel and its main action, above the screen's content. */
@Component({
  selector: 'app-screen-frame',
  imports: [IonIcon],
  template: `
    <header>
      <button class="icon-button" [attr.aria-label]="exitLabel()" (click)="exit.emit()">
        <ion-icon [name]="exitLabel() === 'Back' ? 'back' : 'close'" aria-hidden="true" />
      </button>
      <h1>{{ heading() }}</h1>
      <ng-content select="[action]" />
    </header>
    @if (problem(); as problem) {
      <p class="notice error" role="alert">
        <strong>Couldn't save.</strong> {{ problem.message }} Your changes are still here.
      </p>
    }
    <ng-content />
  `,
  styles: `
    :host {
      display: flex;
      flex-direction: column;
      height: 100%;
      background: var(--ground);
    }
    header {
      display: flex;
      gap: 4px;
      align-items: center;
      padding: calc(8px + var(--ion-safe-area-top, 0px)) var(--gutter) 8px
        calc(var(--gutter) - 12px);
      background: var(--block);
      color: var(--on-block);
    }
    h1 {
      flex: 1;
      min-width: 0;
      font-size: 1.375rem;
      font-weight: 800;
      letter-spacing: -0.02em;
    }
  `,
})
export class ScreenFrame {
  readonly heading = input.required<string>();
  readonly exitLabel = input<'Back' | 'Close' | 'Cancel'>('Back');
  readonly problem = input<Problem | null>(null);
  readonly exit = output();
}
