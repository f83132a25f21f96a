import { inject, Injectable, Injector } from '@angular/core';
import pLimit from 'p-limit';
import { messageOf } from '../../models/problem';
import { Account } from '../../services/account/account';
import { OpenedUrls } from '../../services/device/opened-urls';
import { Dialogs } from '../parts/dialogs';

/** Finishes an Android sign-in when Apple's page links back, on whichever screen the app then is. */
@Injectable({ providedIn: 'root' })
export class SignInReturn {
  private readonly account = inject(Account);
  private readonly dialogs = inject(Dialogs);
  private readonly injector = inject(Injector);

  constructor() {
    const inTurn = pLimit(1);
    inject(OpenedUrls).listen(/^https?:/, (link) => {
      inTurn(() => this.finish(link)).catch((error: unknown) =>
        this.dialogs.tell("Couldn't sign in", messageOf(error)),
      );
    });
  }

  private async finish(link: string): Promise<void> {
    const { SignIn } = await import('../../services/account/sign-in');
    const signIn = this.injector.get(SignIn);
    await this.account.loaded;
    if (!(await signIn.finish(link)) || signIn.begunHere) return;
    // The app was killed meanwhile, and with it the screen that would show the next step.
    const handle = this.account.handle();
    if (handle) return this.dialogs.toast(`Signed in as ${handle}`);
    const { SignInSheet } = await import('./sign-in-sheet');
    void this.dialogs.modal(SignInSheet, 'Sign in');
  }
}
