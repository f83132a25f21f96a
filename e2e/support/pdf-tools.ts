// Reads the PDFs that the app writes with Poppler and qpdf, which share no code with it.
import { spawnSync } from 'node:child_process';
import { mkdtempDisposableSync, writeFileSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { PNG } from 'pngjs';

export class WrittenPdf {
  name;
  buffer;

  /** It throws if qpdf has anything against the file, even a warning. */
  constructor({ name, buffer }) {
    Object.assign(this, { name, buffer });
    this.#run('qpdf', '--check', '@');
  }

  /** The text of each page, with its lines as they stand. */
  texts() {
    return this.#run('pdftotext', '-layout', '@', '-').toString().split('\f').slice(0, -1);
  }

  /** The box of each word of a page, in points from its top left corner. */
  words(page = 1) {
    const html = this.#run('pdftotext', '-bbox', '-f', page, '-l', page, '@', '-').toString();
    const found = html.matchAll(/xMin="(.*?)" yMin="(.*?)" xMax="(.*?)" yMax="(.*?)">(.*?)</g);
    return Array.from(found, ([, x, y, right, bottom, text]) => ({
      ...{ text, x: Number(x), y: Number(y) },
      ...{ width: right - x, height: bottom - y },
    }));
  }

  /** A page, with one pixel for each point. */
  picture(page = 1) {
    return PNG.sync.read(this.#run('pdftoppm', '-png', '-r', 72, '-f', page, '-l', page, '@'));
  }

  /** The coding of each picture, such as "jpeg". */
  images() {
    const rows = this.#run('pdfimages', '-list', '@').toString().trim().split('\n').slice(2);
    return rows.map((row) => row.trim().split(/\s+/)[8]);
  }

  bookmarks() {
    const { outlines } = JSON.parse(this.#run('qpdf', '--json', '--json-key=outlines', '@'));
    return outlines.map(({ title, destpageposfrom1 }) => [title, destpageposfrom1]);
  }

  /** "@" stands for the file. */
  #run(program, ...args) {
    using folder = mkdtempDisposableSync(join(tmpdir(), 'setlist-pdf-'));
    const path = join(folder.path, 'written.pdf');
    writeFileSync(path, this.buffer);
    const given = args.map((arg) => (arg === '@' ? path : String(arg)));
    const { status, stdout, stderr, error } = spawnSync(program, given, { maxBuffer: 2 ** 28 });
    if (status !== 0) throw new Error(`${program} failed: ${error ?? stderr}`);
    return stdout;
  }
}

/** The box around the pixels that are about this colour, or null if there are none. */
export function boxOfColour({ data, width }, rgb) {
  const [xs, ys] = [[], []];
  for (let at = 0; at < data.length; at += 4) {
    if (rgb.some((value, i) => Math.abs(value - data[at + i]) > 40)) continue;
    xs.push((at / 4) % width);
    ys.push(Math.floor(at / 4 / width));
  }
  if (xs.length === 0) return null;
  const [x, right] = [Math.min, Math.max].map((pick) => xs.reduce((a, b) => pick(a, b)));
  return { x, y: ys[0], width: right - x + 1, height: ys.at(-1) - ys[0] + 1 };
}

/** Taps a button, and gives the file that the browser downloads. */
export async function downloaded(app, button) {
  const [download] = await Promise.all([
    app.page.waitForEvent('download'),
    app.button(button).click(),
  ]);
  return { name: download.suggestedFilename(), buffer: await readFile(await download.path()) };
}
