/** Counts the taps that the page gets while the steps run. Typing does not count. */
export async function tapsIn(page, steps) {
  const counter = await page.evaluateHandle(() => {
    const counter = { taps: 0 };
    addEventListener('pointerdown', () => counter.taps++, true);
    return counter;
  });
  await steps();
  return counter.evaluate(({ taps }) => taps);
}
