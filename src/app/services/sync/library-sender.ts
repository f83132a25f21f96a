import { inject, Injectable } from '@angular/core';
import { type LibraryRequest, RevisionReplySchema } from '../../models/api/library';
import { isProblem, Problem } from '../../models/problem';
import { filesOfVersion, type Version } from '../../models/sync/shared-library';
import { Api } from '../account/api';
import { Uploads } from '../account/uploads';
import { Digests } from '../library/digests';
import type { Job } from '../tasks/job';
import { changedMeanwhile, type Snapshot } from './snapshots';
import { SyncStore } from './sync-store';

/** Gives the server this device's files, and then the version that names them. */
@Injectable({ providedIn: 'root' })
export class LibrarySender {
  private readonly api = inject(Api);
  private readonly uploads = inject(Uploads);
  private readonly digests = inject(Digests);
  private readonly store = inject(SyncStore);

  /** Sends those of the files that the server lacks and this device has. */
  async upload(keys: Iterable<string>, { files }: Snapshot, userId: string, job: Job) {
    const kept = await this.store.sizes();
    const held = [...keys].flatMap((key) => {
      const [digest, size] = [files.get(key), files.get(key)?.size ?? kept.get(key)];
      const read = async () => {
        const file = digest ? await this.digests.open(digest) : await this.store.read(key);
        if (!file) throw new Problem('damaged', 'A file on this device is missing.');
        return file;
      };
      return size === undefined ? [] : [{ key, size, read }];
    });
    try {
      const onProgress = job.progress.bind(job);
      await this.uploads.sendMissing(held, { userId, signal: job.signal, onProgress });
    } catch (error) {
      if (!isProblem(error, 'damaged')) throw error;
      // The next snapshot then knows which file it was, and holds its song back.
      await this.digests.recheck(job.signal);
      throw changedMeanwhile();
    }
  }

  /** How the version's files differ from its parent's. */
  changeFrom(parent: Version | null, version: Version) {
    const [before, after] = [
      parent ? filesOfVersion(parent) : new Set<string>(),
      filesOfVersion(version),
    ];
    const without = (some: Set<string>, others: Set<string>) =>
      [...some].filter((key) => !others.has(key));
    return { added: without(after, before), removed: without(before, after) };
  }

  /** It is refused as `library_changed` if another device came first. */
  async put(body: LibraryRequest, userId: string, signal: AbortSignal): Promise<void> {
    await this.api.call('PUT', '/library', { userId, signal, body, reply: RevisionReplySchema });
  }
}
