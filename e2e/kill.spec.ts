// Kills every process of the browser at seeded moments. SETLIST_KILLS=100 runs the full count.
import { chromium, expect, test } from '@playwright/test';
import * as fc from 'fast-check';
import { App } from './support/app.ts';
import { launchOptions, TABLET } from './support/browser.ts';
import { listFiles, readBookmark, readBytes, readDocument, settled } from './support/disk.ts';
import { chart, pdf, verses } from './support/scores.ts';

const KILLS = Number(process.env.SETLIST_KILLS ?? 8);

/** Runs in the page. It stops the app inside a write, by a request that is never answered. */
function haltAtWrite({ nth, commit }) {
  const { put } = IDBObjectStore.prototype;
  IDBObjectStore.prototype.put = function (entry) {
    const request = put.call(this, entry);
    const counts = entry.type === 'file' && /^\/DATA\/(library|files|ink|pending)/.test(entry.path);
    if (counts && nth-- === 0) {
      // The browser goes on with a committed write, so the kill then races the disk.
      if (commit) this.transaction.commit();
      const halt = new XMLHttpRequest();
      halt.open('GET', 'halt', false);
      halt.send();
    }
    return request;
  };
}

async function launch(profile, url) {
  const context = await chromium.launchPersistentContext(profile, {
    ...launchOptions,
    viewport: TABLET,
    serviceWorkers: 'block',
  });
  const app = new App(context.pages()[0]);
  const halted = Promise.withResolvers();
  await app.page.route('**/halt', () => halted.resolve('interrupted'));
  await app.page.goto(url);
  await app.atHome();
  const session = await context.browser().newBrowserCDPSession();
  const { processInfo } = await session.send('SystemInfo.getProcessInfo');
  async function kill() {
    const closed = new Promise((resolve) => context.once('close', resolve));
    for (const { id } of processInfo) {
      try {
        process.kill(id, 'SIGKILL');
      } catch {
        // It had already gone.
      }
    }
    await closed;
  }
  return { app, kill, halted: halted.promise };
}

const appears = (app, selector) =>
  app.page.waitForFunction((selector) => !!document.querySelector(selector), selector);
const saveForm = (app) => () =>
  app
    .button('Save')
    .click()
    .then(() => appears(app, 'app-home'));

// Each gets a save ready. It gives the number of writes up to its commit, a function that saves and
// waits for the app to report it, and what must then be stored.
const ACTIONS = {
  async importOne(app, round, contents) {
    const score = await pdf(`Score ${round}`, ['red', 'green']);
    contents.set(`Score ${round}`, score.buffer);
    await app.pick('PDF file', score);
    await app.field('Title').waitFor();
    return {
      writes: 3,
      save: saveForm(app),
      holds: ({ titles }) => titles.includes(`Score ${round}`),
    };
  },
  async importMany(app, round, contents) {
    const names = [1, 2, 3, 4].map((number) => `Chart ${round}-${number}`);
    for (const name of names) contents.set(name, Buffer.from(`{title: ${name}}\n${verses(20)}`));
    const files = names.map((name) => chart(name, contents.get(name)));
    return {
      writes: 6,
      save: () => app.pick('ChordPro file', files).then(() => app.button('Undo').waitFor()),
      holds: ({ titles }) => names.every((name) => titles.includes(name)),
    };
  },
  async edit(app, round) {
    await app.edit('Songs', 'Anchor');
    await app.fill({ Remarks: String(round) });
    return {
      writes: 1,
      save: saveForm(app),
      holds: ({ anchor }) => Number(anchor.remarks) >= round,
    };
  },
  async draw(app, round, contents, { strokes: before }) {
    await app.play('Songs', 'Anchor');
    await app.shows('blue');
    await app.button('Pen').click();
    const draw = async (y) => {
      await app.draw(await app.at(0.2, y), await app.at(0.4, y));
      await settled(app.page);
    };
    await draw(0.1);
    return {
      writes: 1,
      save: () => draw(0.2),
      holds: ({ strokes }) => strokes >= before + 2,
      // The stroke being saved may be lost, and no other.
      always: ({ strokes }) => strokes >= before + 1,
    };
  },
};

/** Reads what is stored, and checks that each song has its whole file and that no file is stray. */
async function stored({ page }, contents) {
  await settled(page);
  await expect(page.getByRole('alert')).toHaveCount(0);
  const { songs } = await readDocument(page, '/DATA/library');
  const paths = songs.map((song) => `/DATA/files/${(song.chart ?? song.pages[0]).file}`);
  expect(await listFiles(page, '/DATA/files')).toEqual(paths.toSorted());
  for (const [index, { title }] of songs.entries()) {
    expect((await readBytes(page, paths[index])).equals(contents.get(title)), title).toBe(true);
  }
  const [anchor] = songs;
  const ink = await readDocument(page, `/DATA/ink/${anchor.pages[0].id}`);
  return { anchor, titles: songs.map(({ title }) => title), strokes: ink?.marks.length ?? 0 };
}

test(`after each of ${KILLS} kills the library opens with all that was reported saved`, async ({
  baseURL,
}, info) => {
  test.setTimeout(60_000 + KILLS * 30_000);
  const profile = info.outputPath('profile');
  const anchor = await pdf('Anchor', ['blue']);
  const contents = new Map([['Anchor', anchor.buffer]]);
  const promises = [];
  const moments = await fc.sample(fc.noBias(fc.tuple(fc.nat(59), fc.boolean())), {
    seed: 4747,
    numRuns: KILLS,
  });

  let { app, kill, halted } = await launch(profile, baseURL);
  try {
    await app.importSong('PDF file', anchor);
    let state = await stored(app, contents);
    for (const [round, [moment, commit]] of moments.entries()) {
      const action = Object.values(ACTIONS)[(round >> 1) % 4];
      const { writes, save, holds, always } = await action(app, round + 1, contents, state);
      // Half of the kills come inside a write, and half the instant that the save is reported.
      const wanted = round % 2 === 0 ? 'interrupted' : 'reported';
      await settled(app.page);
      if (wanted === 'interrupted')
        await app.page.evaluate(haltAtWrite, { nth: moment % writes, commit });
      const saving = save().then(
        () => 'reported',
        () => 'failed',
      );
      expect(await Promise.race([saving, halted]), `round ${round + 1}`).toBe(wanted);
      await kill();
      ({ app, kill, halted } = await launch(profile, baseURL));

      state = await stored(app, contents);
      if (wanted === 'interrupted' && !commit)
        expect(holds(state), `round ${round + 1}`).toBe(false);
      // What was there once, reported or not, must stay.
      if (wanted === 'reported' || holds(state)) promises.push(holds);
      if (always) promises.push(always);
      expect(
        promises.filter((promise) => !promise(state)),
        `round ${round + 1}`,
      ).toEqual([]);
    }
  } finally {
    await kill();
  }
});

test('a gig reopens at its place after a kill', async ({ baseURL }, info) => {
  const profile = info.outputPath('profile');
  let { app, kill } = await launch(profile, baseURL);
  try {
    await app.importSong('PDF file', await pdf('Score', ['red', 'green']));
    await app.createGig({ Name: 'Gig' }, ['Score']);
    await app.play('Gigs', 'Gig');
    await app.press('ArrowRight', 2);
    await expect.poll(() => readBookmark(app.page)).toContain('"page":1');
    await kill();
    ({ app, kill } = await launch(profile, baseURL));
    await app.play('Gigs', 'Gig');
    await app.button('Resume').click();
    await app.shows('green');
  } finally {
    await kill();
  }
});
