import { inject, Injectable } from '@angular/core';
import { RevisionReplySchema } from '../../models/api/library';
import type { Song } from '../../models/library/song';
import { isProblem, Problem } from '../../models/problem';
import { sendable } from '../../models/sync/sendable';
import {
  differs,
  filesOfVersion,
  joined,
  partsOf,
  type Sizes,
  type Version,
} from '../../models/sync/shared-library';
import { Api } from '../account/api';
import { Uploads } from '../account/uploads';
import { Digests } from '../library/digests';
import type { Job } from '../tasks/job';
import type { Position } from './positions';
import { changedMeanwhile, type Snapshot } from './snapshots';
import { SyncStore } from './sync-store';
import { Versions } from './versions';

/** How a version's files differ from its parent's. */
function changeFrom(parent: Version | null, version: Version) {
  const before = parent ? filesOfVersion(parent) : new Set<string>();
  const after = filesOfVersion(version);
  const without = (some: Set<string>, others: Set<string>) =>
    [...some].filter((key) => !others.has(key));
  return { added: without(after, before), removed: without(before, after) };
}

/** Gives the server this device's files, and then the version that names them. */
@Injectable({ providedIn: 'root' })
export class LibrarySender {
  private readonly api = inject(Api);
  private readonly uploads = inject(Uploads);
  private readonly digests = inject(Digests);
  private readonly store = inject(SyncStore);
  private readonly versions = inject(Versions);

  /**
   * Gives the songs that were held back as damaged. It is refused as `library_changed` if another
   * device came first.
   */
  async send(
    { record, base, snapshot, theirs, revision, lostKeys }: Position,
    job: Job,
  ): Promise<Song[]> {
    const { userId, device } = record;
    await this.upload(lostKeys, snapshot, userId, job);
    const onServer = Object.assign({}, ...partsOf(theirs).map(({ sizes }) => sizes)) as Sizes;
    const marks = new Set(Object.values(snapshot.known.inks).map(({ shared }) => shared?.sha256));
    const available = (key: string) => key in onServer || snapshot.files.has(key) || marks.has(key);
    const { library, heldBack } = sendable(snapshot.shared, joined(partsOf(theirs)), available);

    let [version, count] = [theirs, record.count];
    if (differs(library, theirs)) {
      const stamp = crypto.randomUUID();
      const latest = { ...theirs?.root.latest, [device]: { count: ++count, stamp } };
      version = await this.versions.write(
        library,
        { ...onServer, ...snapshot.sizes },
        latest,
        theirs,
      );
      const fileKeys = changeFrom(theirs, version);
      await this.upload([...fileKeys.added, version.key], snapshot, userId, job);
      const sent = [...base.sent, { stamp, key: version.key }];
      await this.store.save({ ...record, count, bases: [{ ...base, sent }] });
      const body = { parentRevision: revision, manifestKey: version.key, fileKeys };
      const call = { userId, signal: job.signal, body, reply: RevisionReplySchema };
      await this.api.call('PUT', '/library', call);
    }
    // A version that was sent earlier may still be on its way, until one that was sent later is taken.
    const sent = version === theirs ? base.sent : [];
    await this.store.save({
      ...record,
      count,
      bases: [{ ...base, key: version?.key ?? null, sent }],
    });
    if (sent.length === 0) {
      const needed = version ? [version.key, ...filesOfVersion(version)] : [];
      await this.versions.keepOnly(new Set([...needed, ...Object.keys(snapshot.sizes)]));
    }
    return heldBack;
  }

  /** Sends those of the files that the server lacks and this device has. */
  private async upload(keys: Iterable<string>, { files }: Snapshot, userId: string, job: Job) {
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
}
