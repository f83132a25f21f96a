import { readdirSync } from 'node:fs';
import { openSettings } from './support/backups.ts';
import { bandmate, smallGig } from './support/band.ts';
import { expect, OFFLINE, test } from './support/cloud.ts';

test('a page that has no service worker keeps every screen when the network goes', async ({
  cloud,
}) => {
  const alto = await bandmate(cloud, 'alto', { serviceWorkers: 'block' });
  const { app, page } = alto;
  await alto.stock(smallGig('Gala'));
  const loaded = () =>
    page.evaluate(() =>
      performance.getEntriesByType('resource').map(({ name }) => name.split('/').pop()),
    );
  const chunks = readdirSync('www').filter((name) => /^(chunk-|worker-.*[A-Z\d]{8})/.test(name));
  await expect.poll(loaded).toEqual(expect.arrayContaining(chunks));
  await page.context().setOffline(true);
  await alto.device.setOnline(false);

  await alto.send('Gala', 'bass');
  await expect(alto.recipients).toHaveText(['bass waiting']);
  await alto.back();

  await openSettings(alto);
  await expect(app.button('Sign out')).toBeVisible();
  await app.button('Back up now').click();
  await expect(page.getByRole('alert').filter({ hasText: OFFLINE }).first()).toBeVisible();
  const download = page.waitForEvent('download');
  await app.button('Export library').click();
  expect((await download).suggestedFilename()).toMatch(/\.zip$/);
  await alto.back();

  await page.getByRole('tab', { name: 'Songs' }).click();
  await app.text('Gala One').click();
  await expect(page.getByTestId('chord')).toHaveText(['G']);
});
