// Drives the app as a musician would, by what is on the screen.
import { expect } from '@playwright/test';
import { PNG } from 'pngjs';
import { COLOURS, FOOT } from './scores.ts';

/** Longer than the pedal's bounce filter. */
const BETWEEN_PRESSES_MS = 130;

export class App {
  page;
  sheet;
  position;

  constructor(page) {
    this.page = page;
    this.sheet = page.getByTestId('sheet');
    this.position = page.getByTestId('position');
  }

  button(name) {
    return this.page.getByRole('button', { name, exact: true });
  }

  field(name) {
    return this.page.getByLabel(name, { exact: true });
  }

  text(text) {
    return this.page.getByText(text, { exact: typeof text === 'string' });
  }

  async atHome() {
    await expect(this.button('Import')).toBeVisible();
  }

  async tab(name) {
    await this.page.locator('ion-segment-button', { hasText: name }).click();
  }

  /** Presses a button of the open alert or sheet, and waits for it to go. */
  async answer(name) {
    const dialogs = this.page.locator('ion-alert, ion-action-sheet');
    const dialog = dialogs.filter({ has: this.button(name) }).last();
    const id = await dialog.getAttribute('id');
    await dialog.getByRole('button', { name, exact: true }).click();
    await expect(this.page.locator(`#${id}`)).toHaveCount(0);
  }

  async choose(buttonName, files) {
    const chooser = this.page.waitForEvent('filechooser');
    await this.button(buttonName).click();
    await (await chooser).setFiles(files);
  }

  async pick(source, files) {
    await this.button('Import').click();
    await this.choose(source, files);
  }

  async save() {
    await this.button('Save').click();
    await this.atHome();
  }

  async importSong(source, files, fields = {}) {
    await this.pick(source, files);
    await expect(this.field('Title')).toBeVisible();
    await this.fill(fields);
    await this.save();
  }

  async fill(fields) {
    for (const [name, value] of Object.entries(fields)) await this.field(name).fill(value);
  }

  async addSongs(titles) {
    await this.button('Add songs').click();
    const picker = this.page.locator('ion-modal');
    for (const title of titles) {
      await picker.getByRole('searchbox').fill(title);
      await picker.getByText(title, { exact: true }).click();
    }
    await this.button(`Add ${titles.length}`).click();
    await expect(picker).toHaveCount(0);
  }

  /** Each set is a list of song titles. A break goes between sets. */
  async createGig(fields, ...sets) {
    await this.button('New gig').click();
    await this.fill(fields);
    for (const [index, titles] of sets.entries()) {
      if (index > 0) await this.button('Add set break').click();
      await this.addSongs(titles);
    }
    await this.save();
  }

  async edit(tab, name) {
    await this.tab(tab);
    await this.button(`Edit ${name}`).click();
    await expect(this.button('Save')).toBeVisible();
  }

  /** Stops the test's own clock this far ahead, and with it all timers and frames. */
  async pauseClock(aheadMs) {
    await this.page.clock.pauseAt((await this.page.evaluate(() => Date.now())) + aheadMs);
  }

  async play(tab, name) {
    await this.tab(tab);
    await this.text(name).click();
    await expect(this.sheet).toBeVisible();
    // A chart's paper is there before its text has been read.
    await expect(this.sheet.locator('.paper:empty')).toHaveCount(0);
  }

  async exit() {
    await this.button('Exit').click();
    await this.atHome();
  }

  async press(key, times = 1) {
    for (let i = 0; i < times; i++) {
      await this.page.keyboard.press(key);
      await this.page.waitForTimeout(BETWEEN_PRESSES_MS);
    }
  }

  /** A point on the sheet, from fractions of its width and height. */
  async at(x, y) {
    const box = await this.sheet.boundingBox();
    return { x: box.x + x * box.width, y: box.y + y * box.height };
  }

  /** Drags the mouse through points on the screen. */
  async draw(...points) {
    await this.page.mouse.move(points[0].x, points[0].y);
    await this.page.mouse.down();
    for (const { x, y } of points.slice(1)) await this.page.mouse.move(x, y, { steps: 4 });
    await this.page.mouse.up();
  }

  /** Each notch is 10%. */
  async zoom(notches) {
    const { x, y } = await this.at(0.5, 0.01);
    await this.page.mouse.move(x, y);
    await this.page.keyboard.down('Control');
    await this.page.mouse.wheel(0, -100 * notches);
    await this.page.keyboard.up('Control');
  }

  /** The names of the test colours at these points of the sheet, from a screenshot. */
  async colours(...points) {
    const image = PNG.sync.read(
      await this.page.screenshot({ clip: await this.sheet.boundingBox() }),
    );
    const known = Object.entries({
      ...COLOURS,
      foot: FOOT,
      white: [255, 255, 255],
      black: [0, 0, 0],
    });
    return points.map(([x, y]) => {
      const at = (Math.floor(y * image.height) * image.width + Math.floor(x * image.width)) * 4;
      const near = ([, rgb]) => rgb.every((value, i) => Math.abs(value - image.data[at + i]) < 12);
      return known.find(near)?.[0] ?? 'other';
    });
  }

  /** "red" is a whole page, "green/red" a half turn, and "red|green" two pages side by side. */
  async shows(expected) {
    const beside = expected.includes('|');
    const points = beside
      ? [
          [0.25, 0.4],
          [0.75, 0.4],
        ]
      : [
          [0.5, 0.45],
          [0.5, 0.55],
        ];
    const [first, second = first] = expected.split(/[|/]/);
    await expect.poll(() => this.colours(...points)).toEqual([first, second]);
  }
}
