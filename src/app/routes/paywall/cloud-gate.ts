import { inject, Injectable } from '@angular/core';
import { Router } from '@angular/router';
import { cancelled, isProblem } from '../../models/problem';
import { Account } from '../../services/account/account';
import { AccountWatch } from '../../services/account/account-watch';
import { refuseOffline } from '../../services/account/offline';
import { isRefusal } from '../../services/account/refusal';
import { EntitlementStore } from '../../services/subscription/entitlement-store';
import { Dialogs } from '../parts/dialogs';
import { showPaywall } from './paywall';

/**
 * Stands before what a musician asks of the cloud, and shows what it takes: sign-in or the Paywall.
 * Both open over the screen that asked, and not once it has been left. Background work uses the Api
 * alone, and so opens neither.
 */
@Injectable({ providedIn: 'root' })
export class CloudGate {
  private readonly account = inject(Account);
  private readonly entitlements = inject(EntitlementStore);
  private readonly watch = inject(AccountWatch);
  private readonly dialogs = inject(Dialogs);
  private readonly router = inject(Router);

  /**
   * Runs the action, and runs it again once a sign-in or a purchase has mended its refusal. It
   * fails as `offline` before it shows anything, and as `cancelled` if what it shows is closed.
   */
  async run<T>(action: () => Promise<T>): Promise<T> {
    refuseOffline();
    await this.account.loaded;
    const screen = this.router.url;
    let admitted = this.account.signedIn() || (await this.askSignedOut());
    while (admitted) {
      try {
        return await action();
      } catch (error) {
        if (this.router.url !== screen) throw error;
        admitted = await this.askToMend(error);
      }
    }
    throw cancelled();
  }

  /**
   * For work that can wait on the device. A subscriber with a handle passes without the network,
   * and anyone else is asked for what is lacking.
   */
  async admit(): Promise<boolean> {
    await this.account.loaded;
    if (!this.account.signedIn() && !(await this.askSignedOut())) return false;
    const screen = this.router.url;
    const subscribes = await this.subscribes();
    if (this.router.url !== screen) return false;
    if (!subscribes && !(await this.askToSubscribe())) return false;
    if (!this.account.handle()) await this.askToSignIn();
    return this.account.handle() !== null;
  }

  /** A subscription may have begun or renewed elsewhere since the server was last heard. */
  private async subscribes(): Promise<boolean> {
    if (this.entitlements.unlimited()) return true;
    await this.watch.refresh();
    return this.entitlements.unlimited();
  }

  private askSignedOut(): Promise<boolean> {
    return this.entitlements.hasPaid() ? this.askToSignIn() : this.askToSubscribe();
  }

  private async askToMend(error: unknown): Promise<boolean> {
    if (isProblem(error, 'unpaid')) return this.askToSubscribe();
    if (isProblem(error, 'signed-out') && !this.account.signedIn()) return this.askToSignIn();
    if (!isRefusal(error, 'handle_needed') || this.account.handle()) throw error;
    await this.askToSignIn();
    return this.account.handle() !== null;
  }

  private async askToSignIn(): Promise<boolean> {
    const { SignInSheet } = await import('../account/sign-in-sheet');
    await this.dialogs.modal(SignInSheet, 'Sign in', {}, 'gone');
    return this.account.signedIn();
  }

  private async askToSubscribe(): Promise<boolean> {
    await showPaywall(this.dialogs, 'cloud');
    return this.account.subscribed();
  }
}
