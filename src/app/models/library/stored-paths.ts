import type { Library } from './library';
import { inkOf } from './sheet';
import { filesOf, sheetsOf, type Song } from './song';

export const LIBRARY_NAME = 'library';
/** The place and order of each performance under way. The file keeps the name that 0.1.0 gave it. */
export const EVENINGS_PATH = 'bookmark.json';
export const DIGESTS_NAME = 'digests';
export const FILES_FOLDER = 'files';
export const INK_FOLDER = 'ink';
export const PENDING_FOLDER = 'pending';

export function copyPaths(name: string): readonly [string, string] {
  return [`${name}.a.jsonl`, `${name}.b.jsonl`];
}

export function filePath(file: string): string {
  return `${FILES_FOLDER}/${file}`;
}

export function inkName(ink: string): string {
  return `${INK_FOLDER}/${ink}`;
}

export function inkPaths(ink: string): readonly string[] {
  return copyPaths(inkName(ink));
}

/** The name of the ink that a file in the ink folder is a copy of. */
export function inkOfCopy(fileName: string): string {
  return fileName.slice(0, fileName.indexOf('.'));
}

export function usesFile({ songs }: Library, name: string): boolean {
  return songs.some((song) => filesOf(song).includes(name));
}

/** Every path that belongs to these songs, whether or not anything has been written there. */
export function pathsOf(songs: readonly Song[]): Set<string> {
  const ink = songs.flatMap(sheetsOf).map(inkOf).flatMap(inkPaths);
  return new Set([...songs.flatMap(filesOf).map(filePath), ...ink]);
}

/** The paths of the songs that `a` has and `b` has not, less those of the songs that replace them. */
export function pathsOnlyIn(a: Library, b: Library): string[] {
  const only = (one: Library, other: Library) => {
    const unchanged = new Set(other.songs);
    return pathsOf(one.songs.filter((song) => !unchanged.has(song)));
  };
  const kept = only(b, a);
  return [...only(a, b)].filter((path) => !kept.has(path));
}
