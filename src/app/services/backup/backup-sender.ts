import { inject, Injectable } from '@angular/core';
import { BackupReplySchema } from '../../models/api/backups';
import type { LastBackup } from '../../models/backup/backup-record';
import type { Shortfall } from '../../models/bundle/wording';
import { Problem } from '../../models/problem';
import { Api } from '../account/api';
import { isRefusal } from '../account/refusal';
import { Uploads } from '../account/uploads';
import type { WrittenBundle } from '../bundle/bundle-writer';
import { LibrarySnapshots } from '../bundle/library-snapshots';
import type { Job } from '../tasks/job';
import { BackupHistory } from './backup-history';
import { CloudBundles } from './cloud-bundles';
import { ThisDevice } from './this-device';

export interface Sent extends Shortfall {
  readonly backup: LastBackup;
}

/** Makes one backup: first the files that the server lacks, and last the record that names them. */
@Injectable({ providedIn: 'root' })
export class BackupSender {
  private readonly api = inject(Api);
  private readonly uploads = inject(Uploads);
  private readonly snapshots = inject(LibrarySnapshots);
  private readonly cloud = inject(CloudBundles);
  private readonly history = inject(BackupHistory);
  private readonly device = inject(ThisDevice);

  /**
   * The server keeps only so many backups, so an empty or unchanged library makes no new one. A
   * file that is damaged here, but whole on the server, goes into the backup as the server has it.
   */
  async send(userId: string, job: Job): Promise<Sent> {
    const options = { userId, signal: job.signal };
    const backups = await this.history.list(options);
    const device = await this.device.identity();
    const newest = backups.find(({ deviceId }) => deviceId === device.id);

    const store = async (bundle: WrittenBundle) => {
      const uploaded = await this.cloud.upload(bundle, userId, job);
      if (uploaded.manifestKey === newest?.manifestKey) return newest;
      const { songs, gigs } = bundle.manifest;
      const summary = {
        device: device.name,
        songs: songs.length,
        gigs: gigs.length,
        incomplete: bundle.incomplete.length,
      };
      // A repeat after a lost reply has the same key, so the server makes no second backup.
      const headers = { 'Idempotency-Key': `${device.id} ${uploaded.manifestKey} ${newest?.id}` };
      const body = { ...uploaded, deviceId: device.id, summary };
      const call = { ...options, headers, body, reply: BackupReplySchema };
      const { manifestKey } = uploaded;
      await this.device.noteAsked({ userId, manifestKey, after: newest?.createdAt ?? 0 });
      return this.api.call('POST', '/backups', call);
    };
    const backUp = async (bundle: WrittenBundle): Promise<Sent> => {
      const { incomplete, rescued, manifest } = bundle;
      if (manifest.songs.length + manifest.gigs.length === 0) {
        throw new Problem('refused', 'Your library is empty, so there is nothing to back up.');
      }
      const { id, createdAt } = await store(bundle).catch((error: unknown) => {
        // Deleting another backup meanwhile can take a file that this one relied on.
        if (!isRefusal(error, 'files_missing')) throw error;
        return store(bundle);
      });
      const backup = { userId, id, createdAt, fingerprint: await bundle.fingerprint() };
      return { backup, songs: manifest.songs, incomplete, rescued };
    };
    return this.snapshots.take(backUp, job.signal, (keys) => this.uploads.missing(keys, options));
  }
}
