// What is said to Apple's sign-in page, and what it answers, in a browser and on Android.
import type { NonceReply, SignInRequest } from '../../models/api/account';
import { Problem } from '../../models/problem';

export function appleFailed(cause: unknown): Problem {
  return new Problem('refused', "Apple couldn't sign you in. Try again.", { cause });
}

export function applePage(
  { authorizeUrl, clientId, nonce }: NonceReply,
  redirectUri: string,
  state: string,
): string {
  const query = new URLSearchParams({
    client_id: clientId,
    redirect_uri: redirectUri,
    response_type: 'code id_token',
    response_mode: 'fragment',
    nonce,
    state,
  });
  return `${authorizeUrl}?${query.toString().replaceAll('+', '%20')}`;
}

/** Null if the user cancelled. The caller has checked the answer's `state`. */
export function requestFrom(answer: URLSearchParams, redirectUri: string): SignInRequest | null {
  if (answer.get('error') === 'user_cancelled_authorize') return null;
  const identityToken = answer.get('id_token');
  if (!identityToken) throw appleFailed(answer.get('error'));
  return { identityToken, authorizationCode: answer.get('code'), redirectUri };
}
