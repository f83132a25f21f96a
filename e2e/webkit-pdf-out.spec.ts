// Save as PDF in the engine of iPhones and iPads. It is not Safari, and not a device.
import { expect } from '@playwright/test';
import { WrittenPdf } from './support/pdf-tools.ts';
import { chart } from './support/scores.ts';
import { oneBitScan } from './support/webkit/samples.ts';
import { test } from './support/webkit/webkit-app.ts';

test('a scan and a chart are saved as PDFs', async ({ webkit }) => {
  test.slow();
  const saved = async (title) => {
    await webkit.tap(`Edit ${title}`, 'Save as PDF', 'Save PDF');
    await expect.poll(() => webkit.phone.given?.name, { timeout: 30_000 }).toBe(`${title}.pdf`);
    await webkit.tap('Back');
    return new WrittenPdf(webkit.phone.given);
  };
  await webkit.import('PDF file', [await oneBitScan('Scan')], 'Scan');
  await webkit.import('ChordPro file', [chart('Tune', '[B♭]Привет 歌')], 'Tune');

  expect((await saved('Scan')).images()).toEqual(['ccitt', 'ccitt']);
  expect((await saved('Tune')).texts()[0]).toMatch(/B♭\s+Привет +歌/);
});
