// An iPad in WebKitGTK and a browser in Chromium, on one account of the real server.
import { mergeTests } from '@playwright/test';
import { expect, test as withCloud } from './support/cloud.ts';
import { importSong } from './support/marked-gig.ts';
import { chart, pdf } from './support/scores.ts';
import { test as withWebKit } from './support/webkit/webkit-app.ts';

const test = mergeTests(withCloud, withWebKit);
const CHOICE = 'Keep my devices the same';

test('songs go both ways between WebKit and Chromium', async ({ cloud, backend, webkit }) => {
  const laptop = await cloud.device({ handle: 'alto' });
  await importSong(laptop, 'ChordPro file', chart('Ferry', '[G]Over the [D]water'));
  await laptop.app.button('Settings').click();
  await laptop.page.getByRole('checkbox', { name: CHOICE }).click();
  await laptop.app.answer('Turn on');
  await expect(laptop.app.text(/The same as the cloud/)).toBeVisible();
  await laptop.app.button('Back').click();

  const { sub } = await cloud.account('alto');
  webkit.site.backendUrl = backend.url;
  webkit.phone.apple = (request) => backend.identityToken({ sub, ...request });
  await webkit.import('PDF file', [await pdf('Étude', ['blue'])], 'Étude');
  await webkit.tap('Settings', 'Sign in with Apple');
  await webkit.find('Sign out');
  await webkit.tap(CHOICE, 'Turn on');
  const text = () => webkit.driver.evaluate(() => document.body.innerText);
  await expect.poll(text, { timeout: 30_000 }).toContain('The same as the cloud');
  await webkit.tap('Back', 'Songs', 'Ferry');
  await expect.poll(() => webkit.texts('chord')).toEqual(['G', 'D']);

  await laptop.page.reload();
  await laptop.app.play('Songs', 'Étude');
  await laptop.app.shows('blue');
});
