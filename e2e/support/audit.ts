import { AxeBuilder } from '@axe-core/playwright';
import { expect } from '@playwright/test';

/**
 * Waits until the page has finished opening things: no dialog is half open or closing, no animation
 * with an end is running, and the elements are the same as two frames ago.
 */
export function atRest(page) {
  const isAtRest = async () => {
    const frame = () => new Promise(requestAnimationFrame);
    const elements = () => document.querySelectorAll('*').length;
    const before = elements();
    await frame().then(frame);
    const dialogs = [...document.querySelectorAll('ion-modal, ion-alert, ion-action-sheet')];
    const moving = [document, ...dialogs.flatMap((dialog) => dialog.shadowRoot ?? [])]
      .flatMap((root) => root.getAnimations())
      .some((a) => a.playState === 'running' && a.effect.getComputedTiming().endTime < Infinity);
    const opening = dialogs.some((dialog) => !dialog.presented);
    return !moving && !opening && elements() === before;
  };
  return expect.poll(() => page.evaluate(isAtRest)).toBe(true);
}

/** No serious axe finding, nothing wider than the screen, and no target under 44 px. */
async function audit(page, screen) {
  const { violations } = await new AxeBuilder({ page }).analyze();
  const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
  expect(
    serious.map(({ id, nodes }) => `${id}: ${nodes[0].html}`),
    screen,
  ).toEqual([]);

  const awkward = await page
    .locator('button, a, input:not([type=checkbox]), textarea')
    .evaluateAll((all) =>
      all
        .filter((control) => {
          const { width, height, left, right } = control.getBoundingClientRect();
          return (
            width > 0 && (Math.min(width, height) < 43.5 || left < 0 || right > innerWidth + 0.5)
          );
        })
        .map((control) => control.ariaLabel ?? control.textContent),
    );
  expect(awkward, screen).toEqual([]);
}

/** Presses the buttons in turn, and audits what they open. Wait first for anything slow to load. */
export async function visit(app, screen, ...buttons) {
  for (const button of buttons) await app.button(button).click();
  await atRest(app.page);
  await audit(app.page, screen);
}
