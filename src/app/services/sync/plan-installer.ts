import { inject, Injectable } from '@angular/core';
import { sameValue } from '../../models/fields';
import type { Library } from '../../models/library/library';
import { inkOf } from '../../models/library/sheet';
import { sheetsOf } from '../../models/library/song';
import { Downloads } from '../account/downloads';
import type { Bundle } from '../bundle/bundle';
import { BundleInstaller, type Installed } from '../bundle/bundle-installer';
import { InkFiles } from '../bundle/ink-files';
import type { Job } from '../tasks/job';
import { inSlices } from '../tasks/slices';
import type { Plan } from './library-merger';
import { LocalNames } from './local-names';
import { changedMeanwhile, type Snapshot } from './snapshots';
import { SyncStore } from './sync-store';

/** Makes a plan this device's library, whole or not at all. It fetches only what the device lacks. */
@Injectable({ providedIn: 'root' })
export class PlanInstaller {
  private readonly installer = inject(BundleInstaller);
  private readonly inkFiles = inject(InkFiles);
  private readonly downloads = inject(Downloads);
  private readonly store = inject(SyncStore);

  /** `mayCommit` runs last before the commit, and stops it by throwing. */
  async install(
    plan: Plan,
    snapshot: Snapshot,
    token: string,
    job: Job,
    mayCommit: () => Promise<void>,
  ) {
    const names = new LocalNames(plan, snapshot);
    const changed = (
      await inSlices(plan.library.songs, job.signal, (song) => (names.isHere(song) ? [] : song))
    ).flat();
    const bundle: Bundle = {
      manifest: names.manifestOf(changed),
      resumable: true,
      read: async ({ sha256 }, signal, onProgress) =>
        (await this.store.read(sha256)) ?? this.downloads.fetch(sha256, { signal, onProgress }),
    };
    const rule = async (library: Library, arrived: Library): Promise<Installed> => {
      const installed = names.localised(changed, arrived.songs, token);
      await mayCommit();
      if (!sameValue(library, snapshot.stored)) throw changedMeanwhile();
      await this.checkInkThatGoes(snapshot, installed.library, job.signal);
      return installed;
    };
    await this.installer.add(bundle, rule, job);
  }

  /** Ink is saved apart from the library, so a mark made since the snapshot shows only here. */
  private async checkInkThatGoes(
    { stored, known: { inks }, lostInk }: Snapshot,
    after: Library,
    signal: AbortSignal,
  ) {
    const namesIn = ({ songs }: Library) => new Set(songs.flatMap(sheetsOf).map(inkOf));
    const [before, staying] = [namesIn(stored), namesIn(after)];
    const goes = (name: string) => before.has(name) && !staying.has(name) && !lostInk.has(name);
    const { ink } = await this.inkFiles.digests(goes, signal);
    if (ink.some(({ sheet, sha256 }) => inks[sheet]?.stored !== sha256)) throw changedMeanwhile();
  }
}
