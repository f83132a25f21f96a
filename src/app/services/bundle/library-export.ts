import { inject, Injectable } from '@angular/core';
import { localDay } from '../../models/library/gig';
import { FileHandover } from '../device/file-handover';
import { SettingsStore } from '../library/settings-store';
import type { Job } from '../tasks/job';
import { archiveParts } from './archive-writer';
import { BundleWriter } from './bundle-writer';

@Injectable({ providedIn: 'root' })
export class LibraryExport {
  private readonly writer = inject(BundleWriter);
  private readonly settings = inject(SettingsStore);
  private readonly files = inject(FileHandover);

  /** Makes the export file, which `handOver` then gives to the user. */
  make(job: Job) {
    const name = `setlist-library-${localDay(new Date())}.zip`;
    return this.writer.write(
      (library) => ({ library, settings: this.settings.value(), ink: true }),
      async (bundle) => ({
        library: bundle.manifest,
        incomplete: bundle.incomplete,
        handOver: await this.files.prepare(name, 'application/zip', archiveParts(bundle, job)),
      }),
      job.signal,
    );
  }
}
