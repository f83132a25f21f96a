import { inject, Injectable, signal } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import { AppleSignIn, ErrorCode } from '@capawesome/capacitor-apple-sign-in';
import { NonceReplySchema, SignInReplySchema, type SignInRequest } from '../../models/api/account';
import { Problem } from '../../models/problem';
import { Account } from './account';
import { Api } from './api';
import { appleFailed, applePage, requestFrom } from './apple-page';
import { AppleTab } from './apple-tab';
import { AppleWindow } from './apple-window';
import { refuseOffline } from './offline';
import { Profile } from './profile';
import { isRefusal } from './refusal';
import { serverUrl } from './server-address';

/** The return URL that is registered with Apple for the Services ID. */
const RETURN_PAGE = 'signed-in.html';

/** Sign in with Apple. No scope is asked for, so Apple gives no name and no e-mail address. */
@Injectable({ providedIn: 'root' })
export class SignIn {
  private readonly account = inject(Account);
  private readonly api = inject(Api);
  private readonly profile = inject(Profile);
  private readonly tab = new AppleTab();

  /** Whether an answer that came by link is being checked with the server. */
  readonly finishing = signal(false);
  /** False if the app has been restarted since a sign-in was last begun. */
  begunHere = false;

  /**
   * Call it directly from a tap. A cancelled sign-in changes nothing, and is no failure. On Android
   * it only opens Apple's page, and `finish` does the rest.
   */
  async withApple(): Promise<void> {
    refuseOffline();
    this.begunHere = true;
    if (Capacitor.getPlatform() === 'android') return this.tab.open(await this.challenge());
    const body = await (Capacitor.isNativePlatform() ? this.askPlugin() : this.askInWindow());
    if (body) await this.enter(body);
  }

  /** Takes a link that has opened the Android app, and says whether it signed someone in. */
  async finish(link: string): Promise<boolean> {
    const body = await this.tab.answerIn(link);
    if (!body) return false;
    this.finishing.set(true);
    try {
      await this.enter(body);
      return true;
    } finally {
      this.finishing.set(false);
    }
  }

  private async enter(body: SignInRequest): Promise<void> {
    const reply = await this.api.callAnonymously('/auth/apple', { body, reply: SignInReplySchema });
    const session = {
      userId: reply.userId,
      handle: reply.handle ?? null,
      token: reply.sessionToken,
    };
    await this.account.begin(session);
    // Signed in either way: what fails here is tried again by the next refresh, or the next 402.
    await Promise.allSettled([this.api.sendProof(session)]);
    await Promise.allSettled([this.profile.refresh()]);
  }

  private async challenge() {
    try {
      return await this.api.callAnonymously('/auth/nonce', { reply: NonceReplySchema });
    } catch (cause) {
      if (!isRefusal(cause, 'sign_in_off')) throw cause;
      const message = 'Sign-in is not set up on this server. Everything else works without it.';
      throw new Problem('refused', message, { cause });
    }
  }

  /** The plugin's own web part is not used: it loads a script from Apple. */
  private async askInWindow(): Promise<SignInRequest | null> {
    const apple = new AppleWindow();
    try {
      const [state, redirectUri] = [crypto.randomUUID(), await serverUrl(RETURN_PAGE)];
      const answer = await apple.ask(applePage(await this.challenge(), redirectUri, state));
      if (answer && answer.get('state') !== state) throw appleFailed('Another request’s answer');
      return answer && requestFrom(answer, redirectUri);
    } finally {
      apple.close();
    }
  }

  /** The system's own sheet, on iOS. */
  private async askPlugin(): Promise<SignInRequest | null> {
    const { nonce } = await this.challenge();
    try {
      const { idToken, authorizationCode } = await AppleSignIn.signIn({ nonce });
      return { identityToken: idToken, authorizationCode };
    } catch (error) {
      if ((error as { code?: ErrorCode }).code === ErrorCode.SignInCanceled) return null;
      throw appleFailed(error);
    }
  }
}
