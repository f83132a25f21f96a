// @capawesome/capacitor-apple-sign-in as its Swift and Java sources answer. `phone.apple` stands
// for the person at Apple's sheet: it gives their tokens, or nothing if they cancel.
import { rejection } from '../app-store.ts';

export function plugins(phone) {
  return {
    AppleSignIn: {
      async signIn({ nonce }) {
        // Android's side sends Apple each request without its body, so no password arrives.
        const answer = phone.platform === 'ios' && (await phone.apple?.({ nonce }));
        if (!answer) throw rejection('Sign in was canceled.', 'SIGN_IN_CANCELED');
        const { identityToken: idToken, authorizationCode } = answer;
        return { idToken, authorizationCode, email: null };
      },
    },
  };
}
