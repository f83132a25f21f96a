// Backing up and restoring through the screens.
import { expect } from './cloud.ts';

export const DAY_MS = 86_400_000;

export const backupsOf = async (cloud, handle) =>
  (await (await cloud.account(handle)).call('GET', '/backups')).body.backups;

/** Opens Settings, and waits until it has asked the server about the backup. */
export async function openSettings({ app }) {
  await app.button('Settings').click();
  await expect(app.text(/Last backup|has not been backed up/)).toBeVisible();
}

/** From Settings. It gives the failure's message, or null. */
export async function tryBackUp({ app, page }) {
  // The button is disabled for as long as the backup takes.
  const ended = await app.button('Back up now').evaluateHandle((button) => {
    const { promise, resolve } = Promise.withResolvers();
    new MutationObserver(() => button.disabled || resolve()).observe(button, {
      attributeFilter: ['disabled'],
    });
    return { promise };
  });
  await app.button('Back up now').click();
  await ended.evaluate(({ promise }) => promise);
  const failure = page.locator('app-backup-settings').getByRole('alert');
  return (await failure.count()) > 0 ? failure.textContent() : null;
}

export async function backUp(device) {
  await openSettings(device);
  expect(await tryBackUp(device)).toBeNull();
  await expect(device.app.text(/Nothing has changed since/)).toBeVisible();
  await device.app.button('Back').click();
}

export async function restore({ app, page }) {
  await app.button('Restore from cloud').click();
  await page.getByTestId('backup').first().click();
  await app.answer('Replace library');
}
