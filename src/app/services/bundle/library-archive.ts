import { inject, Injectable } from '@angular/core';
import { localDay } from '../../models/library/gig';
import { FileHandover } from '../device/file-handover';
import { asTransfer } from '../device/transfers';
import type { Job } from '../tasks/job';
import { archiveParts } from './archive-writer';
import type { Bundle } from './bundle';
import { BundleInstaller } from './bundle-installer';
import type { WrittenBundle } from './bundle-writer';
import { LibrarySnapshots } from './library-snapshots';

/** The export file, out and in. */
@Injectable({ providedIn: 'root' })
export class LibraryArchive {
  private readonly snapshots = inject(LibrarySnapshots);
  private readonly installer = inject(BundleInstaller);
  private readonly files = inject(FileHandover);

  /** Makes the export file, which `handOver` then gives to the user. */
  export(job: Job) {
    const name = `setlist-library-${localDay(new Date())}.zip`;
    const make = async (bundle: WrittenBundle) => ({
      library: bundle.manifest,
      incomplete: bundle.incomplete,
      fingerprint: await bundle.fingerprint(),
      handOver: await this.files.prepare(name, 'application/zip', archiveParts(bundle, job)),
    });
    return asTransfer(() => this.snapshots.take(make, job.signal));
  }

  /** Replaces the library, and gives the new one's fingerprint. */
  async import(bundle: Bundle, job: Job): Promise<string> {
    await this.installer.replace(bundle, job);
    return this.snapshots.fingerprint();
  }
}
