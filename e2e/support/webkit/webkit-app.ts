// The app in WebKitGTK, behind the stand-in for an iPhone's bridge.
import { test as base, expect } from '@playwright/test';
import { PNG } from 'pngjs';
import { TABLET } from '../browser.ts';
import { Phone } from '../phone.ts';
import { Driver } from './driver.ts';
import { Site } from './site.ts';

const ARROW_RIGHT = '\uE014';
/** Longer than the pedal's bounce filter and the guard against double taps. */
const BETWEEN_INPUTS_MS = 400;

/** Runs in the page. */
function reportErrors() {
  console.error = (...parts) => void window.noteError(parts.join(' '));
  addEventListener('error', ({ message }) => console.error(message));
  addEventListener('unhandledrejection', ({ reason }) => console.error(reason));
}

/** Runs in the page: the middle of the control with this name, if a tap there would reach it. */
function middleOf(name) {
  const named = (control) =>
    [control, ...control.querySelectorAll('*')].some(
      (part) => (part.getAttribute('aria-label') ?? part.textContent).trim() === name,
    );
  for (const control of document.querySelectorAll('a, button, label, ion-segment-button')) {
    if (control.disabled || !named(control)) continue;
    control.scrollIntoView({ block: 'nearest' });
    const { left, top, width, height } = control.getBoundingClientRect();
    const [x, y] = [left + width / 2, top + height / 2];
    const moving = document.getAnimations().some(({ effect, playState }) => {
      return playState === 'running' && effect.target.contains(control);
    });
    if (!moving && control.contains(document.elementFromPoint(x, y))) return { x, y };
  }
  return null;
}

class WebKitApp {
  driver = new Driver();
  site = new Site();
  phone = new Phone('ios');

  async open() {
    await this.driver.goto('about:blank');
    await this.driver.goto(this.site.url);
  }

  async find(name) {
    let point;
    const found = async () => (point = await this.driver.evaluate(middleOf, name));
    await expect.poll(found, { message: `the control "${name}"`, timeout: 30_000 }).toBeTruthy();
    return point;
  }

  async tap(...names) {
    for (const name of names) {
      await this.find(name);
      await new Promise((resolve) => setTimeout(resolve, BETWEEN_INPUTS_MS));
      await this.driver.drag(await this.find(name));
    }
  }

  async pedal() {
    await new Promise((resolve) => setTimeout(resolve, BETWEEN_INPUTS_MS));
    await this.driver.press(ARROW_RIGHT);
  }

  async import(source, files, title) {
    this.phone.chosen = files;
    await this.tap('Import', source);
    await this.find('Save');
    await this.driver.evaluate((title) => {
      const label = [...document.querySelectorAll('label')].find((l) =>
        /^\s*Title/.test(l.innerText),
      );
      label.control.value = title;
      label.control.dispatchEvent(new Event('input'));
    }, title);
    await this.tap('Save');
    await this.find('Import');
  }

  texts(testId) {
    return this.driver.evaluate(
      (id) =>
        [...document.querySelectorAll(`[data-testid=${id}]`)].map((e) => e.textContent.trim()),
      testId,
    );
  }

  /** Points on the screen, from fractions of the sheet's width and height. */
  async at(...fractions) {
    const sheet = () =>
      this.driver.evaluate(() =>
        document.querySelector('[data-testid=sheet]')?.getBoundingClientRect().toJSON(),
      );
    await expect.poll(sheet, { message: 'the stage', timeout: 30_000 }).toBeTruthy();
    const box = await sheet();
    return fractions.map(([x, y]) => ({ x: box.x + x * box.width, y: box.y + y * box.height }));
  }

  screenshot() {
    return this.driver.screenshot();
  }

  /** Red, green and blue along a line down the sheet, between two fractions of its height. */
  async column(x, from, to) {
    const [top, bottom] = await this.at([x, from], [x, to]);
    const { data, width } = PNG.sync.read(await this.screenshot());
    return Array.from({ length: bottom.y - top.y }, (_, row) => {
      const start = ((Math.floor(top.y) + row) * width + Math.floor(top.x)) * 4;
      return [...data.subarray(start, start + 3)];
    });
  }
}

export const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from the pattern
  webkit: async ({}, use, { outputDir }) => {
    base.skip(process.platform !== 'linux', 'WebKitGTK runs only on Linux.');
    const app = new WebKitApp();
    const errors = [];
    app.site.exposeFunction('noteError', (message) => errors.push(message));
    app.site.addInitScript(reportErrors);
    await app.phone.attach(app.site);
    try {
      await app.site.start();
      await app.driver.start(TABLET, outputDir);
      await app.open();
      await use(app);
      expect(errors).toEqual([]);
    } finally {
      app.driver.stop();
      app.site.stop();
    }
  },
});
