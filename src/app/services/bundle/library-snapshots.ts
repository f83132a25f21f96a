import { inject, Injectable } from '@angular/core';
import { StageScreen } from '../device/stage-screen';
import { SettingsStore } from '../library/settings-store';
import { orElse } from '../tasks/best-effort';
import { UNWATCHED } from '../tasks/job';
import { BundleWriter, type Selection, type WrittenBundle } from './bundle-writer';

/** The whole library, with its ink and the settings, as a bundle. */
@Injectable({ providedIn: 'root' })
export class LibrarySnapshots {
  private readonly writer = inject(BundleWriter);
  private readonly settings = inject(SettingsStore);
  private readonly stage = inject(StageScreen);

  take<T>(
    use: (bundle: WrittenBundle) => Promise<T>,
    signal: AbortSignal,
    missingThere?: Selection['missingThere'],
  ): Promise<T> {
    return this.writer.write(
      // A sync's mark on the library is left out, since a new one is no change to back up.
      ({ songs, gigs }) => ({
        library: { songs, gigs },
        settings: this.settings.value(),
        ink: true,
        missingThere,
      }),
      use,
      signal,
    );
  }

  /** It waits for a performance to end. An unreadable library's is empty, and matches no copy. */
  fingerprint(): Promise<string> {
    return this.stage
      .offStage(UNWATCHED.signal, (signal) => this.take((bundle) => bundle.fingerprint(), signal))
      .catch(orElse(''));
  }
}
