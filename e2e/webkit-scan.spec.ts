// Finding, straightening and whitening a page in WebKitGTK.
import { expect } from '@playwright/test';
import { isGreen, isWhite, isWood, patchIn, snapshot } from './support/photos.ts';
import { test } from './support/webkit/webkit-app.ts';

test('a photo on a table becomes a white page', async ({ webkit }) => {
  await webkit.import('Photo library', [snapshot('Air', 'shadowed')], 'Air');
  await webkit.tap('Air');
  await webkit.at();
  const share = async (kind) => patchIn(await webkit.screenshot(), kind).share;
  await expect.poll(() => share(isGreen)).toBeGreaterThan(0.0005);
  expect(await share(isWhite)).toBeGreaterThan(0.5);
  expect(await share(isWood)).toBeLessThan(0.002);
});
