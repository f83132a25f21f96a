import { inject, Injectable } from '@angular/core';
import { BundleWriter, type WrittenBundle } from '../bundle/bundle-writer';
import { SettingsStore } from '../library/settings-store';
import { UNWATCHED } from '../tasks/job';
import { sha256 } from '../storage/sha256';

/** The whole library as a bundle, with a fingerprint that changes when anything in it does. */
@Injectable({ providedIn: 'root' })
export class LibrarySnapshots {
  private readonly writer = inject(BundleWriter);
  private readonly settings = inject(SettingsStore);

  take<T>(
    use: (bundle: WrittenBundle, fingerprint: string) => Promise<T>,
    signal = UNWATCHED.signal,
  ): Promise<T> {
    return this.writer.write(
      (library) => ({ library, settings: this.settings.value(), ink: true }),
      async (bundle) =>
        use(bundle, await sha256(new TextEncoder().encode(JSON.stringify(bundle.manifest)))),
      signal,
    );
  }

  fingerprint(signal?: AbortSignal): Promise<string> {
    return this.take((_, fingerprint) => Promise.resolve(fingerprint), signal);
  }
}
