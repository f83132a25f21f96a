import { inject, Injectable } from '@angular/core';
import type { Remark } from '../../models/import/remark';
import type { Gig } from '../../models/library/gig';
import { addGigs, addSongs } from '../../models/library/library';
import { sheetsOf, type Song } from '../../models/library/song';
import { messageOf } from '../../models/problem';
import { FREE_GIGS } from '../../models/subscription/entitlement';
import type { Bundle } from '../bundle/bundle';
import { BundleInstaller } from '../bundle/bundle-installer';
import type { NewSong } from '../import/song-reader';
import { type Saves, SongSaver } from '../import/song-saver';
import { LibraryStore } from '../library/library-store';
import { EntitlementStore } from '../subscription/entitlement-store';
import type { Job } from '../tasks/job';
import { readAhead } from '../tasks/read-ahead';
import { remarkOn, stepOf } from './contents';
import type { Findings } from './findings';

const FILES_AHEAD = 16;

export interface AddReport {
  readonly songs: readonly Song[];
  readonly gigs: readonly Gig[];
  readonly failed: readonly Remark[];
}

/** Saves what a survey has found. */
@Injectable({ providedIn: 'root' })
export class Adder {
  private readonly store = inject(LibraryStore);
  private readonly saver = inject(SongSaver);
  private readonly installer = inject(BundleInstaller);
  private readonly entitlements = inject(EntitlementStore);

  /** How many more gigs the library may hold. */
  gigRoom(): number {
    if (this.entitlements.unlimited()) return Infinity;
    return Math.max(0, FREE_GIGS - this.store.gigs().length);
  }

  /** What fails is named, and the rest is saved. Cancelling takes back all that has been saved. */
  async add(findings: Findings, gigs: readonly Gig[], job: Job): Promise<AddReport> {
    const saves: Saves = { saved: [], unsaved: [] };
    const { exports, music } = findings;
    const first = music.size > 0 ? 1 : 0;
    const step = (index: number) => stepOf(job, index, first + exports.length);
    try {
      await this.saver.saveAll(songsWithFiles(findings, saves, step(0)), saves);
      for (const [index, bundle] of exports.entries()) {
        await this.addExport(bundle, findings, saves, step(first + index));
      }
      job.signal.throwIfAborted();
    } catch (error) {
      await this.saver.takeBack({ songs: saves.saved, gigs: [] });
      throw error;
    }
    const added = await this.addGigs(gigs, saves);
    return { songs: saves.saved, gigs: added, failed: saves.unsaved };
  }

  private async addExport(bundle: Bundle, { songs }: Findings, saves: Saves, job: Job) {
    const listed = new Set(bundle.manifest.songs);
    const coming = songs.filter((song) => listed.has(song));
    const ids = new Set(coming.map(({ id }) => id));
    if (ids.size === 0) return;
    try {
      await this.installer.add(
        bundle,
        (library, incoming) => ({
          library: addSongs(
            library,
            incoming.songs.filter(({ id }) => ids.has(id)),
          ),
        }),
        job,
      );
      for (const song of coming) saves.saved.push(song);
    } catch (error) {
      saves.unsaved.push(remarkOn('The export file', error, job));
    }
  }

  /** A gig with a song that could not be saved is left for the next try, so that it comes whole. */
  private async addGigs(chosen: readonly Gig[], { unsaved }: Saves): Promise<readonly Gig[]> {
    const held = this.store.songsById();
    const isWhole = ({ setlist }: Gig) =>
      setlist.every((i) => !('songId' in i) || held.has(i.songId));
    const gigs = chosen.filter(isWhole);
    for (const { name } of chosen.filter((gig) => !isWhole(gig))) {
      unsaved.push({ name, text: 'Some of its songs were not saved. Import the same file again.' });
    }
    if (gigs.length === 0) return gigs;
    try {
      await this.entitlements.loaded;
      await this.store.edit((library) => addGigs(library, gigs, this.entitlements.unlimited()));
      return gigs;
    } catch (error) {
      for (const { name } of gigs) unsaved.push({ name, text: messageOf(error) });
      return [];
    }
  }
}

async function* songsWithFiles(
  { music }: Findings,
  saves: Saves,
  job: Job,
): AsyncGenerator<NewSong> {
  const queue = [...music.keys()];
  const read = readAhead(queue, FILES_AHEAD, (file) => file.data().catch(messageOf));
  let done = 0;
  for await (const [file, data] of read) {
    job.signal.throwIfAborted();
    job.progress(done++, queue.length);
    const hash = file.exact ? file.sha256 : undefined;
    for (const song of music.get(file) ?? []) {
      if (typeof data === 'string') saves.unsaved.push({ name: song.title, text: data });
      else yield { song, files: new Map(sheetsOf(song).map(({ file }) => [file, data])), hash };
    }
  }
}
