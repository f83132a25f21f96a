import { inject, Injectable } from '@angular/core';
import { type InkDigest, readInk } from '../../models/bundle/manifest';
import { currentFormat } from '../../models/format';
import { distinctMarks, INK_FORMAT, type Mark } from '../../models/ink/mark';
import type { Digest, FileDigest } from '../../models/library/digest';
import type { Library } from '../../models/library/library';
import { inkOf } from '../../models/library/sheet';
import { filesOf, sheetsOf, withFiles, withSheets } from '../../models/library/song';
import { Problem } from '../../models/problem';
import { contentName, type Sizes } from '../../models/sync/shared-library';
import type { SyncRecord } from '../../models/sync/sync-record';
import { InkFiles } from '../bundle/ink-files';
import { Digests } from '../library/digests';
import { digestOf } from '../storage/sha256';
import { orElse } from '../tasks/best-effort';
import { inSlices } from '../tasks/slices';
import { SyncStore } from './sync-store';

type Known = Pick<SyncRecord, 'files' | 'inks'>;

/** This device's library at one moment, and the same as devices share it. */
export interface Snapshot {
  readonly stored: Library;
  readonly shared: Library;
  readonly sizes: Sizes;
  /** The files that are whole here, by SHA-256. */
  readonly files: ReadonlyMap<string, FileDigest>;
  /** What the next snapshot needs, to tell damage from a change. */
  readonly known: Known;
  /** The names of ink that was lost here. `shared` has its marks as the last sync saw them. */
  readonly lostInk: ReadonlySet<string>;
}

export function changedMeanwhile(): Problem {
  return new Problem('outdated', 'The library kept changing meanwhile.');
}

export async function marksIn(file: Blob, format = currentFormat(INK_FORMAT)) {
  return readInk({ format }, await file.text());
}

/** Damage on this device never looks like a change: what is lost is given as it was before. */
@Injectable({ providedIn: 'root' })
export class Snapshots {
  private readonly digests = inject(Digests);
  private readonly inkFiles = inject(InkFiles);
  private readonly store = inject(SyncStore);

  async take(stored: Library, base: Library, known: Known, signal: AbortSignal): Promise<Snapshot> {
    const kept = await this.store.sizes();
    const { originals, files } = await this.filesOf(stored, known.files, kept, signal);
    const { inks, lostInk } = await this.inkOf(stored, known.inks, kept, signal);
    const before = new Map(base.songs.flatMap(sheetsOf).map((sheet) => [sheet.id, sheet]));
    const songs = await inSlices(stored.songs, signal, (song) => {
      const named = withFiles({ ...song, zoom: 1 }, (name) => {
        const digest = originals.get(name);
        return digest ? contentName(digest.sha256, name) : name;
      });
      const own = new Map(sheetsOf(song).map((sheet) => [sheet.id, sheet]));
      return withSheets(named, (sheet) => {
        const [name, was] = [inkOf(sheet), before.get(sheet.id)];
        const unknown = !originals.has(own.get(sheet.id)?.file ?? '');
        const ink =
          name in inks ? inks[name]?.shared?.sha256 : lostInk.has(name) ? was?.ink : undefined;
        return { ink, file: (unknown && was?.file) || sheet.file };
      });
    });
    const contents = [...originals.values(), ...Object.values(inks).flatMap((i) => i.shared ?? [])];
    const sizes = Object.fromEntries(contents.map(({ sha256, size }) => [sha256, size]));
    const firsts = Array.from(
      originals,
      ([name, { sha256, size }]) => [name, { sha256, size }] as const,
    );
    const shared = { songs, gigs: stored.gigs };
    return {
      stored,
      shared,
      sizes,
      files,
      known: { files: Object.fromEntries(firsts), inks },
      lostInk,
    };
  }

  private async filesOf(
    { songs }: Library,
    known: Known['files'],
    kept: ReadonlyMap<string, number>,
    signal: AbortSignal,
  ) {
    const names = new Set(songs.flatMap(filesOf));
    const found = await inSlices([...names], signal, async (name) => {
      const [digest, first] = [await this.digests.of(name), known[name]];
      if (first && first.sha256 !== digest?.sha256)
        await this.digests.learn({ name, ...first, spoilt: true });
      return digest;
    });
    const spoilt = await this.digests.originalsOfSpoilt(names);
    const originals = new Map([...found.filter((d) => !!d), ...spoilt].map((d) => [d.name, d]));
    const whole = [...originals.values()].filter((digest) => !spoilt.includes(digest));
    const charts = whole.filter((d) => d.name.endsWith('.txt') && kept.get(d.sha256) !== d.size);
    const copies = await inSlices(charts, signal, async (digest) => {
      const bytes = await (await this.digests.open(digest))?.arrayBuffer().catch(orElse(null));
      return bytes ? [[digest.sha256, new Blob([bytes])] as const] : [];
    });
    await this.store.keep(copies.flat());
    return { originals, files: new Map(whole.map((digest) => [digest.sha256, digest])) };
  }

  private async inkOf(
    { songs }: Library,
    known: Known['inks'],
    kept: ReadonlyMap<string, number>,
    signal: AbortSignal,
  ) {
    const names = new Set(songs.flatMap(sheetsOf).map(inkOf));
    const { ink, series, damaged } = await this.inkFiles.digests((name) => names.has(name), signal);
    const inks = Object.fromEntries(Object.entries(known).filter(([name]) => names.has(name)));
    const lostInk = new Set([...Object.keys(inks), ...damaged]);
    const made = new Map<string, Blob>();
    await inSlices(ink, signal, async (digest) => {
      const { sheet: name, sha256: stored } = digest;
      const was = inks[name];
      const shared = was?.shared ?? null;
      const goesOn = !was || !shared || was.series === series.get(name);
      if (
        goesOn &&
        was?.stored === stored &&
        (!shared || kept.get(shared.sha256) === shared.size)
      ) {
        return void lostInk.delete(name);
      }
      const { marks } = await this.read(digest);
      if (goesOn) {
        inks[name] = { stored, series: series.get(name), shared: await encode(marks, made) };
        return void lostInk.delete(name);
      }
      // It was lost and begun again, so the earlier marks were not erased. The sync stores them all.
      const all = distinctMarks([...marks, ...(await this.marksOf(shared))]);
      inks[name] = { ...was, stored, shared: await encode(all, made) };
    });
    await this.store.keep(made);
    return { inks, lostInk };
  }

  private async read(digest: InkDigest) {
    const file = await this.inkFiles.read(digest);
    if (!file) throw changedMeanwhile();
    return marksIn(file, digest.format);
  }

  private async marksOf(digest: Digest | null): Promise<readonly Mark[]> {
    const file = digest && (await this.store.read(digest.sha256));
    return file ? (await marksIn(file)).marks : [];
  }
}

/** Marks that have been through today's schema give the same bytes on every device. */
async function encode(marks: readonly Mark[], made: Map<string, Blob>): Promise<Digest | null> {
  if (marks.length === 0) return null;
  const file = new Blob([JSON.stringify({ marks })]);
  const digest = await digestOf(file);
  made.set(digest.sha256, file);
  return digest;
}
