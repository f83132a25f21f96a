import { test as base, expect } from '@playwright/test';
import { App } from './app.ts';
import { waitForModals } from './modals.ts';
import { Phone } from './phone.ts';

export const test = base.extend({
  /** "ios" or "android" puts a stand-in for that phone behind the plugins. */
  platform: ['web', { option: true }],
  /** Whether the test moves the page's clock. */
  ownClock: [false, { option: true }],
  phone: async ({ page, platform }, use) => {
    const phone = new Phone(platform);
    if (platform !== 'web') await phone.attach(page);
    await use(phone);
  },
  /** Opens the app, and fails any test during which it logs an error. */
  app: async ({ page, phone, ownClock }, use) => {
    void phone;
    const errors = [];
    page.on('pageerror', (error) => errors.push(error.message));
    page.on('console', (message) => {
      // The browser itself logs a phone's file that is deleted just before it is read.
      if (message.type() === 'error' && !message.location().url.includes('_capacitor_file_'))
        errors.push(message.text());
    });
    await waitForModals(page);
    if (ownClock) await page.clock.install();
    await page.goto('./');
    const app = new App(page);
    await app.atHome();
    await use(app);
    expect(errors).toEqual([]);
  },
});

export { expect };
