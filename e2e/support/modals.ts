/** Runs in the page. */
function shieldUntilOpen() {
  const sheet = new CSSStyleSheet();
  sheet.replaceSync('ion-modal:not([data-open]) > * { pointer-events: none }');
  document.adoptedStyleSheets.push(sheet);
  addEventListener('ionModalDidPresent', ({ target }) => target.toggleAttribute('data-open', true));
}

/**
 * Makes a locator's click or hover wait until its modal has opened. Before it slides in, a modal
 * stands still and unseen 40 px too low, and Playwright would take that for its place.
 */
export const waitForModals = (page) => page.addInitScript(shieldUntilOpen);
