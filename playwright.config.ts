import { defineConfig } from '@playwright/test';
import { launchOptions, TABLET } from './e2e/support/browser.ts';

// Not the app's own port, so that tests run beside `npm start`.
const port = process.env.SETLIST_TEST_PORT ?? '4748';
// Every server that a test starts inherits this, and so keeps out of the user's own data.
process.env.SETLIST_DATA = 'node_modules/.cache/test-data';

export default defineConfig({
  testDir: 'e2e',
  fullyParallel: true,
  workers: '75%',
  timeout: 90_000,
  expect: { timeout: 15_000, toPass: { timeout: 15_000 } },
  reporter: 'list',
  use: {
    baseURL: `http://localhost:${port}/`,
    viewport: TABLET,
    locale: 'en-GB',
    actionTimeout: 20_000,
    // The offline tests turn it on. Elsewhere its download would only slow each test down.
    serviceWorkers: 'block',
    launchOptions,
  },
  webServer: { command: 'node scripts/serve.js', port: Number(port), env: { SETLIST_PORT: port } },
});
