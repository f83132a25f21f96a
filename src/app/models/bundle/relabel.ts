import type { FileDigest } from '../library/digest';
import type { Library } from '../library/library';
import { sheetsOf, withFiles, withSheets } from '../library/song';
import type { InkDigest, Manifest } from './manifest';

/** A sheet's ink in a bundle, and the name that it is to be stored under. */
export interface NamedInk extends InkDigest {
  readonly ink: string;
}

/** A bundle's contents under names of this device's choosing. Every id stays as it is. */
export interface Relabelled {
  readonly library: Library;
  /** The files that the device lacks, each once, under their new names. */
  readonly files: readonly FileDigest[];
  readonly ink: readonly NamedInk[];
}

function extensionOf(name: string): string {
  return name.slice(name.lastIndexOf('.'));
}

/**
 * No name from a bundle is ever used as a path, so none can reach a live file. `held` gives the
 * stored file that has a SHA-256, if there is one.
 */
export function relabel(
  manifest: Manifest,
  held: ReadonlyMap<string, string>,
  newId: () => string,
): Relabelled {
  const lacking = new Map<string, FileDigest>();
  const names = new Map(
    manifest.files.map((file) => {
      const extension = extensionOf(file.name);
      const stored = held.get(file.sha256);
      if (stored?.endsWith(extension)) return [file.name, stored];
      const content = file.sha256 + extension;
      const renamed = lacking.get(content) ?? { ...file, name: newId() + extension };
      lacking.set(content, renamed);
      return [file.name, renamed.name];
    }),
  );
  const inkNames = new Map(manifest.songs.flatMap(sheetsOf).map(({ id }) => [id, newId()]));
  const inkName = (sheetId: string) => inkNames.get(sheetId) ?? newId();
  const songs = manifest.songs
    .map((song) => withFiles(song, (file) => names.get(file) ?? newId() + extensionOf(file)))
    .map((song) => withSheets(song, ({ id }) => ({ ink: inkName(id) })));
  return {
    library: { songs, gigs: manifest.gigs },
    files: [...lacking.values()],
    ink: manifest.ink.map((digest) => ({ ...digest, ink: inkName(digest.sheet) })),
  };
}
