import { Component, inject } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { logoApple } from 'ionicons/icons';
import { Account } from '../../services/account/account';
import { SignIn } from '../../services/account/sign-in';
import { Attempt } from '../parts/attempt';
import { HandleForm } from './handle-form';

/** Whichever step is next: Apple's button, under the projected text, and then the handle. */
@Component({
  selector: 'app-sign-in-steps',
  imports: [HandleForm, IonIcon],
  template: `
    @if (!account.signedIn()) {
      <ng-content />
      <div class="button-row">
        <button
          class="button apple"
          [disabled]="attempt.busy() || service.finishing()"
          (click)="signIn()"
        >
          <ion-icon [icon]="logo" aria-hidden="true" />
          Sign in with Apple
        </button>
      </div>
      @if (attempt.failure(); as failure) {
        <p class="notice error" role="alert">{{ failure }}</p>
      }
    } @else if (!account.handle()) {
      <app-handle-form />
    }
  `,
  styles: `
    :host(:empty) {
      display: none;
    }
    /* Apple allows this button only in black or white. */
    .apple {
      padding-inline: 24px;
      background-color: #000;
      color: #fff;
      font-weight: 600;
    }
    @media (prefers-color-scheme: dark) {
      .apple {
        background-color: #fff;
        color: #000;
      }
    }
  `,
  host: { class: 'stack' },
})
export class SignInSteps {
  protected readonly service = inject(SignIn);
  protected readonly account = inject(Account);
  protected readonly attempt = new Attempt();
  protected readonly logo = logoApple;

  protected signIn(): Promise<void> {
    return this.attempt.run(() => this.service.withApple());
  }
}
