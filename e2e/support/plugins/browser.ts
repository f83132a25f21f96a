// @capacitor/browser on Android, with Apple's page in the Custom Tab. `phone.apple` stands for the
// person there: it gives their tokens, or nothing if they cancel. Without it the tab stays open.
import { readFileSync } from 'node:fs';
import { rejection } from '../app-store.ts';

const APP_LINK = readFileSync('android/app/src/main/res/values/app_link.xml', 'utf8');

export function plugins(phone) {
  async function answer({ nonce, state, client_id: audience, redirect_uri: redirectUri }) {
    const tokens = await phone.apple({ nonce, audience, redirectUri });
    const fields = tokens
      ? { code: tokens.authorizationCode, id_token: tokens.identityToken }
      : { error: 'user_cancelled_authorize' };
    // The tab may be reported as closed before its link arrives.
    await phone.emit('Browser', 'browserFinished');
    if (!APP_LINK.includes(`${new URL(redirectUri).pathname}<`)) return;
    const url = `${redirectUri}#${new URLSearchParams({ state, ...fields })}`;
    await phone.emit('App', 'appUrlOpen', { url });
    await phone.emit('App', 'resume');
  }
  return {
    Browser: {
      open({ url }) {
        if (phone.lacksBrowser) throw rejection('Unable to display URL');
        if (phone.apple) void answer(Object.fromEntries(new URL(url).searchParams));
      },
    },
  };
}
