// The way back from Apple's sign-in page to the Android app.
import { ANDROID_RETURN_PAGE } from '../../src/app/models/api/store-listing';
import type { Services } from '../services/services';
import { type Api, named } from './call';
import { ownPage } from './own-page';

const BODY = `
  <p>Open the app to finish.</p>
  <a id="open" class="button">Open Setlist</a>`;

/**
 * Android opens the app in place of this page, if the browser lets it. Firefox does not, nor does
 * Chrome when Apple's page moves on without a tap. The button names the app, so no other gets the
 * answer. Such a link uses the fragment for itself, so the answer goes in the query.
 */
const script = (appId: string) => `
const answer = new URLSearchParams(location.hash.slice(1) || location.search);
document.getElementById('open').href = 'intent://' + location.host + location.pathname + '?' +
  answer + '#Intent;scheme=https;package=' + ${JSON.stringify(appId)} + ';end';`;

export function androidLink(api: Api, { settings }: Services): void {
  const { id, certificates } = settings.androidApp;
  const page = { title: 'Back to Setlist', body: BODY, script: script(id) };
  ownPage(api, `/${ANDROID_RETURN_PAGE}`, page);
  if (!certificates) return;
  // Android reads this at installation, and then gives the link to no other app.
  const statement = {
    relation: ['delegate_permission/common.handle_all_urls'],
    target: { namespace: 'android_app', package_name: id, sha256_cert_fingerprints: certificates },
  };
  api.get('/.well-known/assetlinks.json', named, (c) => c.json([statement]));
}
