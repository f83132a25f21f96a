import { inject, Injectable } from '@angular/core';
import {
  catalogueOf,
  damagedBackup,
  manifestFrom,
  readRoot,
  rootOf,
} from '../../models/backup/backup-root';
import { bytesOf, contentsOf } from '../../models/bundle/manifest';
import { isProblem } from '../../models/problem';
import { Downloads } from '../account/downloads';
import { Uploads } from '../account/uploads';
import type { Bundle } from '../bundle/bundle';
import { spoiltFile, type WrittenBundle } from '../bundle/bundle-writer';
import { asTransfer } from '../device/transfers';
import type { Job } from '../tasks/job';
import { gunzipped, gzipped } from './gzip';

/** A bundle whose files are all on the server. They stay there once a record names them. */
export interface UploadedBundle {
  readonly manifestKey: string;
  readonly fileKeys: string[];
  readonly sizeBytes: number;
}

/** Puts a bundle into the server's file storage, and reads one from there. */
@Injectable({ providedIn: 'root' })
export class CloudBundles {
  private readonly uploads = inject(Uploads);
  private readonly downloads = inject(Downloads);

  /** Asks about every file, and sends those that the server lacks. Call it inside `write`. */
  async upload(bundle: WrittenBundle, userId: string, job: Job): Promise<UploadedBundle> {
    const catalogue = await gzipped(catalogueOf(bundle.manifest));
    const root = await gzipped(rootOf(bundle.manifest, catalogue.key));
    const contents = contentsOf(bundle.manifest).map((content) => ({
      key: content.sha256,
      size: content.size,
      read: () => bundle.read(content),
    }));
    const files = [...contents, catalogue];
    const options = { userId, signal: job.signal, onProgress: job.progress.bind(job) };
    await this.uploads.sendMissing([...files, root], options).catch((error: unknown) => {
      throw isProblem(error, 'damaged') ? spoiltFile(error) : error;
    });
    return {
      manifestKey: root.key,
      fileKeys: files.map(({ key }) => key),
      sizeBytes: bytesOf([...files, root]),
    };
  }

  /** Fetches the manifest. Each file is fetched when it is read. */
  open(manifestKey: string, signal: AbortSignal): Promise<Bundle> {
    return asTransfer(async () => {
      const root = readRoot(await this.text(manifestKey, signal));
      return {
        manifest: manifestFrom(root, await this.text(root.catalogue, signal)),
        resumable: true,
        read: ({ sha256 }, signal, onProgress) =>
          this.downloads.fetch(sha256, { signal, onProgress }),
      };
    });
  }

  private async text(key: string, signal: AbortSignal): Promise<string> {
    const file = await this.downloads.fetch(key, { signal });
    if (!file) throw damagedBackup();
    return gunzipped(file).catch((error: unknown) => Promise.reject(damagedBackup(error)));
  }
}
