import { Browser } from '@capacitor/browser';
import type { NonceReply, SignInRequest } from '../../models/api/account';
import { ANDROID_RETURN_PAGE } from '../../models/api/store-listing';
import { Problem } from '../../models/problem';
import { BEGUN_SIGN_IN_FORMAT } from '../../models/subscription/session';
import { sha256 } from '../storage/sha256';
import { StoredPreference } from '../storage/stored-preference';
import { applePage, requestFrom } from './apple-page';
import { serverUrl } from './server-address';

/**
 * Apple's sign-in page in an Android Custom Tab, from which a link leads back to the app. Android
 * may kill the app meanwhile, so what it needs then is stored. Nothing waits for the tab to close:
 * the plugin also reports that when the tab is only minimised. The link closes it.
 */
export class AppleTab {
  private readonly stored = new StoredPreference('begun-sign-in', BEGUN_SIGN_IN_FORMAT);

  /** Apple sees only the nonce's hash, so the link alone lets no other app sign in. */
  async open(challenge: NonceReply): Promise<void> {
    const begun = { state: crypto.randomUUID(), nonce: challenge.nonce };
    const nonce = await sha256(new TextEncoder().encode(begun.nonce));
    const url = applePage(
      { ...challenge, nonce },
      await serverUrl(ANDROID_RETURN_PAGE),
      begun.state,
    );
    await this.stored.change(() => ({ begun }));
    await Browser.open({ url }).catch((cause: unknown) => {
      const message = 'Signing in needs a web browser. Install one or turn it on, and try again.';
      throw new Problem('refused', message, { cause });
    });
  }

  /**
   * Null for a cancel, and for a link that does not answer the sign-in that was begun last. Any app
   * can send a link, and Android repeats an old one when it restarts the app, so that is no failure.
   */
  async answerIn(link: string): Promise<SignInRequest | null> {
    // Apple answers in the fragment. The button on the server's page can only pass on a query.
    const { hash, search } = new URL(link);
    const answer = new URLSearchParams(hash.slice(1) || search);
    await this.stored.load();
    const { begun } = this.stored.value();
    if (!begun || begun.state !== answer.get('state')) return null;
    // Another may have been begun meanwhile.
    await this.stored.change((now) => (now.begun?.state === begun.state ? { begun: null } : now));
    const request = requestFrom(answer, await serverUrl(ANDROID_RETURN_PAGE));
    return request && { ...request, nonce: begun.nonce };
  }
}
