// Google Play requires a web page on which an account can be deleted without the app.
import type { Api } from './call';
import { ownPage } from './own-page';

const SCRIPT = `
const [status, signIn, remove, keep] = ['status', 'sign-in', 'delete', 'keep'].map((id) =>
  document.getElementById(id),
);
const redirectUri = location.origin + location.pathname;
let session = '';

function show(text) {
  status.textContent = text;
  signIn.hidden = !!session;
  remove.hidden = keep.hidden = !session;
}

async function call(method, path, body) {
  const headers = { 'content-type': 'application/json', authorization: 'Bearer ' + session };
  const reply = await fetch(path, { method, headers, body: JSON.stringify(body) })
    .catch(() => Promise.reject(new Error("You're offline – try again when connected")));
  if (reply.status === 401) session = '';
  const answer = await reply.json().catch(() => ({}));
  if (!reply.ok) throw new Error(answer.message ?? 'The server is unavailable. Try again later');
  return answer;
}

async function attempt(step) {
  for (const button of [signIn, remove, keep]) button.disabled = true;
  await step().then(show, (error) => show(error.message + '.'));
  for (const button of [signIn, remove, keep]) button.disabled = false;
}

signIn.onclick = () => attempt(async () => {
  const { nonce, clientId, authorizeUrl } = await call('POST', 'auth/nonce');
  const state = (sessionStorage.deletionState = crypto.randomUUID());
  location.assign(authorizeUrl + '?' + new URLSearchParams({
    client_id: clientId, redirect_uri: redirectUri, nonce, state,
    response_type: 'code id_token', response_mode: 'fragment',
  }).toString().replaceAll('+', '%20'));
  return '';
});

remove.onclick = () => attempt(async () => {
  await call('DELETE', 'me');
  session = '';
  return 'Your account has been deleted.';
});

keep.onclick = () => attempt(async () => {
  await call('POST', 'auth/signout');
  session = '';
  return 'Nothing was deleted.';
});

const answer = new URLSearchParams(location.hash.slice(1));
const expected = sessionStorage.deletionState;
delete sessionStorage.deletionState;
history.replaceState(null, '', redirectUri);
if (answer.has('id_token') && answer.get('state') === expected) attempt(async () => {
  const { handle, sessionToken } = await call('POST', 'auth/apple', {
    identityToken: answer.get('id_token'), authorizationCode: answer.get('code'), redirectUri,
  });
  session = sessionToken;
  return (handle ? 'Signed in as ' + handle : 'Signed in') + '. Deleting cannot be undone.';
});`;

const BODY = `
  <p>This deletes your handle, your cloud backups and files, and the gigs that you have sent.
    The songs and gigs on your devices stay.</p>
  <p>It does not end a subscription. Cancel that in the App Store or Google Play.</p>
  <p id="status" role="status"></p>
  <button id="sign-in">Sign in with Apple</button>
  <button id="delete" class="danger" hidden>Delete account</button>
  <button id="keep" hidden>Keep account</button>`;

export function deletionPage(api: Api): void {
  const title = 'Delete your Setlist account';
  ownPage(api, '/delete-account.html', { title, body: BODY, script: SCRIPT });
}
