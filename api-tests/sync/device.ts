// A device with the app's own services, on a disk in memory, that talks to the real server.
import * as v from 'valibot';
import { vi } from 'vitest';
import { newGig } from '../../src/app/models/library/gig';
import { newPage } from '../../src/app/models/library/page';
import { inkOf } from '../../src/app/models/library/sheet';
import { newSong, sheetsOf } from '../../src/app/models/library/song';
import { Problem } from '../../src/app/models/problem';
import { Api } from '../../src/app/services/account/api';
import { Downloads } from '../../src/app/services/account/downloads';
import { isRefusal, Refusal } from '../../src/app/services/account/refusal';
import { Uploads } from '../../src/app/services/account/uploads';
import { BundleInstaller } from '../../src/app/services/bundle/bundle-installer';
import '../../src/app/services/bundle/bundles.fake';
import { InkFiles } from '../../src/app/services/bundle/ink-files';
import { InkStore } from '../../src/app/services/library/ink-store';
import { SettingsStore } from '../../src/app/services/library/settings-store';
import { SongFiles } from '../../src/app/services/library/song-files';
import { services, start } from '../../src/app/services/library/tab.fake';
import { current, Disk, idle } from '../../src/app/services/storage/disk.fake';
import { EntitlementStore } from '../../src/app/services/subscription/entitlement-store';
import { LibraryMerger } from '../../src/app/services/sync/library-merger';
import { LibrarySender } from '../../src/app/services/sync/library-sender';
import { PlanInstaller } from '../../src/app/services/sync/plan-installer';
import { Positions } from '../../src/app/services/sync/positions';
import { Snapshots } from '../../src/app/services/sync/snapshots';
import { Sync } from '../../src/app/services/sync/sync';
import { SyncStore } from '../../src/app/services/sync/sync-store';
import { Versions } from '../../src/app/services/sync/versions';
import { UNWATCHED } from '../../src/app/services/tasks/job';

vi.spyOn(EntitlementStore.prototype, 'unlimited').mockReturnValue(true);

export const newId = () => crypto.randomUUID();

export class Device {
  disk = new Disk();
  /** The requests so far. */
  requests = [];
  /** Stands between the device and the server: it is given each request, and a way to send it. */
  network = (name, send) => send();

  constructor(account) {
    this.account = account;
  }

  /** Only one device's disk is in place at a time, so a test uses its devices in turn. */
  async use() {
    await idle();
    current.disk = this.disk;
    return this.injector ? this : this.restart();
  }

  async restart() {
    await idle();
    current.disk = this.disk;
    this.disk.restart();
    const api = this.#api();
    const fetch = (key) =>
      api.download(key).catch((e) => (isRefusal(e, 'not_found') ? null : Promise.reject(e)));
    this.injector = services(
      [
        Sync,
        SyncStore,
        Versions,
        Positions,
        Snapshots,
        LibraryMerger,
        PlanInstaller,
        LibrarySender,
      ],
      [BundleInstaller, InkFiles, Uploads],
      { provide: SettingsStore, useValue: {} },
      { provide: Api, useValue: api },
      { provide: Downloads, useValue: { fetch } },
    );
    this.store = await start(this.injector);
    this.syncing = this.injector.get(Sync);
    return this;
  }

  /** Node has no XMLHttpRequest, so this takes the API client's place. */
  #api() {
    const send = async (method, path, body?) => {
      const name = `${method} ${path}`;
      if (this.disk.dead) throw new Problem('offline', 'The app is no longer running.');
      this.requests.push(name);
      const reply = await this.network(name, () => this.account.call(method, path, body));
      if (reply.status >= 300) throw new Refusal(reply.status, reply.body);
      return reply.body;
    };
    return {
      call: async (method, path, { body, reply }) => v.parse(reply, await send(method, path, body)),
      upload: async (file) => (await send('POST', '/files', await file.bytes())).key,
      download: async (key) => new Blob([await send('GET', `/files/${key}`)]),
    };
  }

  async sync(removal?) {
    await this.use();
    await this.syncing.run(this.account.userId, UNWATCHED, removal);
  }

  song(title) {
    return this.store.songs().find((song) => song.title === title);
  }

  async addChart(title, text, id = newId()) {
    await this.use();
    const chart = { id: newId(), file: `${newId()}.txt` };
    const song = newSong(id, Date.now(), { kind: 'chordpro', title, chart });
    await this.store.addSongs([song], new Map([[chart.file, new Blob([text])]]));
    return song;
  }

  async addScore(title, music = title, numbers = [1, 2], id = newId()) {
    await this.use();
    const file = `${newId()}.pdf`;
    const pages = numbers.map((number) => newPage(newId(), file, number));
    const song = newSong(id, Date.now(), { kind: 'pdf', title, pages });
    await this.store.addSongs([song], new Map([[file, new Blob([music])]]));
    return song;
  }

  async edit(title, fields, files?) {
    await this.use();
    const base = this.song(title);
    await this.store.saveSong({ base, edited: { ...base, ...fields } }, files);
  }

  async text(title) {
    await this.use();
    return this.injector.get(SongFiles).chartText(this.song(title).chart.file);
  }

  async retype(title, change) {
    const [text, file] = [change(await this.text(title)), `${newId()}.txt`];
    await this.edit(
      title,
      { chart: { ...this.song(title).chart, file } },
      new Map([[file, new Blob([text])]]),
    );
  }

  async remove(...titles) {
    await this.use();
    for (const title of titles) await this.store.deleteSongs([this.song(title).id]);
  }

  /** Puts songs at the end of a gig, which is made if need be. */
  async play(name, ...titles) {
    await this.use();
    const base = this.store.gigs().find((gig) => gig.name === name) ?? null;
    const gig = base ?? { ...newGig(newId(), Date.now()), name };
    const entries = titles.map((title) => ({ id: newId(), songId: this.song(title).id }));
    await this.store.saveGig({ base, edited: { ...gig, setlist: [...gig.setlist, ...entries] } });
    return entries;
  }

  async #ink(title) {
    await this.use();
    return this.injector.get(InkStore).sheet(inkOf(sheetsOf(this.song(title))[0]));
  }

  /** On a chart the mark is on the first letter of that line. */
  async mark(title, id, line = 0) {
    const sheet = await this.#ink(title);
    const anchor = this.song(title).chart ? { spot: { line, index: 0, of: 'letter' } } : undefined;
    await sheet.change({
      add: { kind: 'stroke', id, color: 'red', width: 0.01, points: [0, 0.5], anchor },
    });
  }

  async erase(title, id) {
    await (await this.#ink(title)).change({ remove: new Set([id]) });
  }

  async marks(title) {
    await this.use();
    return this.injector.get(InkStore).marks(inkOf(sheetsOf(this.song(title))[0]));
  }

  async titles() {
    await this.use();
    return this.store
      .songs()
      .map(({ title }) => title)
      .sort();
  }

  /** The library as it is stored, with each sheet's content and marks in place of their names. */
  async contents() {
    await this.restart();
    const byId = (a, b) => a.id.localeCompare(b.id);
    const opened = async ({ file, ink, ...sheet }) => ({
      ...sheet,
      music: await this.disk.files.get(`DATA/files/${file}`).text(),
      marks: await this.injector.get(InkStore).marks(ink ?? sheet.id),
    });
    const songs = [];
    for (const song of this.store.songs().toSorted(byId))
      songs.push({ ...song, chart: null, pages: await Promise.all(sheetsOf(song).map(opened)) });
    return { songs, gigs: this.store.gigs().toSorted(byId) };
  }
}
