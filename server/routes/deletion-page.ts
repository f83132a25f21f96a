// Google Play requires a web page on which an account can be deleted without the app.
import { allowInline } from './app-files';
import { type Api, named } from './call';

const STYLE = `
:root { color-scheme: light dark; font: 1.0625rem/1.5 system-ui, sans-serif; }
main { max-width: 34rem; margin: 2.5rem auto; padding: 0 1rem; overflow-wrap: anywhere; }
h1 { line-height: 1.15; }
button { min-height: 48px; margin: 0 0.5rem 0.5rem 0; padding: 0 1.25rem; border: 0;
  border-radius: 4px; font: inherit; font-weight: 600; color: Canvas; background: CanvasText; }
button:active, button:disabled { opacity: 0.7; }
#delete { color: #fff; background: #b3261e; }
#status { font-weight: 600; }`;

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

const PAGE = `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Delete your Setlist account</title>
<link rel="icon" href="data:,">
<style>${STYLE}</style>
<main>
  <h1>Delete your Setlist account</h1>
  <p>This deletes your handle, your cloud backups and files, and the gigs that you have sent.
    The songs and gigs on your devices stay.</p>
  <p>It does not end a subscription. Cancel that in the App Store or Google Play.</p>
  <p id="status" role="status"></p>
  <button id="sign-in">Sign in with Apple</button>
  <button id="delete" hidden>Delete account</button>
  <button id="keep" hidden>Keep account</button>
</main>
<script type="module">${SCRIPT}</script>
</html>`;

const POLICY = `default-src 'none'; connect-src 'self'; img-src data:; frame-ancestors 'none'; script-src ${allowInline(SCRIPT)}; style-src ${allowInline(STYLE)}`;

export function deletionPage(api: Api): void {
  const headers = { 'content-security-policy': POLICY };
  api.get('/delete-account.html', named, (c) => c.html(PAGE, 200, headers));
}
