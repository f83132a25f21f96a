import { Component, inject } from '@angular/core';
import { Account } from '../../services/account/account';
import { EntitlementStore } from '../../services/subscription/entitlement-store';
import { ScreenFrame } from '../parts/screen-frame';
import { SelfClosing } from './self-closing';
import { SignInSteps } from './sign-in-steps';

@Component({
  selector: 'app-sign-in-sheet',
  imports: [ScreenFrame, SignInSteps],
  template: `
    <app-screen-frame heading="Sign in" exitLabel="Close" (exit)="close()">
      <div class="content stack">
        <app-sign-in-steps>
          <p>
            @if (entitlements.hasPaid()) {
              <strong>You're subscribed.</strong>
            } @else {
              <strong>You've been signed out.</strong>
            }
            Sign in to send and receive gigs, and to back up.
          </p>
          <p class="muted">Apple shares neither your name nor your e-mail address.</p>
        </app-sign-in-steps>
      </div>
    </app-screen-frame>
  `,
})
export class SignInSheet extends SelfClosing {
  private readonly account = inject(Account);

  protected readonly entitlements = inject(EntitlementStore);

  protected satisfied(): boolean {
    return this.account.handle() !== null;
  }
}
