import { inject, Injectable } from '@angular/core';
import { decodeChart } from '../../models/chordpro/chart-file';
import { type Library } from '../../models/library/library';
import type { Sheet } from '../../models/library/sheet';
import type { Song } from '../../models/library/song';
import type { Clash } from '../../models/merge/merge';
import type { Difference } from '../../models/sync/differences';
import { withTheirIds } from '../../models/sync/join';
import { withMergedGigs } from '../../models/sync/merge-gigs';
import { type Contents, isChart, mergeSongs, sheetsToRead } from '../../models/sync/merge-songs';
import {
  damagedOnServer,
  inParts,
  joined,
  keyOf,
  partsOf,
  type Sizes,
} from '../../models/sync/shared-library';
import { inSlices } from '../tasks/slices';
import type { Position } from './positions';
import { marksIn } from './snapshots';
import { Versions } from './versions';

/** A merged library as devices share it, before anything of it is installed. */
export interface Plan {
  readonly library: Library;
  readonly sizes: Sizes;
  /** The texts and marks that were read or made, by the names that `library` has for them. */
  readonly contents: Contents;
  readonly differences: readonly Difference[];
  /** For a song that takes the other devices' id, the one that it has had here. */
  readonly formerIds: ReadonlyMap<string, string>;
  readonly removed: readonly Song[];
}

function differencesOf(of: Difference['of'], clashes: readonly Clash[]): Difference[] {
  return clashes.map(({ path, theirs }) => ({ of, path: [...path], theirs }));
}

/** Applies the merge rule to a whole library, a part at a time, and reads only what it must. */
@Injectable({ providedIn: 'root' })
export class LibraryMerger {
  private readonly versions = inject(Versions);

  /** With `keepAll`, songs that were deleted elsewhere stay, and so return to the other devices. */
  async plan(
    at: Position,
    { signal, keepAll = false }: { signal: AbortSignal; keepAll?: boolean },
  ): Promise<Plan> {
    const { common: base, snapshot } = at;
    const theirs = partsOf(at.theirs);
    // A device that joins may hold an old backup. Where it differs, the others' version stays.
    const joining = at.base.key === null;
    const sides = <T>(here: T, there: T) =>
      joining ? { mine: there, theirs: here } : { mine: here, theirs: there };
    const sizes = Object.assign({}, ...theirs.map((part) => part.sizes), snapshot.sizes) as Sizes;
    const { library: mine, formerIds } = base
      ? { library: snapshot.shared, formerIds: new Map<string, string>() }
      : withTheirIds(snapshot.shared, joined(theirs), sizes);
    const contents: Contents = {
      texts: new Map(),
      marks: new Map(),
      newId: () => crypto.randomUUID(),
    };

    const parts = await inSlices(inParts(mine), signal, async ({ songs }, index) => {
      const versions = {
        base: base?.parts[index]?.songs ?? null,
        ...sides(songs, theirs[index]?.songs ?? []),
      };
      for (const { base, mine, theirs } of sheetsToRead(versions)) {
        if (base) await this.read(base, contents, signal);
        for (const sheet of [mine, theirs])
          if (!(await this.read(sheet, contents, signal))) throw damagedOnServer();
      }
      return mergeSongs(versions, contents);
    });

    const missingFrom = (songs: readonly Song[]) => {
      const ids = new Set(songs.map(({ id }) => id));
      return mine.songs.filter(({ id }) => !ids.has(id));
    };
    const merged = parts.flatMap(({ songs }) => songs);
    const { library, clashes } = withMergedGigs(
      { base: base && joined(base.parts), ...sides(mine, joined(theirs)) },
      keepAll ? [...merged, ...missingFrom(merged)] : merged,
    );
    const differences = [
      ...parts.flatMap(({ copies }) =>
        copies.map(({ id }): Difference => ({ of: 'songs', path: [id] })),
      ),
      ...parts.flatMap((part) => differencesOf('songs', part.clashes)),
      ...differencesOf('gigs', clashes),
    ];
    return {
      library,
      sizes,
      contents,
      differences,
      formerIds,
      removed: missingFrom(library.songs),
    };
  }

  /** Says whether all of it was found. A base that is not found merges as no base. */
  private async read(sheet: Sheet, { texts, marks }: Contents, signal: AbortSignal) {
    const text = isChart(sheet) ? await this.versions.file(keyOf(sheet.file), signal) : undefined;
    const ink = sheet.ink ? await this.versions.file(sheet.ink, signal) : undefined;
    if (text) texts.set(sheet.file, decodeChart(await text.arrayBuffer()));
    if (sheet.ink && ink) marks.set(sheet.ink, (await marksIn(ink)).marks);
    return text !== null && ink !== null;
  }
}
