// Tells the Android project which link leads back from Apple's sign-in page: the one on the server
// that public/server.json names.
import { readFileSync, writeFileSync } from 'node:fs';
import { ANDROID_RETURN_PAGE } from '../src/app/models/api/store-listing.ts';

export const APP_LINK_FILE = 'android/app/src/main/res/values/app_link.xml';

/** Null while it is empty, or no address. */
export function serverAddress() {
  const { url = '' } = JSON.parse(readFileSync('public/server.json', 'utf8'));
  return URL.parse(url.replace(/\/?$/, '/'));
}

export function appLinkResources() {
  const link = new URL(ANDROID_RETURN_PAGE, serverAddress() ?? 'https://unset.invalid/');
  return `<?xml version="1.0" encoding="utf-8"?>
<!-- Written by \`npm run sync\`, from public/server.json. -->
<resources>
    <string name="sign_in_host" translatable="false">${link.hostname}</string>
    <string name="sign_in_path" translatable="false">${link.pathname}</string>
</resources>
`;
}

if (import.meta.main) writeFileSync(APP_LINK_FILE, appLinkResources());
