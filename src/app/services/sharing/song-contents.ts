import { inject, Injectable } from '@angular/core';
import { sheetsOf, type Song } from '../../models/library/song';
import { isProblem } from '../../models/problem';
import { readVersion, type SongVersion } from '../../models/sharing/corrections/version';
import { Digests } from '../library/digests';
import { SongFiles } from '../library/song-files';

/** A file that is lost counts as missing. A disk that fails is no reason to merge without it. */
function unlessLost(error: unknown): undefined {
  if (isProblem(error, 'gone') || isProblem(error, 'unreadable')) return undefined;
  throw error;
}

/** Reads what a stored song is compared by. */
@Injectable({ providedIn: 'root' })
export class SongContents {
  private readonly files = inject(SongFiles);
  private readonly digests = inject(Digests);

  async of(
    song: Song,
  ): Promise<{ text?: string; version?: SongVersion; hashes: Map<string, string> }> {
    const hashes = new Map<string, string>();
    for (const name of new Set(sheetsOf(song).map(({ file }) => file))) {
      const digest = await this.digests.of(name);
      if (digest) hashes.set(name, digest.sha256);
    }
    const text = song.chart
      ? await this.files.chartText(song.chart.file).catch(unlessLost)
      : undefined;
    const name = song.origin?.version;
    const file = name ? await this.files.read(name).catch(unlessLost) : undefined;
    return { text, version: file && readVersion(await file.text()), hashes };
  }
}
