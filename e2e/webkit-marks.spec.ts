import { expect } from '@playwright/test';
import { inkAround } from './support/ink.ts';
import { photo } from './support/scores.ts';
import { test } from './support/webkit/webkit-app.ts';

test('a symbol and a text are placed, and are there after a restart', async ({ webkit }) => {
  test.setTimeout(120_000);
  const spots = [
    [0.3, 0.4],
    [0.5, 0.6],
  ];
  const shapes = async () =>
    (await inkAround(webkit, await webkit.at(...spots), 90)).map(
      (box) => box && (box.width > 2 * box.height ? 'wide' : 'tall'),
    );
  await webkit.import('Photo library', [photo('green')], 'Photo');
  await webkit.tap('Songs', 'Photo', 'Pen', 'Symbols and text', 'Sharp');
  const [symbol, text] = await webkit.at(...spots);
  await webkit.driver.drag(symbol);
  await webkit.tap('Text');
  await webkit.driver.drag(text);
  await webkit.find('Done');
  for (const letter of 'watch') await webkit.driver.press(letter);
  await webkit.tap('Done');
  await expect.poll(shapes).toEqual(['tall', 'wide']);
  const saved = ([path, bytes]) => path.includes('/ink/') && bytes.includes('watch');
  await expect.poll(() => [...webkit.phone.files].filter(saved)).toHaveLength(2);

  await webkit.open();
  await webkit.tap('Songs', 'Photo');
  await expect.poll(shapes, { timeout: 30_000 }).toEqual(['tall', 'wide']);
});
