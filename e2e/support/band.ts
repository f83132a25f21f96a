// Libraries and shares made without the screens, and the steps that the sharing tests repeat.
import { expect } from '@playwright/test';
import { createHash } from 'node:crypto';
import { PDFDocument, PDFName } from '@cantoo/pdf-lib';
import { ok } from '../../stand-ins/client.ts';
import { listFiles, readText, settled, writeFile } from './disk.ts';
import { pdf } from './scores.ts';

const sha256 = (data) => createHash('sha256').update(data).digest('hex');
const idOf = (name) => name.replace(/\W/g, '-');

/** `pages` are page numbers of `file`, or `[number, rotation]`. A text file makes a chart. */
export function song(title, file, pages = [], more = {}) {
  const [id, isChart] = [idOf(title), file.endsWith('.txt')];
  const page = ([number, rotation = 0]) => ({ id: `${id}-${number}`, file, number, rotation });
  return {
    ...{ id, title, kind: isChart ? 'chordpro' : file.endsWith('.pdf') ? 'pdf' : 'image' },
    ...{ key: '', tempoBpm: null, timeSig: '', durationSeconds: null, remarks: '', origin: null },
    ...{ transposeSteps: 0, accidentalPref: 'sharp', capo: null, autoScrollSpeed: 1, zoom: 1 },
    pages: pages.map((each) => page([each].flat())),
    chart: isChart ? { id, file } : null,
    createdAt: 1,
    updatedAt: 1,
    ...more,
  };
}

/** Each item is a song, or an entry without its id. */
export function gig(name, items, more = {}) {
  const setlist = items.map((item, i) => ({
    id: `e${i}`,
    ...(item.title ? { songId: item.id } : item),
  }));
  const details = { type: 'gig', date: '', time: '', venue: '', notes: '', origin: null };
  return { id: idOf(name), name, ...details, setlist, createdAt: 1, ...more };
}

export const stroke = (id, more = {}) => ({
  id,
  color: 'red',
  width: 0.01,
  points: [0.2, 0.3, 0.8, 0.3],
  ...more,
});

/** A gig of two charts that no other gig has, with its library and files. */
export function smallGig(name) {
  const songs = ['One', 'Two'].map((part) => song(`${name} ${part}`, `${idOf(name + part)}.txt`));
  const files = Object.fromEntries(songs.map(({ title, chart }) => [chart.file, `[G]${title}`]));
  return { songs, gigs: [gig(name, songs)], files };
}

/** A book whose pages' parts lie far apart in its file, so that they are read one by one. */
export async function scatteredBook(colours) {
  const book = await PDFDocument.load((await pdf('Book', colours)).buffer);
  const { context } = book;
  const gap = () => context.register(context.stream(Buffer.alloc(40_000)));
  for (const { node } of book.getPages()) {
    gap();
    node.set(PDFName.of('Resources'), context.register(node.Resources()));
  }
  gap();
  return Buffer.from(await book.save({ useObjectStreams: false }));
}

/** A browser device's part in sending and receiving. */
export class Bandmate {
  #revision = 1000;

  constructor(device) {
    Object.assign(this, { device, app: device.app, page: device.page });
    this.recipients = device.page.getByRole('list', { name: 'Recipients' }).getByRole('listitem');
  }

  /** Puts this library in place of the device's, and starts the app again. `format` is the library's. */
  async stock({ songs, gigs, files = {}, ink = {}, format = 2 }) {
    await settled(this.page);
    const revision = (this.#revision += 1000);
    const sheets = Object.entries(ink).map(([id, strokes]) => [`ink/${id}`, { strokes }]);
    for (const [name, value, its = 2] of [['library', { songs, gigs }, format], ...sheets]) {
      const body = JSON.stringify(value);
      const text = `${JSON.stringify({ format: its, revision, sha256: sha256(body) })}\n${body}`;
      for (const side of 'ab') await writeFile(this.page, `/DATA/${name}.${side}.jsonl`, text);
    }
    for (const [name, data] of Object.entries(files))
      await writeFile(this.page, `/DATA/files/${name}`, data);
    await this.restart();
  }

  async restart() {
    await this.page.goto(new URL('/', this.page.url()).href);
    await this.app.atHome();
  }

  /** The stored library, with the strokes of each sheet on the sheet. */
  async library() {
    await settled(this.page);
    const read = async (name) =>
      JSON.parse((await readText(this.page, `/DATA/${name}.a.jsonl`)).split('\n')[1]);
    const paths = await listFiles(this.page, '/DATA');
    const has = (name) => paths.includes(`/DATA/${name}.a.jsonl`);
    const library = has('library') ? await read('library') : { songs: [], gigs: [] };
    for (const sheet of library.songs.flatMap(({ chart, pages }) => chart ?? pages)) {
      const name = `ink/${sheet.ink ?? sheet.id}`;
      const ink = has(name) ? await read(name) : { marks: [] };
      sheet.strokes = ink.marks ?? ink.strokes;
    }
    return library;
  }

  async openSheet(gigName) {
    await this.app.edit('Gigs', gigName);
    await this.app.button('Share').click();
    await expect(this.app.text('Gig notes')).toBeVisible();
  }

  /** From Home. It ends on the gig, once the send has gone or is queued. */
  async send(gigName, handles, { ink = true } = {}) {
    await this.openSheet(gigName);
    await this.app.fill({ Handles: handles });
    await this.app.field('Include handwritten notes').setChecked(ink);
    await this.app.button('Send').click();
    await expect(this.page.locator('ion-modal')).toHaveCount(0, { timeout: 40_000 });
  }

  async back() {
    await this.app.button('Back').click();
    await this.app.atHome();
  }

  share(name) {
    return this.page.getByRole('article', { name, exact: true });
  }

  tap(shareName, button) {
    return this.share(shareName).getByRole('button', { name: button, exact: true }).click();
  }

  /** The card grows as its setlist arrives, which would move Accept under the tap. */
  async accept(shareName) {
    await this.share(shareName).scrollIntoViewIfNeeded();
    await expect(this.share(shareName).getByRole('list', { name: 'Setlist' })).toBeVisible();
    await this.tap(shareName, 'Accept');
  }

  /** Reads the message after an Accept, and closes it. */
  async told(message) {
    await expect(this.page.getByRole('alertdialog')).toContainText(message);
    await this.app.answer('OK');
  }
}

export const bandmate = async (cloud, handle, options?) =>
  new Bandmate(await cloud.device({ handle, ...options }));

/** Stores the session of one of the backend's accounts. The app uses it from its next start. */
export function signInDirectly(page, { userId, handle, sessionToken: token }) {
  const stored = JSON.stringify({ format: 1, value: { session: { userId, handle, token } } });
  return page.evaluate((value) => localStorage.setItem('CapacitorStorage.session', value), stored);
}

/** Sends a library through the API, in release 0.2.0's format. `alter` may change its manifest. */
export async function post(from, to, { songs, gigs, files }, alter?) {
  const listed = Object.entries(files).map(([name, data]) => ({
    name,
    sha256: sha256(data),
    size: Buffer.byteLength(data),
  }));
  for (const data of Object.values(files)) await ok(from.call('POST', '/files', Buffer.from(data)));
  const manifest = {
    app: 'musician-setlist-manager',
    format: 2,
    songs,
    gigs,
    settings: null,
    files: listed,
    ink: [],
  };
  const fileKeys = listed.map((file) => file.sha256);
  const gigJson = { name: gigs[0].name, manifest };
  alter?.(manifest);
  const share = { recipientHandles: [to], gigJson, fileKeys, includeAnnotations: true };
  await ok(from.call('POST', '/shares', share));
}

/** "name status" of each share that the account has sent, by name. */
export async function sentBy(account) {
  const { shares } = await ok(account.call('GET', '/shares/sent'));
  return shares.map(({ name, status }) => `${name} ${status}`).sort();
}

/** The manifest of the newest share in the account's inbox, and its files by hash. */
export async function newestShare(account) {
  const { shares } = await ok(account.call('GET', '/shares/inbox'));
  const { gigJson, fileKeys } = await ok(account.call('GET', `/shares/${shares[0].id}`));
  const read = async (key) => [key, await ok(account.call('GET', `/files/${key}`))];
  return { manifest: gigJson.manifest, files: new Map(await Promise.all(fileKeys.map(read))) };
}
